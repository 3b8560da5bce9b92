// Making an export file, and reading one back.
import { toIsoDate, type Day, type Track } from '@life-calendar/domain';
import { isOversize, readBackup, refuseOversize, zipFile } from '@life-calendar/domain/backup';
import { checkOffsCsv } from '@life-calendar/importers';
import { readClock } from '../clock/clock';
import { read, write } from '../database/connection';
import { deviceValue } from '../database/repositories/deviceStateTable';
import { deviceFiles } from '../files/deviceFiles';
import { takeBytes } from '../files/takeBytes';
import type { PickedFile } from '../files/types';
import { backupJson } from './records';

export type ExportForm = 'json' | 'zip';

const lastExport = deviceValue<Day>('lastExport');

/** The day on which a file was last offered. No share sheet or download says whether the user kept it. */
export const lastExportDay = () => read(lastExport.get);

/** Never refuses. Resolves to whether the file is small enough for Restore. */
export async function exportBackup(form: ExportForm): Promise<boolean> {
  const { day } = readClock();
  const name = `life-calendar-${toIsoDate(day)}`;
  const json = new TextEncoder().encode(await backupJson());
  const content = form === 'zip' ? await zipFile(`${name}.json`, json) : json;
  await deviceFiles.deliver(`${name}.${form}`, content, `application/${form}`);
  // The export has succeeded even if a full disk keeps its date from being noted.
  await write((db) => lastExport.set(db, day)).catch(() => undefined);
  return !isOversize(json.length);
}

/** For a spreadsheet. It is no backup, so the last export's date stays. */
export async function exportCheckOffs(tracks: readonly Track[]): Promise<void> {
  const name = `life-calendar-check-offs-${toIsoDate(readClock().day)}.csv`;
  await deviceFiles.deliver(name, new TextEncoder().encode(checkOffsCsv(tracks)), 'text/csv');
}

export const readPickedBackup = async (file: PickedFile) =>
  readBackup(await takeBytes(file, refuseOversize), readClock().day);
