// A milestone: its record, and the rules of its form.
import { z } from 'zod';
import type { Day } from '../calendar/days';
import { dateField, idField, keywordField, orNull, textField } from '../input/fields';
import { asChosen, readLivedDate, type Draft } from '../input/forms';
import { LIMITS } from '../input/limits';
import { readOptionalText, readText, type TypedDate } from '../input/typing';

export const MILESTONE_TYPES = ['birthday', 'anniversary', 'goal_reached', 'other'] as const;
export type MilestoneType = (typeof MILESTONE_TYPES)[number];

export const usuallyRecurs = (type: MilestoneType) => type === 'birthday' || type === 'anniversary';
export const milestoneSchema = z.object({
  id: idField,
  title: textField(LIMITS.title),
  date: dateField,
  type: keywordField(MILESTONE_TYPES),
  person: orNull(textField(LIMITS.person)),
  recursYearly: z.boolean(),
  note: orNull(textField(LIMITS.note)),
  /** The goal whose reaching it marks. */
  goalId: orNull(idField),
});
export type Milestone = z.infer<typeof milestoneSchema>;

export const milestoneRules = (birth: Day, savedDate?: string) => ({
  title: (typed: string) => readText(typed, LIMITS.title),
  date: (typed: TypedDate) => readLivedDate(typed, birth, Infinity, savedDate),
  type: asChosen<MilestoneType>,
  person: (typed: string) => readOptionalText(typed, LIMITS.person),
  recursYearly: asChosen<boolean>,
  note: (typed: string) => readOptionalText(typed, LIMITS.note),
  goalId: asChosen<string | null>,
});
export type MilestoneDraft = Draft<ReturnType<typeof milestoneRules>>;
