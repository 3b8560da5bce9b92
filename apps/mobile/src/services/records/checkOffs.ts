// Checking a habit off or skipping it, and reading all of that back. `day` is the date that the screen showed.
import {
  bringTermsForward,
  buildTrack,
  checkBlock,
  latestStart,
  NO_CHECK_OFFS,
  refuseIf,
  toClockTime,
  toIsoDate,
  type Day,
  type Habit,
} from '@life-calendar/domain';
import type { Now } from '../clock/clock';
import { read, write, type Db } from '../database/connection';
import { habitLogTable } from '../database/repositories/habitLogTable';
import { habitTable } from '../database/repositories/habitTable';
import { profileTable } from '../database/repositories/profileTable';
import { creditCheckOff, withdrawCredits, type GoalChange } from './goals';
import { requireSoundClock } from './wrongClock';

export const listCheckOffs = () => read(habitLogTable.checkOffs);

async function editableHabits(db: Db, now: Now, ids: readonly string[], day: Day): Promise<Habit[]> {
  await requireSoundClock(db, now);
  const birth = await profileTable.birth(db);
  const habits = [];
  for (const id of ids) habits.push(await habitTable.get(db, id));
  for (const habit of habits) refuseIf(checkBlock(buildTrack(habit, NO_CHECK_OFFS, now.day), day, birth));
  return habits;
}

export interface CheckOffResult {
  /** The time recorded, if it was made on the day itself. */
  minute: number | null;
  /** The habit's goal, if this moved it. */
  goal: GoalChange | null;
}

export function setCheckOff(habitId: string, day: Day, done: boolean): Promise<CheckOffResult> {
  return write(async (db, now) => {
    const habit = (await editableHabits(db, now, [habitId], day))[0]!;
    const minute = done && day === now.day ? now.minute : null;
    const isChanged = await habitLogTable.setDone(
      db,
      habitId,
      day,
      done,
      minute === null ? null : toClockTime(minute),
    );
    if (!isChanged) return { minute, goal: null };
    if (!done && day === now.day && latestStart(habit) > day)
      await habitTable.save(db, bringTermsForward(habit, await habitLogTable.checkOffsOf(db, habitId), day));
    const goal = done
      ? creditCheckOff(db, now, habit, day)
      : withdrawCredits(db, 'habitId = ? AND date = ?', [habitId, toIsoDate(day)]);
    return { minute, goal: await goal };
  });
}

export function setSkipped(habitIds: readonly string[], day: Day, skipped: boolean): Promise<void> {
  return write(async (db, now) => {
    for (const { id } of await editableHabits(db, now, habitIds, day))
      await habitLogTable.setSkipped(db, id, day, skipped);
  });
}
