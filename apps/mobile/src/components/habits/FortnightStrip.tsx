// A habit's last 14 days: done, missed, an extra, or nothing due.
import { recentRate, statusOn, weekdayOf, type Track } from '@life-calendar/domain';
import { View } from 'react-native';
import { radius, space, themedStyles } from '../../constants/theme';
import { weekdayName } from '../../locales/formats';
import { t } from '../../locales/translate';
import { AppText } from '../common/content/AppText';

const STRIP_DAYS = 14;

export const describeStrip = (track: Track) =>
  t('habits.spokenStrip', { ...recentRate([track], track.today, STRIP_DAYS) });

export function FortnightStrip({ track }: { track: Track }) {
  const styles = useStyles();
  const { today, habit } = track;

  function lookOf(day: number) {
    const status = statusOn(track, day);
    if (status === 'done') return [styles.large, { backgroundColor: habit.color }];
    if (status === 'extra') return [styles.extra, { backgroundColor: habit.color }];
    if (status === 'notDue') return styles.rest;
    return status === 'open' ? [styles.large, styles.open, { borderColor: habit.color }] : styles.missed;
  }

  return (
    <View style={styles.strip}>
      {Array.from({ length: STRIP_DAYS }, (_, index) => today - STRIP_DAYS + 1 + index).map((day) => (
        <View key={day} style={styles.day}>
          <View style={lookOf(day)} />
          <AppText
            variant={day === today ? 'tag' : 'caption'}
            tone={day === today ? 'text' : 'caption'}
            maxScale={1.3}
          >
            {weekdayName(weekdayOf(day), 'letter')}
          </AppText>
        </View>
      ))}
    </View>
  );
}

const dot = (diameter: number) => ({
  width: diameter,
  height: diameter,
  marginVertical: (space.lg - diameter) / 2,
  borderRadius: radius.pill,
});

const useStyles = themedStyles((colors) => ({
  strip: { flexDirection: 'row' },
  day: { flex: 1, alignItems: 'center', gap: space.xs },
  large: dot(space.lg),
  open: { borderWidth: 2 },
  extra: { ...dot(10), borderRadius: 2, transform: [{ rotate: '45deg' }] },
  missed: { ...dot(space.sm), backgroundColor: colors.dots.zero },
  rest: { ...dot(space.xs), backgroundColor: colors.dots.neutral },
}));
