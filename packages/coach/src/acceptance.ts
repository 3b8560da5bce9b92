// What Accept does for a card.
import {
  toClockTime,
  WEEK,
  type Day,
  type MilestoneType,
  type Schedule,
  type Suggestion,
} from '@life-calendar/domain';
import type { CoachCard, OccasionAdvice } from './card';

export type Acceptance =
  | ({ action: 'addHabit'; name: string; preferredTime: string | null; goalId: string | null } & Schedule)
  | { action: 'addMilestone'; type: MilestoneType; day: Day | null }
  | { action: 'setTime'; habitId: string; preferredTime: string }
  | { action: 'plan'; habitId: string; weekdays: number[] | null }
  | { action: 'setQuota'; habitId: string; times: number }
  | { action: 'archive'; habitId: string }
  | { action: 'look'; habitId: string | null };

const ROUND_YEARS = 5;

/** A round anniversary is marked on its day. Any other family date gets a day for planning. */
export const isForPlanning = ({ occasion: { count }, milestone }: OccasionAdvice) =>
  milestone !== undefined && (milestone.type === 'birthday' || count === 0 || count % ROUND_YEARS !== 0);

export const milestoneDayOf = (advice: OccasionAdvice, today: Day) =>
  isForPlanning(advice) ? Math.max(today, advice.day - WEEK) : advice.day;

function asSent(source: Suggestion, day: Day | null): Acceptance {
  const { habitId, goalId } = source;
  switch (source.kind) {
    case 'complementary_habit': {
      const { name, scheduleDays, preferredTime } = source.payload;
      return { action: 'addHabit', name, scheduleDays, quota: null, preferredTime, goalId };
    }
    case 'milestone':
      return { action: 'addMilestone', type: source.payload.type, day };
    case 'time':
      return { action: 'setTime', habitId: habitId!, preferredTime: source.payload.preferredTime };
    case 'insight':
      return { action: 'look', habitId };
  }
}

/** Null for a card that no longer applies. */
export function acceptanceOf({ source, advice }: CoachCard, today: Day): Acceptance | null {
  const habitId = source.habitId!;
  switch (advice.type) {
    case 'lapsed':
      return null;
    case 'asSent':
      return asSent(source, advice.day);
    case 'idea':
      return {
        action: 'addHabit',
        name: advice.name,
        ...advice.schedule,
        preferredTime: advice.preferredTime,
        goalId: source.goalId,
      };
    case 'occasion':
      return { action: 'addMilestone', type: 'other', day: milestoneDayOf(advice, today) };
    case 'time':
      return { action: 'setTime', habitId, preferredTime: toClockTime(advice.usual.minute) };
    case 'hardDay':
      return { action: 'plan', habitId, weekdays: [advice.standout.weekday] };
    case 'plan':
      return { action: 'plan', habitId, weekdays: null };
    case 'quota':
      return { action: 'setQuota', habitId, times: advice.times };
    case 'setAside':
      return { action: 'archive', habitId };
  }
}
