// Free and Pro: who has which, and what a free user's habits may be.
import type { Day } from '../calendar/days';
import { MS_PER_DAY } from '../calendar/times';
import { changeTerms } from '../habits/changes';
import { isLocked, type Habit } from '../habits/habit';
import { inUserOrder, oldestFirst } from '../habits/order';
import { NO_CHECK_OFFS, type CheckOffs } from '../history/checkOffs';
import { LIMITS } from '../input/limits';
import type { Entitlement } from './entitlement';

/** What the store says about a subscription. */
export type StoreAnswer = Omit<Entitlement, 'lastVerifiedAt'>;

export const NO_SUBSCRIPTION: StoreAnswer = { tier: 'free', plan: 'none', expiresAt: null };

/** An answer of "expired" ends Pro at once, so only an unanswered check can reach the grace days. */
export function verifiedEntitlement(answer: StoreAnswer, now: number): Entitlement {
  const expired = answer.expiresAt !== null && Date.parse(answer.expiresAt) <= now;
  return {
    ...answer,
    ...(expired && { tier: 'free', plan: 'none' }),
    lastVerifiedAt: new Date(now).toISOString(),
  };
}

export function grantsPro(entitlement: StoreAnswer, now: number): boolean {
  const { tier, expiresAt } = entitlement;
  return (
    tier === 'pro' && (expiresAt === null || now < Date.parse(expiresAt) + LIMITS.graceDays * MS_PER_DAY)
  );
}

/** Locked and paused habits count too: they are active ones that are waiting. */
export function hasRoomForHabit(habits: readonly Habit[], isPro: boolean): boolean {
  return isPro || habits.filter((habit) => habit.status === 'active').length < LIMITS.freeHabits;
}

/** The habits that must be locked or unlocked to fit the tier, each with its new state. */
export function tierChanges(habits: readonly Habit[], isPro: boolean): Map<Habit, 'active' | 'locked'> {
  const changes = new Map<Habit, 'active' | 'locked'>();
  oldestFirst(habits)
    .filter(({ status }) => status === 'active')
    .forEach((habit, place) => {
      const hasPlace = isPro || place < LIMITS.freeHabits;
      if (hasPlace === isLocked(habit)) changes.set(habit, hasPlace ? 'active' : 'locked');
    });
  return changes;
}
/** The habits in the user's order, locked or unlocked to fit the tier. An unchanged habit is the same object. */
export function fitToTier(
  habits: readonly Habit[],
  checkOffs: ReadonlyMap<string, CheckOffs>,
  isPro: boolean,
  today: Day,
): Habit[] {
  const changes = tierChanges(habits, isPro);
  return inUserOrder(habits).map((habit) => {
    const state = changes.get(habit);
    return state ? changeTerms(habit, checkOffs.get(habit.id) ?? NO_CHECK_OFFS, { state }, today) : habit;
  });
}
