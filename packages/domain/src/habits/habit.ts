// A habit and its logs: their records, and the rules of the form.
import { z } from 'zod';
import { sortedWeekdays } from '../calendar/days';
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
import { readClockTime, readText } from '../input/typing';

const scheduleSchema = z.object({ scheduleDays: scheduleField });
export type Schedule = z.infer<typeof scheduleSchema>;

const periodSchema = z.object({
  from: dateField,
  state: keywordField(['active', 'archived', 'locked']),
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
});
export type Habit = z.infer<typeof habitSchema>;

export const habitLogSchema = z.object({
  id: idField,
  habitId: idField,
  date: dateField,
  done: z.boolean(),
  time: orNull(clockTimeField),
});
export type HabitLog = z.infer<typeof habitLogSchema>;

export const habitRules = {
  name: (typed: string) => readText(tidyLine(typed), LIMITS.habitName),
  color: asChosen<string>,
  scheduleDays: (weekdays: number[]) => {
    refuseIf(weekdays.length === 0 && 'noWeekday');
    return sortedWeekdays(weekdays);
  },
  preferredTime: (typed: string) => (typed.trim() === '' ? null : readClockTime(typed)),
  goalId: asChosen<string | null>,
};
export type HabitDraft = Draft<typeof habitRules>;
