// Four weeks of a habit, which page back through its whole history.
import { everyDay, startOfWeek, WEEK, type Day, type Track } from '@life-calendar/domain';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { size, space } from '../../constants/theme';
import { formatStretch, weekdayName, weekOrder } from '../../locales/formats';
import { currentRegion } from '../../locales/region';
import { t } from '../../locales/translate';
import { AppText } from '../common/content/AppText';
import { IconButton } from '../common/controls/IconButton';
import { Card } from '../common/layout/Card';
import { Fill, Line } from '../common/layout/Line';
import { usePageWidth } from '../common/layout/Page';
import { CalendarDay } from './CalendarDay';
import type { HabitBoxProps } from './HabitBox';

interface WeeksCalendarProps {
  track: Track;
  /** A day of the last week shown. */
  lastWeek: Day;
  boxOf: (track: Track, day: Day) => HabitBoxProps;
  /** Shown beside the key. */
  action: ReactNode;
  onTurn: (lastWeek: Day) => void;
  onOpenDay: (day: Day) => void;
}

const WEEKS = [0, 1, 2, 3];
const PAGE_DAYS = WEEKS.length * WEEK;

export function WeeksCalendar({ track, lastWeek, boxOf, action, onTurn, onOpenDay }: WeeksCalendarProps) {
  const { today, start } = track;
  const to = startOfWeek(lastWeek, currentRegion().firstWeekday) + WEEK - 1;
  const from = to - PAGE_DAYS + 1;
  // On a small phone, seven full-size targets need the page's padding too.
  const marginHorizontal = Math.min(0, (usePageWidth() - WEEK * size.target - 2) / 2);
  return (
    <Card testID="habit-calendar" style={[styles.card, { marginHorizontal }]}>
      <Line style={styles.head}>
        <Fill>
          <AppText aria-live="polite" variant="strong">
            {formatStretch({ from, to }, today)}
          </AppText>
        </Fill>
        <IconButton
          bare
          icon="chevron-left"
          label={t('habits.page.earlier')}
          disabled={from <= start}
          onPress={() => onTurn(from - 1)}
        />
        <IconButton
          bare
          icon="chevron-right"
          label={t('habits.page.later')}
          disabled={to >= today}
          onPress={() => onTurn(to + PAGE_DAYS)}
        />
      </Line>
      <View aria-hidden style={styles.week}>
        {weekOrder().map((weekday) => (
          <Fill key={weekday}>
            <AppText variant="caption" tone="caption" maxScale={1.3} centered>
              {weekdayName(weekday, 'letter')}
            </AppText>
          </Fill>
        ))}
      </View>
      {WEEKS.map((week) => from + week * WEEK).map((first) => (
        <View key={first} style={styles.week}>
          {everyDay(first, first + WEEK - 1).map((day) => (
            <CalendarDay key={day} {...boxOf(track, day)} onOpen={onOpenDay} />
          ))}
        </View>
      ))}
      <Line style={styles.foot}>
        <Fill>
          <AppText variant="caption" tone="caption">
            {t('habits.page.key')}
          </AppText>
        </Fill>
        {action}
      </Line>
    </Card>
  );
}

const styles = StyleSheet.create({
  card: { padding: 0, gap: 0 },
  head: { paddingLeft: space.lg, padding: space.xs, columnGap: 0 },
  week: { flexDirection: 'row' },
  foot: { minHeight: size.target + space.sm, paddingHorizontal: space.lg, paddingVertical: space.xs },
});
