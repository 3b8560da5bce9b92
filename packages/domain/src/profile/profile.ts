// The profile: its record, and the rules of its form.
import { z } from 'zod';
import { anniversary, toIsoDate, type Day } from '../calendar/days';
import { dateField, idField, instantField, listField, orNull } from '../input/fields';
import type { Draft } from '../input/forms';
import { LIMITS } from '../input/limits';
import { refuseIf } from '../input/refusal';
import { readDate, wholeNumberIn, type TypedDate } from '../input/typing';

export const profileSchema = z.object({
  id: idField,
  birthDate: dateField,
  lifespanYears: z.int().min(LIMITS.lifespan.min).max(LIMITS.lifespan.max),
  aiEnabled: z.boolean(),
  createdAt: instantField,
  /** Dates of check-offs that were made under a clock that ran ahead, and that the user chose to keep. */
  keptDates: listField(dateField, LIMITS.datedItems).default([]),
  /** When "Were you away?" was last answered. */
  awayAnsweredOn: orNull(dateField),
});
export type Profile = z.infer<typeof profileSchema>;

export const profileRules = (today: Day) => ({
  birthDate: (typed: TypedDate) => {
    const birth = readDate(typed);
    refuseIf(birth >= today && 'birthNotPast');
    refuseIf(birth < anniversary(today, -LIMITS.lifespan.max) && 'birthTooEarly');
    return toIsoDate(birth);
  },
  lifespanYears: (typed: string) => {
    const years = wholeNumberIn(typed);
    refuseIf(!(years >= LIMITS.lifespan.min && years <= LIMITS.lifespan.max) && 'lifespanRange');
    return years;
  },
});
export type ProfileDraft = Draft<ReturnType<typeof profileRules>>;
