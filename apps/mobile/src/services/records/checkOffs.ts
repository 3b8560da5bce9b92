// Checking a habit off, and reading every check-off back.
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
} from '@life-calendar/domain';
import { read, write } from '../database/connection';
import { newId } from '../database/newId';
import { habitLogTable } from '../database/repositories/habitLogTable';
import { habitTable } from '../database/repositories/habitTable';
import { profileTable } from '../database/repositories/profileTable';
import { requireSoundClock } from './wrongClock';

export const listCheckOffs = () => read(habitLogTable.checkOffs);

/** `day` is the date that the screen showed. Resolves to the minute recorded, or null. */
export function setCheckOff(habitId: string, day: Day, done: boolean) {
  return write(async (db, now) => {
    await requireSoundClock(db, now);
    const habit = await habitTable.get(db, habitId);
    const birth = await profileTable.birth(db);
    refuseIf(checkBlock(buildTrack(habit, NO_CHECK_OFFS, now.day), day, birth));
    const minute = done && day === now.day ? now.minute : null;
    const time = minute === null ? null : toClockTime(minute);
    await habitLogTable.set(db, { id: newId(), habitId, date: toIsoDate(day), done, time });
    if (!done && day === now.day && latestStart(habit) > day)
      await habitTable.save(db, bringTermsForward(habit, await habitLogTable.checkOffsOf(db, habitId), day));
    return minute;
  });
}
