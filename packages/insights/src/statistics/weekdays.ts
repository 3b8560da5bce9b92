// The one weekday test. It needs only counts, so the backend runs it too.
import { gapBetween, sumRates, WEEKDAYS, type Rate } from '@life-calendar/domain';
import { fisherMidP } from './fisher';

/** Seven rates from Sunday; null where the habit is never due. */
export type WeekdayRates = readonly (Rate | null)[];

export interface StandoutWeekday {
  weekday: number;
  direction: 'hard' | 'strong';
  onDay: Rate;
  otherDays: Rate;
  /** Corrected for the search over weekdays and habits. */
  p: number;
}

/** For one look that the user asked for. Insights looks every week, and has a stricter one. */
const WEEKDAY_BAR = { p: 0.012, effect: 0.2 };
export const MIN_WEEKS_FOR_WEEKDAY = 4;

export const testableWeekdays = (byWeekday: WeekdayRates) =>
  WEEKDAYS.filter((weekday) => (byWeekday[weekday]?.due ?? 0) >= MIN_WEEKS_FOR_WEEKDAY);

/** The weekday that chance explains least, however weak its case. */
export function oddestWeekday(byWeekday: WeekdayRates, testedHabits: number): StandoutWeekday | null {
  const weekdays = testableWeekdays(byWeekday);
  if (weekdays.length < 2) return null;
  const tests = weekdays.map((weekday): StandoutWeekday => {
    const onDay = byWeekday[weekday]!;
    const otherDays = sumRates(byWeekday.filter((_, other) => other !== weekday));
    const direction = gapBetween(onDay, otherDays) < 0 ? 'hard' : 'strong';
    return { weekday, direction, onDay, otherDays, p: fisherMidP(onDay, otherDays) };
  });
  // Of two weekdays, each is the other's mirror, and only the hard one is worth naming.
  const searched = tests.length === 2 ? tests.filter(({ direction }) => direction === 'hard') : tests;
  const [oddest] = searched.sort((a, b) => a.p - b.p);
  return oddest ? { ...oddest, p: Math.min(1, oddest.p * searched.length * testedHabits) } : null;
}

/** The weekday that differs from the rest by more than chance, and by enough to matter. */
export function standoutWeekday(byWeekday: WeekdayRates, testedHabits = 1): StandoutWeekday | null {
  const oddest = oddestWeekday(byWeekday, testedHabits);
  if (!oddest || oddest.p > WEEKDAY_BAR.p) return null;
  return Math.abs(gapBetween(oddest.onDay, oddest.otherDays)) >= WEEKDAY_BAR.effect ? oddest : null;
}
