// A habit and its logs: their records, and the rules of the form.
import { z } from 'zod';
import { sortedWeekdays, toDay, WEEKDAYS, type Day } from '../calendar/days';
import {
  clockTimeField,
  dateField,
  idField,
  instantField,
  isFilled,
  keywordField,
  listField,
  orNull,
  scheduleField,
  textField,
} from '../input/fields';
import { asChosen, type Draft } from '../input/forms';
import { LIMITS } from '../input/limits';
import { refuseIf } from '../input/refusal';
import { tidyLine } from '../input/text';
import {
  readDate,
  readOptionalTime,
  readPositiveAmount,
  readText,
  type NumberMarks,
  type TypedDate,
} from '../input/typing';
import { readQuota, scheduleOf, scheduleSchema } from './schedule';

const periodSchema = z.object({
  from: dateField,
  state: keywordField(['active', 'paused', 'archived', 'locked']),
  /** The last day of a pause, or null for one that lasts until it is resumed. */
  until: orNull(dateField),
  /** On a locked period: the habit is paused beneath the lock. */
  keepsPause: z.boolean().default(false),
  /** An import worked it out, and the next may do so again. */
  imported: z.boolean().optional(),
  ...scheduleSchema.shape,
});
export type Period = z.infer<typeof periodSchema>;

/** The colours that the editor offers. */
export const HABIT_PALETTE = [
  '#6C63FF',
  '#48BB78',
  '#F56565',
  '#4299E1',
  '#ED8936',
  '#9F7AEA',
  '#38B2AC',
  '#ED64A6',
  '#ECC94B',
  '#A0AEC0',
  '#319795',
  '#E53E3E',
] as const;

export const habitSchema = z.object({
  id: idField,
  name: textField(LIMITS.habitName, 1, tidyLine),
  color: z
    .string()
    .trim()
    .toUpperCase()
    .regex(/^#[0-9A-F]{6}$/),
  scheduleDays: scheduleField,
  preferredTime: orNull(clockTimeField),
  goalId: orNull(idField),
  status: keywordField(['active', 'archived']),
  createdAt: instantField,
  periods: listField(periodSchema, LIMITS.datedItems).refine(isFilled),
  /** The schedule under which days before the first period were ticked, if that period was then replaced. */
  backfill: orNull(scheduleSchema),
  /** Its place in the user's order. Ties go to the older habit. */
  position: z.int().min(0).max(LIMITS.amount).default(0),
  /** What each check-off adds to the linked goal. */
  goalAmount: orNull(z.number().positive().max(LIMITS.amount)),
});
export type Habit = z.infer<typeof habitSchema>;

export const habitLogSchema = z
  .object({
    id: idField,
    habitId: idField,
    date: dateField,
    done: z.boolean(),
    time: orNull(clockTimeField),
    skipped: z.boolean().default(false),
  })
  .refine(({ done, skipped }) => !(done && skipped), { path: ['skipped'] });
export type HabitLog = z.infer<typeof habitLogSchema>;

export const habitRules = (numberMarks: NumberMarks) => ({
  name: (typed: string) => readText(tidyLine(typed), LIMITS.habitName),
  color: asChosen<string>,
  scheduleDays: (weekdays: number[]) => {
    refuseIf(weekdays.length === 0 && 'noWeekday');
    return sortedWeekdays(weekdays);
  },
  quota: readQuota,
  preferredTime: readOptionalTime,
  goalId: asChosen<string | null>,
  goalAmount: (typed: string) => (typed.trim() === '' ? null : readPositiveAmount(typed, numberMarks)),
});
export type HabitDraft = Draft<ReturnType<typeof habitRules>>;

/** The first of the palette's least used colours. */
export function freshColor(habits: readonly Pick<Habit, 'color'>[]): string {
  const uses = HABIT_PALETTE.map((color) => habits.filter((habit) => habit.color === color).length);
  return HABIT_PALETTE[uses.indexOf(Math.min(...uses))]!;
}

export function blankHabitDraft(habits: readonly Habit[]): HabitDraft {
  return {
    name: '',
    color: freshColor(habits),
    scheduleDays: [...WEEKDAYS],
    quota: null,
    preferredTime: '',
    goalId: null,
    goalAmount: '',
  };
}
/** A null date pauses until the user resumes. */
export const pauseRules = (today: Day) => ({
  until(typed: TypedDate | null) {
    const until = typed && readDate(typed);
    refuseIf(until !== null && until < today && 'pastDate');
    return until;
  },
});

type Details = Pick<Habit, 'id' | 'name' | 'color' | 'preferredTime' | 'goalId' | 'createdAt'> &
  Partial<Habit>;
export type NewPeriod = Pick<Period, 'from' | 'state' | 'scheduleDays'> & Partial<Period>;

/** Sets the periods, and the two fields that repeat the last of them. */
export function withPeriods(habit: Details, given: readonly NewPeriod[]): Habit {
  const periods = given.map(({ from, state, ...period }) => ({
    from,
    state,
    until: null,
    keepsPause: false,
    ...period,
    ...scheduleOf({ quota: null, ...period }),
  }));
  const { state, scheduleDays } = periods.at(-1)!;
  const status = state === 'archived' ? 'archived' : 'active';
  return { backfill: null, position: 0, goalAmount: null, ...habit, scheduleDays, status, periods };
}

/** The terms that the user last chose, or the tier imposed, even if they start tomorrow. */
export const latestPeriod = (habit: Habit) => habit.periods.at(-1)!;

export const latestStart = (habit: Habit) => toDay(latestPeriod(habit).from);

export const isLocked = (habit: Habit) => latestPeriod(habit).state === 'locked';
