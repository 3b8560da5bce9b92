// A milestone: its record, and the rules of its form.
import { z } from 'zod';
import { toIsoDate, type Day } from '../calendar/days';
import { BAD_CHAPTER, BAD_DATE, dateField, idField, keywordField, orNull, textField } from '../input/fields';
import { asChosen, readLivedDate, type Draft } from '../input/forms';
import { LIMITS } from '../input/limits';
import { orUndefined, refuseIf } from '../input/refusal';
import { readDate, readOptionalText, readText, type TypedDate } from '../input/typing';

export const MILESTONE_TYPES = ['birthday', 'anniversary', 'goal_reached', 'other'] as const;
export type MilestoneType = (typeof MILESTONE_TYPES)[number];

export const usuallyRecurs = (type: MilestoneType) => type === 'birthday' || type === 'anniversary';
export const milestoneSchema = z
  .object({
    id: idField,
    title: textField(LIMITS.title),
    date: dateField,
    type: keywordField(MILESTONE_TYPES),
    person: orNull(textField(LIMITS.person)),
    recursYearly: z.boolean(),
    note: orNull(textField(LIMITS.note)),
    /** The goal whose reaching it marks. */
    goalId: orNull(idField),
    /** Makes it a chapter: its last day, or "ongoing". */
    until: orNull(z.union([dateField, keywordField(['ongoing'])], BAD_DATE)),
  })
  .refine(({ date, until }) => until === null || until === 'ongoing' || until >= date, {
    path: ['until'],
    error: BAD_CHAPTER,
  });
export type Milestone = z.infer<typeof milestoneSchema>;

/** `allowedDate` may lie before the birth: it is already saved, or the user chose to count a yearly date from it. */
export const milestoneRules = (birth: Day, allowedDate?: string) => ({
  title: (typed: string) => readText(typed, LIMITS.title),
  date: (typed: TypedDate) => readLivedDate(typed, birth, Infinity, allowedDate),
  until(typed: TypedDate | 'ongoing' | null, { date }: { date: TypedDate }) {
    if (typed === null || typed === 'ongoing') return typed;
    const lastDay = readDate(typed);
    refuseIf(lastDay < (orUndefined(() => readDate(date)) ?? lastDay) && 'endsBeforeStart');
    return toIsoDate(lastDay);
  },
  type: asChosen<MilestoneType>,
  person: (typed: string) => readOptionalText(typed, LIMITS.person),
  recursYearly: asChosen<boolean>,
  note: (typed: string) => readOptionalText(typed, LIMITS.note),
  goalId: asChosen<string | null>,
});
export type MilestoneDraft = Draft<ReturnType<typeof milestoneRules>>;
