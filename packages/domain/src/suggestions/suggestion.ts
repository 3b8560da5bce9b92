// A suggestion as the backend proposes it, and as the device keeps it.
import { z } from 'zod';
import { WEEK } from '../calendar/days';
import { MINUTES_PER_DAY } from '../calendar/times';
import {
  clockTimeField,
  dateField,
  idField,
  instantField,
  keywordField,
  listField,
  orNull,
  scheduleField,
  textField,
} from '../input/fields';
import { LIMITS } from '../input/limits';
import { MILESTONE_TYPES } from '../milestones/milestone';

export const LIFE_AREAS = [
  'cardio',
  'strength',
  'mobility',
  'sleep',
  'nutrition',
  'cutting_back',
  'mind',
  'learning',
  'creative',
  'work',
  'money',
  'family',
  'social',
  'home',
  'self_care',
] as const;
export type LifeArea = (typeof LIFE_AREAS)[number];

const position = z.int().min(0);
const topic = textField(200);

const actionField = textField(200);
const minutesField = z.int().min(1).max(MINUTES_PER_DAY);
const hoursField = z.tuple([z.number(), z.number()]);

/** Where a new habit sits relative to one of the user's own; `eve` is the night before. */
export const RELATIONS = ['after', 'during', 'before', 'eve'] as const;
export type Relation = (typeof RELATIONS)[number];

/** What the device needs to fit and word a new habit. A card without them is shown in the backend's words. */
const ideaPartsSchema = z.object({
  area: keywordField(LIFE_AREAS),
  action: actionField,
  minutes: minutesField,
  smaller: z.object({ action: textField(LIMITS.habitName), minutes: minutesField }),
  bigger: textField(LIMITS.habitName),
  /** The names alone show that this person has little room. */
  startsSmall: z.boolean(),
  daysAWeek: z.int().min(1).max(WEEK),
  /** The weekdays on which it makes sense. */
  weekdays: scheduleField,
  why: textField(400),
  /** An everyday moment, such as "after dinner". */
  moment: textField(100, 0),
  /** One of the user's habits, by position, that is its cue if that happens within `hours`. */
  cue: orNull(
    z.object({
      habit: position,
      relation: keywordField(RELATIONS),
      hours: orNull(hoursField),
      isNeeded: z.boolean(),
    }),
  ),
  /** It belongs on the days of the habit that it supports. */
  sharesDays: z.boolean(),
  /** It takes effort out of the habit that it supports. */
  eases: z.boolean(),
  /** What it supports is a health matter, whose figures are never read out. */
  isDelicate: z.boolean(),
  /** A habit with a word that starts with one of these is the same idea. */
  stems: listField(textField(LIMITS.habitName), 50),
});
export type IdeaParts = z.infer<typeof ideaPartsSchema>;

/** What a milestone card marks. The device chooses it, and works out its date each time that it is shown. */
const occasionSchema = z.object({
  type: keywordField(['streak', 'record', 'total', 'comeback', 'family', 'lifeDay']),
  /** Check-offs, years or days, by the type. */
  count: z.int(),
  /** The first day of the streak or of the comeback. */
  since: orNull(dateField),
  milestoneId: orNull(idField),
});
export type Occasion = z.infer<typeof occasionSchema>;
const proposalOf = <Kind extends string, Payload extends z.ZodRawShape>(kind: Kind, payload: Payload) =>
  z.object({
    kind: z.literal(kind),
    text: textField(400),
    reason: textField(800),
    // An open card says only what the request proves, and stands only if the device's records bear it out.
    payload: z.object({ topic, isOpen: z.boolean().optional(), ...payload }),
  });

export const proposalSchema = z.discriminatedUnion('kind', [
  proposalOf('complementary_habit', {
    name: textField(LIMITS.habitName),
    scheduleDays: scheduleField,
    preferredTime: orNull(clockTimeField),
    supports: orNull(
      z.object({ type: keywordField(['habit', 'goal']), index: position, area: keywordField(LIFE_AREAS) }),
    ),
    parts: ideaPartsSchema.optional(),
  }),
  proposalOf('time', { habit: position, preferredTime: clockTimeField }),
  proposalOf('milestone', {
    title: textField(LIMITS.title),
    type: keywordField(MILESTONE_TYPES),
    habit: orNull(position),
    dueDaysAway: orNull(z.int().min(0).max(3660)),
    occasion: occasionSchema.optional(),
  }),
  // `isOptional` is the backend's word that the habit is safe to do less of.
  proposalOf('insight', { habit: orNull(position), isOptional: z.boolean().optional() }),
]);
export type Proposal = z.infer<typeof proposalSchema>;

export const DISMISS_REASONS = ['already_do', 'no_time', 'not_for_me'] as const;
export const suggestionSchema = z.intersection(
  z.object({
    id: idField,
    /** The habit and goal that the payload's positions stood for. */
    habitId: orNull(idField),
    goalId: orNull(idField),
    cueHabitId: orNull(idField),
    status: keywordField(['new', 'accepted', 'dismissed', 'saved']),
    dismissReason: orNull(keywordField(DISMISS_REASONS)),
    createdAt: instantField,
  }),
  proposalSchema,
);
export type Suggestion = z.infer<typeof suggestionSchema>;

export type LinkedProposal = Proposal & Pick<Suggestion, 'habitId' | 'goalId' | 'cueHabitId'>;

export function newSuggestion(proposal: LinkedProposal, id: string, instant: number): Suggestion {
  return { ...proposal, id, status: 'new', dismissReason: null, createdAt: new Date(instant).toISOString() };
}
