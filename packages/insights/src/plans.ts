// The plan that a finding offers, and how much it could win back.
import {
  latestPeriod,
  pauseOf,
  standingPlans,
  toDay,
  WEEK,
  type History,
  type Track,
} from '@life-calendar/domain';
import type { Finding, NextStep } from './finding';
import { lastReviewDay } from './review';

interface Shortfall {
  track: Track;
  /** How far the habit's rate lies below what it has shown that it can be. */
  gap: number;
}

function dueEachWeek({ habit }: Track): number {
  const { quota, scheduleDays } = latestPeriod(habit);
  return quota ? quota.times * (quota.per === 'week' ? 1 : WEEK / 30) : scheduleDays.length;
}

/** For the habit with most to gain, among those that are not paused and have no such plan yet. */
export function planOffer(
  { trials, today }: History,
  shortfalls: readonly Shortfall[],
  weekdays: number[] | null = null,
): Pick<Finding, 'steps' | 'winBack'> {
  const hasPlan = ({ habit }: Track) =>
    standingPlans(trials, habit.id).some((plan) =>
      weekdays ? weekdays.every((day) => plan.weekdays?.includes(day)) : true,
    );
  const [best] = shortfalls
    .filter(({ track }) => !hasPlan(track) && !pauseOf(track.habit, today))
    .map(({ track, gap }) => ({
      habitId: track.habit.id,
      winBack: gap * (weekdays?.length ?? dueEachWeek(track)),
    }))
    .sort((a, b) => b.winBack - a.winBack);
  return best
    ? { steps: [{ action: 'plan', habitId: best.habitId, weekdays }], winBack: best.winBack }
    : { steps: [], winBack: 0 };
}

/** The offer, followed by a finding's other steps. */
export const leadingWith = (offer: Pick<Finding, 'steps' | 'winBack'>, ...others: NextStep[]) => ({
  ...offer,
  steps: [...offer.steps, ...others],
});

/** One thing a week is enough. */
export const hasPlannedThisWeek = ({ trials, today }: History) =>
  trials.some(
    ({ kind, status, startedOn }) =>
      kind === 'plan' && status === 'running' && toDay(startedOn) > lastReviewDay(today),
  );
