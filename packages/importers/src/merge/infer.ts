// The schedule that a habit's ticks suggest, for a file that has none.
import {
  everyDay,
  LIMITS,
  shareOf,
  sumRates,
  targetOf,
  weekdayOf,
  WEEKDAYS,
  windowOf,
  type Day,
  type Quota,
  type Rate,
  type Schedule,
  type Stretch,
} from '@life-calendar/domain';
import { DAILY, timesPer } from '../readers/terms';

const USUALLY = 0.8;
const NEARLY_ALL = 0.9;

function largestQuota(
  per: Quota['per'],
  weekStart: number,
  days: readonly Day[],
  ticks: ReadonlySet<Day>,
): Schedule | undefined {
  const windows: (Stretch & Rate)[] = [];
  for (const day of days) {
    if (day > (windows.at(-1)?.to ?? -Infinity))
      windows.push({ ...windowOf({ times: 1, per, weekStart }, day), done: 0, due: 0 });
    windows.at(-1)!.due++;
    windows.at(-1)!.done += Number(ticks.has(day));
  }
  const isUsuallyMet = (times: number) =>
    windows.filter(({ from, to, done, due }) => done >= targetOf(times, due, to - from + 1)).length >=
    USUALLY * windows.length;
  const times = everyDay(1, LIMITS.quota[per]).findLast(isUsuallyMet);
  return times === undefined ? undefined : timesPer(per, times);
}

/** `days` are those on which it could have been done, in order. */
export function inferSchedule(days: readonly Day[], ticks: ReadonlySet<Day>, weekStart: number): Schedule {
  const byWeekday = WEEKDAYS.map(() => ({ done: 0, due: 0 }));
  for (const day of days) {
    byWeekday[weekdayOf(day)]!.due++;
    byWeekday[weekdayOf(day)]!.done += Number(ticks.has(day));
  }
  const all = sumRates(byWeekday);
  if (all.done >= USUALLY * all.due) return DAILY;
  const scheduleDays = WEEKDAYS.filter((weekday) => shareOf(byWeekday[weekday]!) >= USUALLY);
  const held = sumRates(scheduleDays.map((weekday) => byWeekday[weekday]!)).done;
  if (held > 0 && held >= NEARLY_ALL * all.done) return { scheduleDays, quota: null };
  return (
    largestQuota('week', weekStart, days, ticks) ??
    largestQuota('month', weekStart, days, ticks) ??
    timesPer('month', 1)
  );
}
