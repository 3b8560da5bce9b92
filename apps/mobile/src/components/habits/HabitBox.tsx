// A habit's check box for one day, around whatever is drawn beside the circle.
import { statusOn, type CheckBlock, type Day, type Track } from '@life-calendar/domain';
import type { ReactNode } from 'react';
import { StyleSheet, type StyleProp, type ViewStyle } from 'react-native';
import { formatList } from '../../locales/formats';
import { dayNote } from '../../locales/habitWords';
import { t } from '../../locales/translate';
import type { IconName } from '../common/content/Icon';
import { Tappable } from '../common/controls/Tappable';
import { CheckCircle } from './CheckCircle';

export interface HabitBoxProps {
  track: Track;
  day: Day;
  isTicked: boolean;
  block: CheckBlock | null;
  /** The plan that stands for that day. */
  planLine: string | null;
  onCheck: (habitId: string, day: Day, done: boolean) => void;
}

interface Look {
  style?: StyleProp<ViewStyle>;
  children?: ReactNode;
}

const BLOCK_ICONS: Partial<Record<CheckBlock, IconName>> = { habitLocked: 'lock', habitPaused: 'pause' };
export function HabitBox({ track, day, isTicked, block, onCheck, style, children }: HabitBoxProps & Look) {
  const { habit, streak } = track;
  const spoken = [habit.name, t('habits.spokenStreak', { count: streak.current })];
  const note = dayNote(track, day);
  if (note) spoken.push(note);
  if (block) spoken.push(t(`refusals.${block}`));
  return (
    <Tappable
      role="checkbox"
      label={formatList(spoken)}
      checked={isTicked}
      disabled={block !== null}
      onPress={() => onCheck(habit.id, day, !isTicked)}
      style={[styles.box, style]}
    >
      <CheckCircle
        color={habit.color}
        isTicked={isTicked}
        isSkipped={statusOn(track, day) === 'skipped'}
        icon={block ? BLOCK_ICONS[block] : undefined}
        disabled={block !== null}
      />
      {children}
    </Tappable>
  );
}

const styles = StyleSheet.create({ box: { flexDirection: 'row', alignItems: 'center' } });
