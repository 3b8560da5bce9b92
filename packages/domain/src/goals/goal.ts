// A goal and its deltas: their records, and the rules of their forms.
import { z } from 'zod';
import { toIsoDate } from '../calendar/days';
import { dateField, idField, keywordField, orNull, textField } from '../input/fields';
import type { Draft } from '../input/forms';
import { LIMITS } from '../input/limits';
import { refuseIf } from '../input/refusal';
import {
  isBlankDate,
  readAmount,
  readDate,
  readOptionalText,
  readPositiveAmount,
  readText,
  type NumberMarks,
  type TypedDate,
} from '../input/typing';

export const goalSchema = z.object({
  id: idField,
  title: textField(LIMITS.title),
  target: z.number().positive().max(LIMITS.amount),
  unit: textField(LIMITS.unit, 0),
  current: z.number().min(0),
  dueDate: orNull(dateField),
  status: keywordField(['open', 'reached', 'abandoned']),
});
export type Goal = z.infer<typeof goalSchema>;

export const goalProgressSchema = z.object({
  id: idField,
  goalId: idField,
  date: dateField,
  delta: z.number().min(-LIMITS.amount).max(LIMITS.amount),
  /** A starting value, an edit of the current value, or logged progress. */
  kind: keywordField(['start', 'edit', 'log']),
  /** The habit whose check-off on that date made it. */
  habitId: orNull(idField),
});
export type GoalProgress = z.infer<typeof goalProgressSchema>;

export const goalRules = (numberMarks: NumberMarks) => ({
  title: (typed: string) => readText(typed, LIMITS.title),
  target: (typed: string) => readPositiveAmount(typed, numberMarks),
  unit: (typed: string) => readOptionalText(typed, LIMITS.unit) ?? '',
  current: (typed: string) => {
    const current = typed.trim() === '' ? 0 : readAmount(typed, numberMarks);
    refuseIf(current < 0 && 'negative');
    return current;
  },
  dueDate: (typed: TypedDate) => (isBlankDate(typed) ? null : toIsoDate(readDate(typed))),
});
export type GoalDraft = Draft<ReturnType<typeof goalRules>>;

export const progressRules = (numberMarks: NumberMarks) => ({
  amount: (typed: string) => {
    const amount = readAmount(typed, numberMarks);
    refuseIf(amount === 0 && 'zero');
    return amount;
  },
});
