// The body of POST /v1/suggestions and its answer. Both ends validate with these.
import { LIMITS, MILESTONE_TYPES, proposalSchema, textField } from '@life-calendar/domain';
import { z } from 'zod';

export const SUGGESTIONS_PATH = '/v1/suggestions';
/** How long the app waits for an answer. */
export const TIMEOUT_MS = 20_000;

export const REQUEST_LIMITS = {
  habits: 50,
  goals: 25,
  /** Rates cover this many weeks, up to today. */
  weeks: 26,
  milestoneDays: 60,
  hourBands: 12,
  suggestions: 5,
  alternatives: 11,
} as const;

const count = z.int().min(0).max(200_000);

const rateSchema = z
  .strictObject({ done: count, due: count })
  .refine(({ done, due }) => done <= due, { path: ['done'], error: 'Must not be more than due' });

const habitSummarySchema = z.strictObject({
  name: textField(LIMITS.habitName),
  /** From Sunday; null where never due. */
  byWeekday: z.array(rateSchema.nullable()).length(7),
  /** Two-hour bands from 00:00: check-offs in the band over due days. */
  byHourBand: z.array(rateSchema).length(REQUEST_LIMITS.hourBands),
  currentStreak: count,
  bestStreak: count,
});
export type HabitSummary = z.infer<typeof habitSummarySchema>;

export const requestSchema = z.strictObject({
  habits: z.array(habitSummarySchema).max(REQUEST_LIMITS.habits),
  openGoals: z.array(textField(LIMITS.title)).max(REQUEST_LIMITS.goals),
  upcomingMilestoneTypes: z.array(z.enum(MILESTONE_TYPES)).max(MILESTONE_TYPES.length),
});
export type SuggestionsRequest = z.infer<typeof requestSchema>;

/** The backend cannot know what was seen or no longer fits, so an item offers others that may take its place. */
const alternativesSchema = z.object({
  alternatives: z.array(proposalSchema).max(REQUEST_LIMITS.alternatives).optional(),
});
const itemSchema = z.intersection(proposalSchema, z.object({ payload: alternativesSchema }));
export type AnswerItem = z.infer<typeof itemSchema>;

export const answerSchema = z.object({ suggestions: z.array(itemSchema).max(REQUEST_LIMITS.suggestions) });
export type SuggestionsAnswer = z.infer<typeof answerSchema>;
