// Every change to a habit, with its rules enforced inside the transaction.
import { trialOfHabit } from '@life-calendar/coach';
import {
  changeTerms,
  habitRules,
  hasRoomForHabit,
  latestStart,
  newTrial,
  pauseOver,
  pauseRules,
  placeAfter,
  refuseIf,
  tierChanges,
  toIsoDate,
  valuesOf,
  withPeriods,
  type Choices,
  type Habit,
  type HabitDraft,
  type Pause,
  type Profile,
  type Stretch,
  type Suggestion,
  type TypedDate,
} from '@life-calendar/domain';
import { habitDraftOf } from '../../locales/habitWords';
import { numberMarks } from '../../locales/region';
import { hasPro } from '../billing/entitlement';
import type { Now } from '../clock/clock';
import { read, write, type Db } from '../database/connection';
import { newId } from '../database/newId';
import { habitLogTable } from '../database/repositories/habitLogTable';
import { habitTable } from '../database/repositories/habitTable';
import { profileTable } from '../database/repositories/profileTable';
import { suggestionTable } from '../database/repositories/suggestionTable';
import { trialTable } from '../database/repositories/trialTable';
import { isClockInDoubt, requireSoundClock } from './wrongClock';

export const listHabits = () => read(habitTable.all);

/** Resolves to whether the change waits until tomorrow, so that today's check-off still counts. */
export async function saveWithTerms(
  db: Db,
  now: Now,
  habit: Habit,
  change: Partial<Choices>,
): Promise<boolean> {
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

async function accept(db: Db, suggestionId: string): Promise<Suggestion> {
  await suggestionTable.setStatus(db, suggestionId, 'accepted');
  return suggestionTable.get(db, suggestionId);
}
/** `suggestionId` is the suggestion that this habit accepts. */
export function addHabit(draft: HabitDraft, suggestionId?: string): Promise<string> {
  return write(async (db, now) => {
    const { scheduleDays, quota, ...details } = valuesOf(habitRules(numberMarks()), draft);
    await requireSoundClock(db, now);
    const place = placeAfter(await habitsWithRoom(db, now), now.instant);
    const id = newId();
    const period = { from: toIsoDate(now.day), state: 'active' as const, scheduleDays, quota };
    const habit = withPeriods({ id, ...place, ...details }, [period]);
    await habitTable.save(db, habit);
    if (suggestionId)
      await trialTable.start(db, now.day, trialOfHabit(habit, await accept(db, suggestionId)));
    return id;
  });
}

export interface EditCause {
  /** The suggestion that the edit accepts. */
  suggestionId?: string;
  /** The trial that the edit changes, which starts afresh. */
  trialId?: string;
  /** It sets the time that a finding offered, which starts a trial. */
  isFindingStep?: boolean;
}

export function editHabit(
  id: string,
  change: Partial<HabitDraft>,
  { suggestionId, trialId, isFindingStep }: EditCause = {},
): Promise<boolean> {
  return write(async (db, now) => {
    const habit = await habitTable.get(db, id);
    const { scheduleDays, quota, ...details } = valuesOf(habitRules(numberMarks()), {
      ...habitDraftOf(habit),
      ...change,
    });
    const time = details.preferredTime;
    if (isFindingStep || (suggestionId && (await accept(db, suggestionId)).kind === 'time'))
      await trialTable.start(db, now.day, {
        source: isFindingStep ? 'finding' : 'suggestion',
        kind: 'time',
        habitId: id,
        time,
        timeBefore: habit.preferredTime,
      });
    if (trialId) {
      const trial = await trialTable.get(db, trialId);
      const isOver = trial.kind === 'time' && time === null;
      await trialTable.save(
        db,
        isOver ? { ...trial, status: 'ended' } : newTrial(trialId, now.day, { ...trial, time }),
      );
    }
    return saveWithTerms(db, now, { ...habit, ...details }, { scheduleDays, quota });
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

async function setPause(db: Db, now: Now, ids: readonly string[], pause: Pause | null): Promise<boolean> {
  const deferrals = [];
  for (const id of ids) deferrals.push(await saveWithTerms(db, now, await habitTable.get(db, id), { pause }));
  return deferrals.includes(true);
}

/** Resolves to whether any of them waits until tomorrow. */
export const pauseHabits = (ids: readonly string[], until: TypedDate | null) =>
  write((db, now) => setPause(db, now, ids, valuesOf(pauseRules(now.day), { until })));

export const resumeHabits = (ids: readonly string[]) => write((db, now) => setPause(db, now, ids, null));

/** Answers "Were you away?", with the stretch if the user was. */
export function answerAbsence(away: Stretch | null): Promise<Profile> {
  return write(async (db, now) => {
    await requireSoundClock(db, now);
    if (away) {
      for (const habit of await habitTable.all(db))
        await habitTable.save(db, pauseOver(habit, await habitLogTable.checkOffsOf(db, habit.id), away));
    }
    return profileTable.update(db, { awayAnsweredOn: toIsoDate(now.day) });
  });
}

/** Puts these habits first, in this order. */
export function arrangeHabits(ids: readonly string[]): Promise<void> {
  return write(async (db) => {
    for (const habit of await habitTable.all(db)) {
      const position = ids.includes(habit.id) ? ids.indexOf(habit.id) : ids.length;
      if (position !== habit.position) await habitTable.save(db, { ...habit, position });
    }
  });
}
export function removeHabit(id: string): Promise<void> {
  return write(async (db, now) => {
    await suggestionTable.removeAbout(db, id);
    await habitTable.remove(db, id);
    await applyTier(db, now);
  });
}
