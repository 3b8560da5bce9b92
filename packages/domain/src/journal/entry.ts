// A journal entry: its record, and the rules of its form.
import { z } from 'zod';
import type { Day } from '../calendar/days';
import { dateField, idField, instantField, orNull, textField } from '../input/fields';
import { asChosen, readLivedDate, type Draft } from '../input/forms';
import { LIMITS } from '../input/limits';
import { readOptionalText, type TypedDate } from '../input/typing';

export const MOODS = [1, 2, 3, 4, 5] as const;

export const journalEntrySchema = z.object({
  id: idField,
  date: dateField,
  title: orNull(textField(LIMITS.title)),
  body: textField(LIMITS.journalBody, 0),
  mood: orNull(z.int().min(1).max(5)),
  updatedAt: instantField,
});
export type JournalEntry = z.infer<typeof journalEntrySchema>;

export const journalRules = (birth: Day, today: Day, savedDate?: string) => ({
  date: (typed: TypedDate) => readLivedDate(typed, birth, today, savedDate),
  title: (typed: string) => readOptionalText(typed, LIMITS.title),
  body: (typed: string) => readOptionalText(typed, LIMITS.journalBody) ?? '',
  mood: asChosen<number | null>,
});
export type JournalDraft = Draft<ReturnType<typeof journalRules>>;
