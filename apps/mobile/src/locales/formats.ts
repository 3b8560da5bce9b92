// Dates, times, weekdays and rates as the user's region writes them.
import {
  MS_PER_DAY,
  percentOf,
  toCivil,
  toMinute,
  weekdaysFrom,
  type Day,
  type Rate,
  type Stretch,
} from '@life-calendar/domain';
import { dateLocale, GREGORIAN } from './dateLocale';
import { isolate } from './isolate';
import { currentRegion, perRegion } from './region';
import { t } from './translate';

const DATE_STYLES = {
  full: { weekday: 'long', day: 'numeric', month: 'long', year: 'numeric' },
  weekdayDayMonth: { weekday: 'long', day: 'numeric', month: 'short' },
  shortWeekdayDayMonth: { weekday: 'short', day: 'numeric', month: 'short' },
  date: { day: 'numeric', month: 'short', year: 'numeric' },
  dayMonth: { day: 'numeric', month: 'short' },
  monthYear: { month: 'long', year: 'numeric' },
  month: { month: 'short' },
} satisfies Record<string, Intl.DateTimeFormatOptions>;

export function formatDay(day: Day, style: keyof typeof DATE_STYLES = 'date'): string {
  const format = perRegion(
    style,
    () => new Intl.DateTimeFormat(dateLocale(), { ...DATE_STYLES[style], ...GREGORIAN }),
  );
  return format.format(day * MS_PER_DAY);
}

/** Formats `HH:mm`, in a way that the time field reads back. */
export function formatTime(clockTime: string): string {
  if (currentRegion().uses24HourClock) return clockTime;
  const hour = Math.floor(toMinute(clockTime) / 60);
  return t(hour < 12 ? 'common.am' : 'common.pm', { time: `${hour % 12 || 12}${clockTime.slice(2)}` });
}

const WEEKDAY_KEYS = ['sun', 'mon', 'tue', 'wed', 'thu', 'fri', 'sat'] as const;

export function weekdayName(weekday: number, form: 'long' | 'plural' | 'short' | 'letter' = 'long'): string {
  return t(`weekdays.${WEEKDAY_KEYS[weekday]!}.${form}`);
}

/** The weekdays in the order in which they are shown, everywhere. */
export const weekOrder = () => weekdaysFrom(currentRegion().firstWeekday);

export const formatList = (items: readonly string[]) => items.map(isolate).join(t('common.listSeparator'));

/** Facts on one line, with the absent ones left out. */
export const formatFacts = (...facts: (string | null | false | undefined)[]) =>
  facts.flatMap((fact) => (fact ? isolate(fact) : [])).join(t('common.factSeparator'));

/** The year is left out when it is this one. */
export function dated(day: Day, today: Day): string {
  return formatDay(day, toCivil(day).year === toCivil(today).year ? 'dayMonth' : 'date');
}

export const formatStretch = ({ from, to }: Stretch, today: Day) =>
  t('common.stretch', { from: dated(from, to), to: dated(to, today) });

/** A dash when nothing was due. */
export function formatRate(rate: Rate): string {
  const percent = percentOf(rate);
  return percent === null ? t('common.dash') : t('common.percent', { percent });
}

export function formatDistance(day: Day, today: Day): string {
  if (day === today) return t('common.today');
  return t(day > today ? 'common.inDays' : 'common.daysAgo', { count: Math.abs(day - today) });
}

export const formatSentences = (...sentences: (string | null | false | undefined)[]) =>
  sentences.filter(Boolean).join(' ');
