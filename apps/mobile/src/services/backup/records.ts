// All of the user's records at once: read for an export, or replaced by a restore.
import { runInSlices } from '@life-calendar/domain';
import { writeBackup, type Backup } from '@life-calendar/domain/backup';
import { savedEntitlement } from '../billing/entitlement';
import { readClock } from '../clock/clock';
import { read, write, type Db } from '../database/connection';
import { forgetDeviceState } from '../database/repositories/deviceStateTable';
import { goalProgressTable } from '../database/repositories/goalProgressTable';
import { goalTable } from '../database/repositories/goalTable';
import { habitLogTable } from '../database/repositories/habitLogTable';
import { habitTable } from '../database/repositories/habitTable';
import { journalTable } from '../database/repositories/journalTable';
import { milestoneTable } from '../database/repositories/milestoneTable';
import { profileTable } from '../database/repositories/profileTable';
import { suggestionTable } from '../database/repositories/suggestionTable';
import { trialTable } from '../database/repositories/trialTable';
import { applyTier } from '../records/habits';

export function backupJson(): Promise<string> {
  return read(async (db) => {
    const now = readClock();
    const backup = {
      exportedAt: new Date(now.instant).toISOString(),
      profile: await profileTable.only(db),
      habits: await habitTable.all(db),
      habitLogs: await habitLogTable.all(db),
      milestones: await milestoneTable.all(db),
      goals: await goalTable.all(db),
      goalProgress: await goalProgressTable.all(db),
      journalEntries: await journalTable.all(db),
      suggestions: await suggestionTable.all(db),
      trials: await trialTable.all(db),
    };
    return runInSlices(writeBackup(backup, await savedEntitlement(db, now)));
  });
}

export async function clearRecords(db: Db): Promise<void> {
  // Those that point at others go first, which spares the cascades.
  const tables = [
    trialTable,
    suggestionTable,
    habitLogTable,
    goalProgressTable,
    habitTable,
    goalTable,
    milestoneTable,
    journalTable,
    profileTable,
  ];
  for (const table of tables) await table.clear(db);
}

export function replaceRecords(backup: Backup): Promise<void> {
  return write(async (db, now) => {
    await clearRecords(db);
    await forgetDeviceState(db, ['standInStore', 'allowance']);
    await profileTable.save(db, backup.profile);
    await goalTable.addAll(db, backup.goals);
    await habitTable.addAll(db, backup.habits);
    await goalProgressTable.addAll(db, backup.goalProgress);
    await habitLogTable.addAll(db, backup.habitLogs);
    await milestoneTable.addAll(db, backup.milestones);
    await journalTable.addAll(db, backup.journalEntries);
    await suggestionTable.addAll(db, backup.suggestions);
    await trialTable.addAll(db, backup.trials);
    await applyTier(db, now);
  });
}
