// Keeps a wrong clock from writing, and gives the way back when it was the earlier clock that was wrong.
import { bringTermsForward, dayAheadOfClock, refuseIf, toIsoDate, type Profile } from '@life-calendar/domain';
import type { Now } from '../clock/clock';
import { write, type Db } from '../database/connection';
import { habitLogTable } from '../database/repositories/habitLogTable';
import { habitTable } from '../database/repositories/habitTable';
import { profileTable } from '../database/repositories/profileTable';
import { withdrawCredits } from './goals';

export async function isClockInDoubt(db: Db, now: Now): Promise<boolean> {
  const profile = await profileTable.find(db);
  const later = await habitLogTable.checkOffsAfter(db, now.day);
  return (
    profile !== null && dayAheadOfClock(profile, await habitTable.all(db), later.values(), now.day) !== null
  );
}

/** For each write that dates a check-off or a period. */
export async function requireSoundClock(db: Db, now: Now): Promise<void> {
  refuseIf((await isClockInDoubt(db, now)) && 'wrongClock');
}

export function confirmToday(laterCheckOffs: 'keep' | 'remove'): Promise<Profile> {
  return write(async (db, now) => {
    if (laterCheckOffs === 'remove') {
      await habitLogTable.removeAfter(db, now.day);
      await withdrawCredits(db, 'date > ?', [toIsoDate(now.day)]);
    }
    for (const habit of await habitTable.all(db))
      await habitTable.save(
        db,
        bringTermsForward(habit, await habitLogTable.checkOffsOf(db, habit.id), now.day),
      );
    const later = [...(await habitLogTable.checkOffsAfter(db, now.day)).values()].flatMap(({ days }) => days);
    return profileTable.update(db, { keptDates: [...new Set(later)].map(toIsoDate) });
  });
}
