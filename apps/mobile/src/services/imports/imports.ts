// Reading another tracker's file, saving its import in one transaction, and taking the last one back.
import { runInSlices, type Day, type HabitLog } from '@life-calendar/domain';
import {
  changedHabits,
  importedPrefix,
  logsOf,
  openFile,
  planImport,
  refuseOversizeImport,
  undoHabit,
  type FileHistory,
  type ImportChoices,
  type ImportedHabit,
  type ImportTarget,
} from '@life-calendar/importers';
import { deserializeDatabaseAsync } from 'expo-sqlite';
import { currentRegion } from '../../locales/region';
import { hasPro } from '../billing/entitlement';
import { readClock, type Now } from '../clock/clock';
import { read, write, type Db } from '../database/connection';
import { newId } from '../database/newId';
import { deviceValue } from '../database/repositories/deviceStateTable';
import { habitLogTable } from '../database/repositories/habitLogTable';
import { habitTable } from '../database/repositories/habitTable';
import { journalTable } from '../database/repositories/journalTable';
import { profileTable } from '../database/repositories/profileTable';
import { trialTable } from '../database/repositories/trialTable';
import { takeBytes } from '../files/takeBytes';
import type { PickedFile } from '../files/types';
import { applyTier } from '../records/habits';
import { requireSoundClock } from '../records/wrongClock';

interface LastImport {
  importId: string;
  day: Day;
  instant: number;
  habits: ImportedHabit[];
  /** An earlier import's logs that this one corrected. */
  replaced: HabitLog[];
  entryIds: string[];
}

const lastImport = deviceValue<LastImport | null>('lastImport');

export const lastImportDay = async () => (await read(lastImport.get))?.day ?? null;

export const openPickedFile = async (file: PickedFile) =>
  openFile(await takeBytes(file, refuseOversizeImport), deserializeDatabaseAsync);

async function targetOf(db: Db, now: Now): Promise<ImportTarget> {
  return {
    habits: await habitTable.all(db),
    habitLogs: await habitLogTable.all(db),
    entryIds: await journalTable.ids(db),
    birth: await profileTable.birth(db),
    today: now.day,
    instant: now.instant,
    isPro: await hasPro(db, now),
    weekStart: currentRegion().firstWeekday,
    importId: newId().slice(0, 8),
  };
}

export const loadImportTarget = () => read((db) => targetOf(db, readClock()));

export function saveImport(
  file: FileHistory,
  choices: ImportChoices,
  onProgress?: (share: number) => void,
): Promise<void> {
  return write(async (db, now) => {
    await requireSoundClock(db, now);
    // Planned again, since the day or the tier may have changed behind the preview.
    const plan = await runInSlices(planImport(file, await targetOf(db, now), choices));
    const changed = changedHabits(plan);
    if (changed.length + plan.entries.length === 0) return;
    const replaced = changed.flatMap(({ added }) => added.replaced);
    for (const { track } of changed) await habitTable.save(db, track.habit);
    await habitLogTable.removeAll(db, replaced);
    await habitLogTable.addAll(db, logsOf(plan), onProgress);
    await journalTable.addAll(db, plan.entries);
    await lastImport.set(db, {
      importId: plan.importId,
      day: now.day,
      instant: now.instant,
      habits: changed.map(({ before = null, track }) => ({ before, after: track.habit })),
      replaced,
      entryIds: plan.entries.map(({ id }) => id),
    });
    await applyTier(db, now);
  });
}

export function undoLastImport(): Promise<void> {
  return write(async (db, now) => {
    const last = await lastImport.get(db);
    if (!last) return;
    const [habits, trials] = [await habitTable.all(db), await trialTable.all(db)];
    await habitLogTable.removeWithPrefix(db, importedPrefix(last.importId));
    await habitLogTable.putBack(
      db,
      last.replaced.filter(({ habitId }) => habits.some(({ id }) => id === habitId)),
    );
    await journalTable.removeUnedited(db, last.entryIds, last.instant);
    for (const habit of habits) {
      const imported = last.habits.find(({ after }) => after.id === habit.id);
      if (!imported) continue;
      const left = undoHabit(
        habit,
        imported,
        await habitLogTable.checkOffsOf(db, habit.id),
        last.day,
        trials.some(({ habitId }) => habitId === habit.id),
      );
      await (left ? habitTable.save(db, left) : habitTable.remove(db, habit.id));
    }
    await lastImport.set(db, null);
    await applyTier(db, now);
  });
}
