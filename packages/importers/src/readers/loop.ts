// What Loop Habit Tracker's values and schedules mean, in its zip and in its database alike.
import { everyDay, LIMITS, WEEK, type Day, type Schedule } from '@life-calendar/domain';
import { markInto, type CellMark, type FileHabit, type FileHistory } from '../fileHistory';
import { withDistinctNames } from '../names';
import { timesPer } from './terms';

export const LOOP_VALUES = { UNKNOWN: -1, NO: 0, YES_AUTO: 1, YES_MANUAL: 2, SKIP: 3 } as const;
export const ABOVE_ZERO = { rule: 'aboveZero', target: 0 } as const;
const AMOUNT_SCALE = 1000;
const LONGEST_INTERVAL = 366;

export interface LoopHabit extends Pick<FileHabit, 'name' | 'isArchived' | 'reminder'> {
  /** So many times in so many days. */
  times: number;
  days: number;
  /** Undefined where the file does not say. */
  isNumeric: boolean | undefined;
  isAtMost: boolean;
  target: number;
  values: Map<Day, number>;
}

export function loopMark(
  value: number,
  { rule, target }: NonNullable<FileHabit['amounts']> = ABOVE_ZERO,
): CellMark {
  if (value === LOOP_VALUES.SKIP) return 'skip';
  const amount = value / AMOUNT_SCALE;
  const isMet = {
    aboveZero: value > LOOP_VALUES.YES_AUTO,
    atLeast: amount >= target,
    atMost: amount >= 0 && amount <= target,
  }[rule];
  return isMet ? 'tick' : 'nothing';
}

/** Rounded down, so that it never asks for more than Loop did. */
function scheduleFor(times: number, days: number): Schedule {
  if ((days === 30 || days === 31) && times <= LIMITS.quota.month) return timesPer('month', times);
  const weekly = Math.floor((WEEK * times) / days);
  return weekly > 0 ? timesPer('week', weekly) : timesPer('month', Math.floor((4 * WEEK * times) / days));
}

/** The database holds no filled-in days. Enough ticks cover one interval, which slides back from the next. */
function coveredBy(ticks: readonly Day[], times: number, days: number): Day[] {
  const latestFirst = [...ticks].sort((a, b) => b - a);
  const covered: Day[] = [];
  let nextStart = Infinity;
  for (const [at, last] of latestFirst.entries()) {
    const first = latestFirst[at + times - 1];
    if (first === undefined || last - first >= days) continue;
    const end = Math.max(last, Math.min(first + days, nextStart) - 1);
    covered.push(...everyDay(end - days + 1, Math.min(end, nextStart - 1)));
    nextStart = end - days + 1;
  }
  return covered;
}

function fileHabit({
  values,
  isNumeric,
  isAtMost,
  target,
  times: givenTimes,
  days: givenDays,
  ...details
}: LoopHabit): FileHabit {
  const [times, days] = [givenTimes, givenDays].map((count) =>
    Math.min(LONGEST_INTERVAL, Math.max(1, Math.floor(count) || 1)),
  ) as [number, number];
  const hasTarget = isNumeric && times >= days && (isAtMost || target > 0);
  const hasAmounts = isNumeric ?? [...values.values()].some((value) => value > LOOP_VALUES.SKIP);
  const amounts = hasTarget ? ({ rule: isAtMost ? 'atMost' : 'atLeast', target } as const) : ABOVE_ZERO;
  const habit: FileHabit = {
    ...details,
    ticks: [],
    skips: [],
    schedules: [{ from: -Infinity, schedule: scheduleFor(times, days) }],
    ...(hasAmounts && { amounts }),
  };
  const filledIn: Day[] = [];
  for (const [day, value] of values) {
    markInto(habit, day, loopMark(value, amounts));
    if (value === LOOP_VALUES.YES_AUTO) filledIn.push(day);
  }
  return {
    ...habit,
    covered: filledIn.length > 0 || times >= days ? filledIn : coveredBy(habit.ticks, times, days),
  };
}

/** `listedDays` are those that the export ran to, where it says so. */
export function loopHistory(habits: readonly LoopHabit[], listedDays: readonly Day[] = []): FileHistory {
  const recordDays = new Set(listedDays);
  for (const { values } of habits) {
    for (const [day, value] of values) if (value >= 0 && value !== LOOP_VALUES.YES_AUTO) recordDays.add(day);
  }
  return { source: 'loop', habits: withDistinctNames(habits.map(fileHabit)), recordDays: [...recordDays] };
}
