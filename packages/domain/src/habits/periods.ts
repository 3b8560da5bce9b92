// When a habit is due, and how a change starts a new period without repainting the past.
import { toDay, toIsoDate, weekdayOf, type Day } from '../calendar/days';
import { isCheckedOff, type CheckOffs } from '../history/checkOffs';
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

/** A habit's periods, the first reaching back to the earliest check-off. */
export function spansOf(habit: Habit, checkOffs: CheckOffs): Span[] {
  return habit.periods.map(({ from, state, scheduleDays }, index) => ({
    start: index === 0 ? Math.min(toDay(from), checkOffs.days[0] ?? Infinity) : toDay(from),
    state,
    scheduleDays,
  }));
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
  habit: Omit<Habit, 'periods' | 'status' | 'scheduleDays'>,
  periods: Period[],
): Habit {
  const { state, scheduleDays } = periods.at(-1)!;
  return { ...habit, scheduleDays, status: state === 'archived' ? 'archived' : 'active', periods };
}

const sameTerms = (a: Terms, b: Terms) => a.state === b.state && `${a.scheduleDays}` === `${b.scheduleDays}`;

/** Applies a schedule edit, archive, restore, lock or unlock. */
export function changeTerms(habit: Habit, checkOffs: CheckOffs, change: Partial<Terms>, today: Day): Habit {
  const current: Terms = { state: stateOf(habit), scheduleDays: habit.scheduleDays };
  const terms = { ...current, ...change };
  if (sameTerms(terms, current)) return habit;

  const spans = spansOf(habit, checkOffs);
  const dropsCheckOff = isCheckedOff(checkOffs, today) && isDueOn(spans, today) && !isDueUnder(terms, today);
  const start = dropsCheckOff ? today + 1 : today;

  const earlier = habit.periods.filter((period) => toDay(period.from) < start);
  const [first] = spans as [Span];
  if (earlier.length === 0 && first.start < start) {
    // The first period is about to be replaced, so the days that it reached back over keep their terms.
    earlier.push({ ...habit.periods[0]!, from: toIsoDate(first.start) });
  }
  const previous = earlier.at(-1);
  const continues = previous !== undefined && sameTerms(previous, terms);
  return withPeriods(habit, continues ? earlier : [...earlier, { from: toIsoDate(start), ...terms }]);
}
