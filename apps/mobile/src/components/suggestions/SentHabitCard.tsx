// One habit of the request, in plain words.
import { MINUTES_PER_DAY, toClockTime } from '@life-calendar/domain';
import type { HabitSummary } from '@life-calendar/suggestions-api';
import { formatList, formatTime, weekdayName, weekOrder } from '../../locales/formats';
import { t } from '../../locales/translate';
import { AppText } from '../common/content/AppText';
import { Card } from '../common/layout/Card';

export function SentHabitCard({ habit }: { habit: HabitSummary }) {
  const { name, byWeekday, byHourBand, currentStreak, bestStreak } = habit;
  const startOf = (band: number) =>
    formatTime(toClockTime(((band * MINUTES_PER_DAY) / byHourBand.length) % MINUTES_PER_DAY));
  const weekdays = weekOrder().flatMap((weekday) => {
    const rate = byWeekday[weekday];
    return rate ? t('suggestions.sent.weekday', { weekday: weekdayName(weekday, 'short'), ...rate }) : [];
  });
  const hours = byHourBand.flatMap((rate, band) =>
    rate.done > 0 ? t('suggestions.sent.hour', { from: startOf(band), to: startOf(band + 1), ...rate }) : [],
  );
  const lines = [t('suggestions.sent.streaks', { current: currentStreak, best: bestStreak })];
  if (weekdays.length > 0) lines.push(t('suggestions.sent.weekdays', { list: formatList(weekdays) }));
  if (hours.length > 0) lines.push(t('suggestions.sent.hours', { list: formatList(hours) }));
  return (
    <Card>
      <AppText variant="strong">{name}</AppText>
      {lines.map((line) => (
        <AppText key={line} variant="small" tone="secondary">
          {line}
        </AppText>
      ))}
    </Card>
  );
}
