// Goals, whose value only ever changes by a stored delta.
import {
  advanceGoal,
  goalRules,
  LIMITS,
  progressRules,
  Refusal,
  replayGoal,
  toIsoDate,
  valuesOf,
  withGoalStatus,
  type Day,
  type Goal,
  type GoalDraft,
  type GoalProgress,
  type Habit,
} from '@life-calendar/domain';
import { numberMarks } from '../../locales/region';
import { hasPro, writeAsPro } from '../billing/entitlement';
import type { Now } from '../clock/clock';
import { read, write, type Db } from '../database/connection';
import { newId } from '../database/newId';
import { goalProgressTable } from '../database/repositories/goalProgressTable';
import { goalTable } from '../database/repositories/goalTable';
import { milestoneTable } from '../database/repositories/milestoneTable';

export const listGoals = () => read(goalTable.all);
export const listGoalProgress = () => read(goalProgressTable.all);

/** Resolves to the goal if it has just crossed its target and has no milestone yet. */
async function saveAdvanced(
  db: Db,
  day: Day,
  before: Goal,
  amount: number,
  kind: GoalProgress['kind'],
  habitId: string | null = null,
): Promise<Goal | null> {
  const { goal, delta } = advanceGoal(before, amount);
  if (goal.current > LIMITS.amount) throw new Refusal('numberTooLarge', LIMITS.amount);
  await goalTable.save(db, goal);
  if (delta !== 0)
    await goalProgressTable.save(db, {
      id: newId(),
      goalId: goal.id,
      date: toIsoDate(day),
      delta,
      kind,
      habitId,
    });
  if (before.status !== 'open' || goal.status !== 'reached') return null;
  const marked = await milestoneTable.select(db, 'WHERE goalId = ?', [goal.id]);
  return marked.length === 0 ? goal : null;
}

export function saveGoal(id: string | undefined, draft: GoalDraft): Promise<Goal | null> {
  return writeAsPro(async (db, now) => {
    const { current, ...details } = valuesOf(goalRules(numberMarks()), draft);
    const saved =
      id === undefined ? { id: newId(), current: 0, status: 'open' as const } : await goalTable.get(db, id);
    return saveAdvanced(
      db,
      now.day,
      { ...saved, ...details },
      current - saved.current,
      id === undefined ? 'start' : 'edit',
    );
  });
}

export function logProgress(id: string, typedAmount: string, sign: 1 | -1): Promise<Goal | null> {
  return writeAsPro(async (db, now) => {
    const amount = progressRules(numberMarks()).amount(typedAmount);
    // "Take away -2" means to take away, not to add.
    return saveAdvanced(
      db,
      now.day,
      await goalTable.get(db, id),
      sign < 0 ? -Math.abs(amount) : amount,
      'log',
    );
  });
}

/** Removes a delta, and trims the rest again so that the goal's running sum is never below 0. */
async function withdraw(db: Db, { id, goalId }: GoalProgress): Promise<void> {
  await goalProgressTable.remove(db, id);
  const others = await goalProgressTable.select(db, 'WHERE goalId = ? ORDER BY rowid', [goalId]);
  const { goal, deltas } = replayGoal(await goalTable.get(db, goalId), others);
  if (goal.current > LIMITS.amount) throw new Refusal('numberTooLarge', LIMITS.amount);
  await goalTable.save(db, goal);
  const untouched = new Set(others);
  for (const trimmed of deltas.filter((progress) => !untouched.has(progress))) {
    if (trimmed.delta === 0) await goalProgressTable.remove(db, trimmed.id);
    else await goalProgressTable.save(db, trimmed);
  }
}

export const removeProgress = (id: string) =>
  writeAsPro(async (db) => withdraw(db, await goalProgressTable.get(db, id)));
export interface GoalChange {
  /** The goal, if it has just crossed its target and has no milestone yet. */
  reached: Goal | null;
}

/** Adds a check-off's amount to its habit's goal. Without Pro, or for an abandoned goal, it adds nothing. */
export async function creditCheckOff(
  db: Db,
  now: Now,
  { id, goalId, goalAmount }: Habit,
  day: Day,
): Promise<GoalChange | null> {
  if (goalId === null || goalAmount === null || !(await hasPro(db, now))) return null;
  const goal = await goalTable.get(db, goalId);
  if (goal.status === 'abandoned') return null;
  return {
    reached: await saveAdvanced(db, day, goal, Math.min(goalAmount, LIMITS.amount - goal.current), 'log', id),
  };
}

/** Takes back exactly what some check-offs added. */
export async function withdrawCredits(
  db: Db,
  condition: string,
  params: string[],
): Promise<GoalChange | null> {
  const credits = await goalProgressTable.select(db, `WHERE habitId IS NOT NULL AND ${condition}`, params);
  for (const credit of credits) await withdraw(db, credit);
  return credits.length > 0 ? { reached: null } : null;
}
export function setGoalAbandoned(id: string, abandoned: boolean): Promise<void> {
  return writeAsPro(async (db) => {
    const goal = await goalTable.get(db, id);
    await goalTable.save(db, withGoalStatus({ ...goal, status: abandoned ? 'abandoned' : 'open' }));
  });
}

export const removeGoal = (id: string) => write((db) => goalTable.remove(db, id));
