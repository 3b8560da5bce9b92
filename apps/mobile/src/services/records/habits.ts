// Every change to a habit, with its rules enforced inside the transaction.
import {
  changeTerms,
  habitRules,
  hasRoomForHabit,
  latestStart,
  refuseIf,
  tierChanges,
  toIsoDate,
  valuesOf,
  withPeriods,
  type Habit,
  type HabitDraft,
  type Terms,
} from '@life-calendar/domain';
import { hasPro } from '../billing/entitlement';
import type { Now } from '../clock/clock';
import { read, write, type Db } from '../database/connection';
import { newId } from '../database/newId';
import { habitLogTable } from '../database/repositories/habitLogTable';
import { habitTable } from '../database/repositories/habitTable';
import { suggestionTable } from '../database/repositories/suggestionTable';
import { isClockInDoubt, requireSoundClock } from './wrongClock';

export const listHabits = () => read(habitTable.all);

/** Resolves to whether the change waits until tomorrow, so that today's check-off still counts. */
async function saveWithTerms(db: Db, now: Now, habit: Habit, change: Partial<Terms>): Promise<boolean> {
  const changed = changeTerms(habit, await habitLogTable.checkOffsOf(db, habit.id), change, now.day);
  if (changed !== habit) await requireSoundClock(db, now);
  await habitTable.save(db, changed);
  return changed !== habit && latestStart(changed) > now.day;
}

/** Locks or unlocks habits to fit the tier. Under a wrong clock that waits. */
export async function applyTier(db: Db, now: Now): Promise<void> {
  const changes = tierChanges(await habitTable.all(db), await hasPro(db, now));
  if (changes.size === 0 || (await isClockInDoubt(db, now))) return;
  for (const [habit, state] of changes) await saveWithTerms(db, now, habit, { state });
}

export const refitHabits = () => write(applyTier);

async function habitsWithRoom(db: Db, now: Now): Promise<Habit[]> {
  const habits = await habitTable.all(db);
  refuseIf(!hasRoomForHabit(habits, await hasPro(db, now)) && 'habitLimit');
  return habits;
}

/** `suggestionId` is the suggestion that this habit accepts. */
export function addHabit(draft: HabitDraft, suggestionId?: string): Promise<string> {
  return write(async (db, now) => {
    const { scheduleDays, ...details } = valuesOf(habitRules, draft);
    await requireSoundClock(db, now);
    const newest = (await habitsWithRoom(db, now)).at(-1);
    // Always after the newest, so that a wrong clock cannot make this one of "the oldest three".
    const createdAt = new Date(
      Math.max(now.instant, newest ? Date.parse(newest.createdAt) + 1 : 0),
    ).toISOString();
    const id = newId();
    const period = { from: toIsoDate(now.day), state: 'active' as const, scheduleDays };
    await habitTable.save(db, withPeriods({ id, createdAt, ...details }, [period]));
    if (suggestionId) await suggestionTable.setStatus(db, suggestionId, 'accepted');
    return id;
  });
}

export function editHabit(id: string, change: Partial<HabitDraft>, suggestionId?: string): Promise<boolean> {
  return write(async (db, now) => {
    const habit = await habitTable.get(db, id);
    const draft = { ...habit, preferredTime: habit.preferredTime ?? '', ...change };
    const { scheduleDays, ...details } = valuesOf(habitRules, draft);
    if (suggestionId) await suggestionTable.setStatus(db, suggestionId, 'accepted');
    return saveWithTerms(db, now, { ...habit, ...details }, { scheduleDays });
  });
}

export function archiveHabit(id: string): Promise<boolean> {
  return write(async (db, now) => {
    const isDeferred = await saveWithTerms(db, now, await habitTable.get(db, id), { state: 'archived' });
    await applyTier(db, now);
    return isDeferred;
  });
}

export function restoreHabit(id: string): Promise<void> {
  return write(async (db, now) => {
    const habit = await habitTable.get(db, id);
    if (habit.status !== 'archived') return;
    await habitsWithRoom(db, now);
    await saveWithTerms(db, now, habit, { state: 'active' });
  });
}

export function removeHabit(id: string): Promise<void> {
  return write(async (db, now) => {
    await suggestionTable.removeAbout(db, id);
    await habitTable.remove(db, id);
    await applyTier(db, now);
  });
}
