// A habit's last 14 days.
import { everyDay, recentRate, statusOn, weekdayOf, type Track } from '@life-calendar/domain';
import { StyleSheet, View } from 'react-native';
import { space } from '../../constants/theme';
import { formatList, weekdayName } from '../../locales/formats';
import { t } from '../../locales/translate';
import { AppText } from '../common/content/AppText';
import { StatusDot } from './StatusDot';

const STRIP_DAYS = 14;

const daysOf = ({ today }: Track) => everyDay(today - STRIP_DAYS + 1, today);

export function describeStrip(track: Track): string {
  const skips = daysOf(track).filter((day) => statusOn(track, day) === 'skipped').length;
  const rate = t('habits.spokenStrip', { ...recentRate([track], track.today, STRIP_DAYS) });
  return skips > 0 ? formatList([rate, t('habits.spokenSkips', { count: skips })]) : rate;
}

export function FortnightStrip({ track }: { track: Track }) {
  const { today, habit } = track;
  return (
    <View style={styles.strip}>
      {daysOf(track).map((day) => (
        <View key={day} style={styles.day}>
          <StatusDot status={statusOn(track, day)} color={habit.color} />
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

const styles = StyleSheet.create({
  strip: { flexDirection: 'row' },
  day: { flex: 1, alignItems: 'center', gap: space.xs },
});
