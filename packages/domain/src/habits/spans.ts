// A habit's periods as runs of days under one state and schedule.
import { toDay, weekdayOf, type Day } from '../calendar/days';
import { positionOfDay, type CheckOffs } from '../history/checkOffs';
import type { Habit, Period } from './habit';
import { scheduleOf, type Schedule } from './schedule';

export interface Terms extends Schedule {
  state: Period['state'];
}

export interface Span extends Terms {
  start: Day;
  /** It covers days that were ticked before the habit was created. */
  isBackfill?: boolean;
}

/** Whether a habit can be due on a day. Under a quota, its window then decides. */
export function isScheduledUnder(terms: Pick<Terms, 'state' | 'scheduleDays'>, day: Day): boolean {
  return terms.state === 'active' && terms.scheduleDays.includes(weekdayOf(day));
}

/** The terms of the days before a habit's first period. */
export function backfillTerms({ periods, backfill }: Habit): Terms {
  return backfill ? { ...scheduleOf(backfill), state: 'active' } : periods[0]!;
}

/** The first reaches back to the earliest check-off on a scheduled day, and a pause ends by itself. */
export function spansOf(habit: Habit, { days }: CheckOffs): Span[] {
  const starts = habit.periods.map(({ from }) => toDay(from));
  const spans = habit.periods.flatMap(({ state, until, scheduleDays, quota }, index): Span[] => {
    const span = { start: starts[index]!, state, scheduleDays, quota };
    const resumes = state === 'paused' && until !== null ? Math.max(span.start, toDay(until) + 1) : Infinity;
    return resumes < (starts[index + 1] ?? Infinity)
      ? [span, { ...span, start: resumes, state: 'active' }]
      : [span];
  });
  const terms = backfillTerms(habit);
  const start = days.slice(0, positionOfDay(days, starts[0]!)).find((day) => isScheduledUnder(terms, day));
  return start === undefined
    ? spans
    : [{ start, state: 'active', ...scheduleOf(terms), isBackfill: true }, ...spans];
}

/** The span in force on a day; none before the habit began. */
export function spanOn(spans: readonly Span[], day: Day): Span | undefined {
  return spans.findLast((span) => span.start <= day);
}
