// A backup with a file merged in, as for a Pro user.
import {
  checkOffsByHabit,
  dayAheadOfClock,
  inUserOrder,
  refuseIf,
  runAtOnce,
  toDay,
  type Day,
} from '@life-calendar/domain';
import type { Backup } from '@life-calendar/domain/backup';
import { openFile, planImport, withImport, type ImportTarget } from '@life-calendar/importers';
import { currentRegion } from '../../apps/mobile/src/locales/region';
import { noonOn } from './command';
import { openSqlite } from './sqlite';

export const targetIn = (
  { habits, habitLogs, journalEntries, profile }: Backup,
  today: Day,
): ImportTarget => ({
  habits: inUserOrder(habits),
  habitLogs,
  entryIds: new Set(journalEntries.map(({ id }) => id)),
  birth: toDay(profile.birthDate),
  today,
  instant: noonOn(today),
  isPro: true,
  weekStart: currentRegion().firstWeekday,
  importId: crypto.randomUUID().slice(0, 8),
});

export async function importInto(backup: Backup, bytes: Uint8Array, today: Day): Promise<Backup> {
  refuseIf(
    dayAheadOfClock(backup.profile, backup.habits, checkOffsByHabit(backup.habitLogs).values(), today) !==
      null && 'wrongClock',
  );
  const history = (await openFile(bytes, openSqlite))({ today });
  return withImport(backup, runAtOnce(planImport(history, targetIn(backup, today))));
}
