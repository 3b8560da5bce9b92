// One day in a habit's calendar: a check box while it can be changed, and otherwise a way to that day.
import { statusOn, termsOn, toCivil, type Day } from '@life-calendar/domain';
import { View } from 'react-native';
import { legibleOn, radius, themedStyles } from '../../constants/theme';
import { formatDay, formatList } from '../../locales/formats';
import { t } from '../../locales/translate';
import { AppText } from '../common/content/AppText';
import { Tappable } from '../common/controls/Tappable';
import type { HabitBoxProps } from './HabitBox';

interface CalendarDayProps extends HabitBoxProps {
  onOpen: (day: Day) => void;
}

const DIAMETER = 34;

export function CalendarDay({ track, day, isTicked, block, onCheck, onOpen }: CalendarDayProps) {
  const styles = useStyles();
  const { habit, today } = track;
  const { ink, fill } = legibleOn(habit.color);
  const status = statusOn(track, day);
  const { state } = termsOn(track, day);
  const isOff = !isTicked && state !== 'active';
  const spoken = t(isOff ? `day.states.${state}` : `day.statuses.${status}`);
  return (
    <Tappable
      role={block ? 'button' : 'checkbox'}
      label={formatList([formatDay(day, 'full'), ...(day <= today || isOff ? [spoken] : [])])}
      checked={block ? undefined : isTicked}
      disabled={block === 'beforeBirth'}
      onPress={() => (block ? onOpen(day) : onCheck(habit.id, day, !isTicked))}
      style={styles.cell}
    >
      <View style={[styles.halo, day === today && styles.today]}>
        <View
          style={[
            styles.disc,
            isTicked
              ? { backgroundColor: fill }
              : (status === 'skipped' || status === 'missed') && styles[status],
          ]}
        >
          <AppText
            variant={isTicked ? 'smallStrong' : 'small'}
            tone={day > today ? 'caption' : 'text'}
            maxScale={1.2}
            style={[isTicked && { color: ink }, isOff && styles.off]}
          >
            {toCivil(day).dayOfMonth}
          </AppText>
        </View>
      </View>
    </Tappable>
  );
}

const useStyles = themedStyles((colors) => ({
  cell: { flex: 1, alignItems: 'center' },
  halo: { padding: 2, borderRadius: radius.pill, borderWidth: 2, borderColor: 'transparent' },
  today: { borderColor: colors.accent },
  disc: {
    width: DIAMETER,
    height: DIAMETER,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: radius.pill,
  },
  skipped: { borderWidth: 1.5, borderStyle: 'dashed', borderColor: colors.edge },
  missed: { backgroundColor: colors.sunken },
  off: { textDecorationLine: 'line-through' },
}));
