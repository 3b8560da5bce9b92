// The chips that colour the grid by one habit.
import type { Habit } from '@life-calendar/domain';
import { memo } from 'react';
import { StyleSheet, View } from 'react-native';
import { space } from '../../constants/theme';
import { t } from '../../locales/translate';
import { Chip } from '../common/controls/Chip';
import { Line } from '../common/layout/Line';
import { SideScroller } from './SideScroller';

interface GridFilterProps {
  habits: readonly Habit[];
  habitId: string | null;
  /** The name of the days that are picked out, if some are. */
  spotlight: string | undefined;
  onChange: (habitId: string | null) => void;
}

export const GridFilter = memo(function GridFilter({
  habits,
  habitId,
  spotlight,
  onChange,
}: GridFilterProps) {
  if (spotlight !== undefined) {
    return (
      <View style={styles.spotlight}>
        <Chip
          role="button"
          icon="x"
          isChosen
          label={spotlight}
          spokenLabel={t('life.clearSpotlight', { label: spotlight })}
          onPress={() => onChange(null)}
        />
      </View>
    );
  }
  return (
    <SideScroller>
      <Line role="radiogroup" aria-label={t('life.filter')}>
        <Chip label={t('life.allHabits')} isChosen={habitId === null} onPress={() => onChange(null)} />
        {habits
          .filter(({ id, status }) => status === 'active' || id === habitId)
          .map(({ id, name }) => (
            <View key={id} style={styles.habit}>
              <Chip label={name} isChosen={id === habitId} onPress={() => onChange(id)} />
            </View>
          ))}
      </Line>
    </SideScroller>
  );
});

const styles = StyleSheet.create({
  spotlight: { alignItems: 'flex-start', marginHorizontal: space.lg, marginBottom: space.xs },
  habit: { maxWidth: 220 },
});
