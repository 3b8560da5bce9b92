// A suggestion as the backend proposes it, and as the device keeps it.
import { z } from 'zod';
import {
  clockTimeField,
  idField,
  instantField,
  keywordField,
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

const proposalOf = <Kind extends string, Payload extends z.ZodRawShape>(kind: Kind, payload: Payload) =>
  z.object({
    kind: z.literal(kind),
    text: textField(400),
    reason: textField(800),
    payload: z.object({ topic, ...payload }),
  });

export const proposalSchema = z.discriminatedUnion('kind', [
  proposalOf('complementary_habit', {
    name: textField(LIMITS.habitName),
    scheduleDays: scheduleField,
    preferredTime: orNull(clockTimeField),
    supports: orNull(
      z.object({ type: keywordField(['habit', 'goal']), index: position, area: keywordField(LIFE_AREAS) }),
    ),
  }),
  proposalOf('time', { habit: position, preferredTime: clockTimeField }),
  proposalOf('milestone', {
    title: textField(LIMITS.title),
    type: keywordField(MILESTONE_TYPES),
    habit: orNull(position),
    dueDaysAway: orNull(z.int().min(0).max(3660)),
  }),
  proposalOf('insight', { habit: orNull(position) }),
]);
export type Proposal = z.infer<typeof proposalSchema>;

export const suggestionSchema = z.intersection(
  z.object({
    id: idField,
    /** The habit and goal that the payload's positions stood for. */
    habitId: orNull(idField),
    goalId: orNull(idField),
    status: keywordField(['new', 'accepted', 'dismissed', 'saved']),
    createdAt: instantField,
  }),
  proposalSchema,
);
export type Suggestion = z.infer<typeof suggestionSchema>;
