// Chooses a new habit's weekdays from counts: by the record where it says something, else by convention.
import { sumRates, WEEKDAYS, type Rate } from '@life-calendar/domain';

export const WORKDAYS = [1, 2, 3, 4, 5];

/** Seven rates from Sunday, null where never due. */
export type Week = readonly (Rate | null)[];

export const rateOn = (week: Week, days: readonly number[]) => sumRates(days.map((day) => week[day] ?? null));

/** A rate pulled towards one half, so that 1 of 1 does not outrank 24 of 26. */
export const reliability = ({ done, due }: Rate) => (done + 1) / (due + 2);

/** What one day adds to a choice of days, beside its merit: enough to settle near ties, and no more. */
function neatness(day: number, days: number[]): number {
  const isFollowed = (gap: number) => Number(days.includes((day + gap) % 7));
  return 0.01 * Number(day >= 1 && day <= 5) - 0.06 * isFollowed(1) - 0.005 * isFollowed(2);
}

/** The `count` days of the pool with the highest merit, which runs from 0 to 1. */
export function bestDays(pool: readonly number[], count: number, merit: (day: number) => number): number[] {
  const merits = WEEKDAYS.map(merit);
  const worth = (days: number[]) => days.reduce((sum, day) => sum + merits[day]! + neatness(day, days), 0);
  return pool
    .reduce<number[][]>(
      (sets, day) => [...sets, ...sets.filter((set) => set.length < count).map((set) => [...set, day])],
      [[]],
    )
    .filter((days) => days.length === Math.min(count, pool.length))
    .reduce((best, days) => (worth(days) > worth(best) ? days : best));
}

/** The lead over the other days from which some can be called better, or harder. */
const CLEAR_LEAD = 0.08;
/** The lead must also be worth this many check-offs, so that one or two misses decide nothing. */
const MIN_CHECK_OFFS = 3;

export interface Contrast {
  onDays: Rate;
  otherDays: Rate;
}

/** How some days compare with the rest, if they are clearly better (`sign` 1) or clearly worse (-1). */
function contrastOf(week: Week, days: readonly number[], sign: 1 | -1): Contrast | null {
  const onDays = rateOn(week, days);
  const otherDays = sumRates(week.filter((_, day) => !days.includes(day)));

  const lead = sign * (onDays.done / onDays.due - otherDays.done / otherDays.due);
  const isClear = lead >= CLEAR_LEAD && lead * Math.min(onDays.due, otherDays.due) >= MIN_CHECK_OFFS;
  return isClear ? { onDays, otherDays } : null;
}

/** A habit is something to lean on when it happens at least this often. */
export const DEPENDABLE = 0.5;
/** More days than this are a routine for the whole week, not a pick from it. */
export const FEW_DAYS = 3;

/** One or two due days are no evidence either way. */
export const reliabilityOn = (week: Week) => (day: number) => {
  const rate = rateOn(week, [day]);
  return rate.due < 3 ? DEPENDABLE : reliability(rate);
};

function usualDays(pool: readonly number[], count: number): number[] {
  if (count >= pool.length) return [...pool];
  if (count <= FEW_DAYS) return bestDays(pool, count, () => 0);
  // "Weekdays" is easy to remember; any other five days are not.
  return pool.length > WORKDAYS.length && WORKDAYS.every((day) => pool.includes(day)) ? WORKDAYS : [...pool];
}

export function daysByRecord(
  week: Week,
  pool: readonly number[],
  count: number,
  type: 'better' | 'harder' = 'better',
): { days: number[]; grounds: (Contrast & { type: typeof type }) | null } {
  const sign = type === 'better' ? 1 : -1;
  const usual = usualDays(pool, count);
  const days = count > FEW_DAYS ? usual : bestDays(pool, count, (day) => sign * reliabilityOn(week)(day));
  const contrast = contrastOf(week, days, sign);
  return contrast ? { days, grounds: { type, ...contrast } } : { days: usual, grounds: null };
}
