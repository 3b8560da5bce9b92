// When a habit is due, and how a change starts a new period without repainting the past.
import { toDay, toIsoDate, weekdayOf, type Day } from '../calendar/days';
import { isCheckedOff, positionOfDay, type CheckOffs } from '../history/checkOffs';
import type { Habit, Period } from './habit';

export type Terms = Omit<Period, 'from'>;

/** A period with its first day as an integer. */
export interface Span extends Terms {
  start: Day;
}

/** The one due rule. */
export function isDueUnder(terms: Terms, day: Day): boolean {
  return terms.state === 'active' && terms.scheduleDays.includes(weekdayOf(day));
}

/** The terms of the days before a habit's first period. */
export function backfillTerms({ periods, backfill }: Habit): Terms {
  return backfill ? { ...backfill, state: 'active' } : periods[0]!;
}

/** A habit's periods, led by one that reaches back to its earliest check-off on a scheduled day. */
export function spansOf(habit: Habit, { days }: CheckOffs): Span[] {
  const spans = habit.periods.map(({ from, ...terms }) => ({ ...terms, start: toDay(from) }));
  const terms = backfillTerms(habit);
  const start = days.slice(0, positionOfDay(days, spans[0]!.start)).find((day) => isDueUnder(terms, day));
  return start === undefined ? spans : [{ ...terms, start }, ...spans];
}

/** The span in force on a day; none before the habit began. */
export function spanOn(spans: readonly Span[], day: Day): Span | undefined {
  return spans.findLast((span) => span.start <= day);
}

export function isDueOn(spans: readonly Span[], day: Day): boolean {
  const span = spanOn(spans, day);
  return span !== undefined && isDueUnder(span, day);
}

/** The state that the user last chose, or the tier imposed, even if its period starts tomorrow. */
export function stateOf(habit: Habit): Period['state'] {
  return habit.periods.at(-1)!.state;
}

/** Sets the periods, and the two fields that repeat the last of them. */
export function withPeriods(
  habit: Omit<Habit, 'periods' | 'status' | 'scheduleDays' | 'backfill'>,
  periods: Period[],
): Habit {
  const { state, scheduleDays } = periods.at(-1)!;
  return {
    backfill: null,
    ...habit,
    scheduleDays,
    status: state === 'archived' ? 'archived' : 'active',
    periods,
  };
}

const sameTerms = (a: Terms, b: Terms) => a.state === b.state && `${a.scheduleDays}` === `${b.scheduleDays}`;

/** The terms that the user last chose, even if they start tomorrow. */
export function latestTerms(habit: Habit): Terms {
  const { from: _from, ...terms } = habit.periods.at(-1)!;
  return terms;
}

export const latestStart = (habit: Habit) => toDay(habit.periods.at(-1)!.from);

/** Applies a schedule edit, archive, restore, lock or unlock. */
export function changeTerms(habit: Habit, checkOffs: CheckOffs, change: Partial<Terms>, today: Day): Habit {
  const terms = { ...latestTerms(habit), ...change };
  return sameTerms(terms, latestTerms(habit)) ? habit : startTerms(habit, checkOffs, terms, today);
}

/** Starts today the terms that were to start later, unless today's check-off still holds them back. */
export function bringTermsForward(habit: Habit, checkOffs: CheckOffs, today: Day): Habit {
  return latestStart(habit) > today ? startTerms(habit, checkOffs, latestTerms(habit), today) : habit;
}

function startTerms(habit: Habit, checkOffs: CheckOffs, terms: Terms, today: Day): Habit {
  const spans = spansOf(habit, checkOffs);
  const dropsCheckOff = isCheckedOff(checkOffs, today) && isDueOn(spans, today) && !isDueUnder(terms, today);
  const start = dropsCheckOff ? today + 1 : today;

  const earlier = habit.periods.filter((period) => toDay(period.from) < start);
  const wasBackfilled = earlier.length === 0 && (checkOffs.days[0] ?? start) < start;
  // The first period is about to be replaced, so the days that were ticked before it keep their schedule.
  const kept = wasBackfilled
    ? { ...habit, backfill: { scheduleDays: backfillTerms(habit).scheduleDays } }
    : habit;
  const previous = earlier.at(-1);
  const continues = previous !== undefined && sameTerms(previous, terms);
  return withPeriods(kept, continues ? earlier : [...earlier, { from: toIsoDate(start), ...terms }]);
}
