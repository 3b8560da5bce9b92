// The rules again, in the slowest and plainest way: with date strings, and no code from the package.
import type { Period, Quota } from '../src';

export interface SlowHabit {
  periods: Period[];
  done: string[];
  skipped: string[];
}
export const ZONES = [
  'UTC',
  'America/Los_Angeles',
  'Europe/Berlin',
  'Asia/Kolkata',
  'Australia/Lord_Howe',
  'Pacific/Kiritimati',
];

/** Swedish dates are written like ISO ones. */
export const wallClock = (instant: number, timeZone: string) =>
  new Date(instant).toLocaleString('sv-SE', { timeZone }).slice(0, 16);

export function shifted(date: string, days: number) {
  const moved = new Date(date);
  moved.setUTCDate(moved.getUTCDate() + days);
  return moved.toISOString().slice(0, 10);
}

export const weekday = (date: string) => new Date(date).getUTCDay();

export function datesBetween(first: string, last: string) {
  const dates = [];
  for (let date = first; date <= last; date = shifted(date, 1)) dates.push(date);
  return dates;
}

/** The period under which the habit is active and not skipped on a date, if it is. */
export function activePeriod({ periods, done, skipped }: SlowHabit, date: string) {
  if (skipped.includes(date)) return null;
  const period = periods.filter(({ from }) => from <= date).pop();
  if (period)
    return period.state === 'active' || (period.state === 'paused' && period.until && date > period.until)
      ? period
      : null;
  const first = periods[0]!;
  const reaches = first.quota
    ? done.includes(date)
    : done.some((each) => each <= date && first.scheduleDays.includes(weekday(each)));
  return reaches && first.state === 'active' ? first : null;
}

function windowDates({ per, weekStart }: Quota, date: string) {
  const near = datesBetween(shifted(date, -31), shifted(date, 31));
  if (per === 'month') return near.filter((each) => each.slice(0, 7) === date.slice(0, 7));
  const first = near.findLast((each) => each <= date && weekday(each) === weekStart)!;
  return datesBetween(first, shifted(first, 6));
}

function decide(habit: SlowHabit, date: string): boolean {
  const period = activePeriod(habit, date);
  if (!period?.quota) return Boolean(period?.scheduleDays.includes(weekday(date)));
  const { times } = period.quota;
  const window = windowDates(period.quota, date);
  const before = window.filter((each) => each < date && activePeriod(habit, each));
  if (habit.done.includes(date)) return before.filter((each) => habit.done.includes(each)).length < times;
  const spent = before.filter((each) => isDue(habit, each) || habit.done.includes(each)).length;
  const left = window.filter((each) => each >= date).length;
  return Math.floor((times * (before.length + left)) / window.length + 0.5) - spent >= left;
}

// A quota's day asks about each day before it, which without a memory would never end.
const decided = new WeakMap<SlowHabit, Record<string, boolean>>();

export function isDue(habit: SlowHabit, date: string): boolean {
  if (!decided.has(habit)) decided.set(habit, {});
  return (decided.get(habit)![date] ??= decide(habit, date));
}

/** Whether each due day was done. Today is left out until it is. */
function results(habit: SlowHabit, dates: string[], today: string) {
  return dates
    .filter((date) => date <= today && isDue(habit, date) && (date !== today || habit.done.includes(date)))
    .map((date) => habit.done.includes(date));
}

export function streak(habit: SlowHabit, dates: string[], today: string) {
  const runs = results(habit, dates, today)
    .map((done) => (done ? 'x' : ' '))
    .join('')
    .split(' ')
    .map((run) => run.length);
  return { current: runs.at(-1)!, best: Math.max(...runs) };
}

export function rate(habits: SlowHabit[], dates: string[], today: string) {
  const all = habits.flatMap((habit) => results(habit, dates, today));
  return { done: all.filter(Boolean).length, due: all.length };
}

export function band(habits: SlowHabit[], date: string, today: string) {
  const due = habits.filter((habit) => date <= today && isDue(habit, date));
  if (due.length === 0) return 'neutral';
  const share = due.filter((habit) => habit.done.includes(date)).length / due.length;
  if (share === 0) return 'zero';
  if (share === 1) return 'full';
  return share < 0.5 ? 'light' : 'medium';
}
