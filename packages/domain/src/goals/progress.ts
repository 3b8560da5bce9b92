// A goal's value is the sum of its deltas, kept exact to six decimals.
import { toDay, type Day } from '../calendar/days';
import { percentOf } from '../history/rates';
import { compareText } from '../input/text';
import type { Goal, GoalProgress } from './goal';

export const roundAmount = (amount: number) => Math.round(amount * 1e6) / 1e6;

export function sumOfDeltas(progress: readonly Pick<GoalProgress, 'delta'>[]): number {
  return Math.max(0, roundAmount(progress.reduce((sum, { delta }) => sum + delta, 0)));
}

/** Reached at the target, open again below it; an abandoned goal stays abandoned. */
export function withGoalStatus(goal: Goal): Goal {
  if (goal.status === 'abandoned') return goal;
  return { ...goal, status: goal.current >= goal.target ? 'reached' : 'open' };
}

/** The goal after a log, and the delta to store, trimmed so that the sum stops at 0. */
export function advanceGoal(goal: Goal, amount: number): { goal: Goal; delta: number } {
  const current = Math.max(0, roundAmount(goal.current + amount));
  return { goal: withGoalStatus({ ...goal, current }), delta: roundAmount(current - goal.current) };
}

export function goalPercent(goal: Goal): number {
  return percentOf({ done: goal.current, due: goal.target }) ?? 0;
}

/** Oldest first. Those of one day keep the order in which they were made. */
export const inOrderMade = <Delta extends { date: string }>(deltas: readonly Delta[]) =>
  [...deltas].sort((a, b) => compareText(a.date, b.date));

/** A goal's deltas played again from 0, each trimmed so that no running sum is below 0. */
export function replayGoal(
  goal: Goal,
  deltas: readonly GoalProgress[],
): { goal: Goal; deltas: GoalProgress[] } {
  let replayed = withGoalStatus({ ...goal, current: 0 });
  const trimmed = inOrderMade(deltas).map((progress) => {
    const step = advanceGoal(replayed, progress.delta);
    replayed = step.goal;
    return step.delta === progress.delta ? progress : { ...progress, delta: step.delta };
  });
  return { goal: replayed, deltas: trimmed };
}

export const isOverdue = ({ status, dueDate }: Goal, today: Day) =>
  status === 'open' && dueDate !== null && toDay(dueDate) < today;
