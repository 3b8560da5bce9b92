// Tells a file's kind from its content, and hands it to its reader.
import { LIMITS, runInSlices } from '@life-calendar/domain';
import {
  BackupError,
  decodeText,
  isZip,
  opensAnObject,
  parseJsonObject,
  unzipFiles,
  type BackupFault,
} from '@life-calendar/domain/backup';
import { ImportError, type ImportFault, type OpenFile } from './fileHistory';
import { openDaylio } from './readers/daylio';
import { readHabitKit } from './readers/habitKit';
import { isSqlite, readLoopDatabase, type OpenSqlite } from './readers/loopDatabase';
import { openLoopZip, withPlainValues } from './readers/loopZip';
import { openTable } from './readers/table';
import { rowsOf } from './text/rows';

const WANTED_IN_ZIP =
  /^(?!.*Scores\.csv$).*\.(csv|json)$|^(xl\/workbook\.xml|mimetype|Index\/Document\.iwa)$/i;
const OLD_WORKBOOK = [0xd0, 0xcf];

/** Restore's readers are shared, and their faults are put in this door's words. */
const SHARED_FAULTS: Partial<Record<BackupFault, ImportFault>> = {
  tooLarge: 'tooLarge',
  tooManyRecords: 'tooManyRows',
  notUtf8: 'notUtf8',
  notJson: 'brokenJson',
  brokenZip: 'brokenZip',
};

export function refuseOversizeImport(byteCount: number): void {
  if (byteCount > LIMITS.import.megabytes * 1024 * 1024) throw new ImportError('tooLarge');
}

async function openZip(bytes: Uint8Array): Promise<OpenFile> {
  const files = await unzipFiles(bytes, WANTED_IN_ZIP);
  const paths = [...files.keys()];
  if (paths.some((path) => !/\.(csv|json)$/i.test(path))) throw new ImportError('workbook');
  const folder = paths.find((path) => /(^|\/)Habits\.csv$/.test(path))?.replace(/Habits\.csv$/, '');
  if (folder !== undefined && paths.some((path) => path.endsWith('Checkmarks.csv')))
    return openLoopZip(new Map([...files].map(([path, content]) => [path.slice(folder.length), content])));
  // Notion zips a table twice: as its view shows it, and whole.
  const [only, ...others] = paths.filter((path) => !files.has(path.replace(/\.csv$/, '') + '_all.csv'));
  if (!only || others.length > 0) throw new ImportError('unknown');
  return openText(files.get(only)!);
}

async function openJson(bytes: Uint8Array): Promise<OpenFile> {
  const json = (await runInSlices(parseJsonObject(bytes))) as Record<string, unknown>;
  if ('format' in json && 'habitLogs' in json) throw new ImportError('ownBackup');
  if (!('habits' in json && 'completions' in json)) throw new ImportError('unknown');
  const history = await runInSlices(readHabitKit(json));
  return () => history;
}

async function openText(bytes: Uint8Array): Promise<OpenFile> {
  if (opensAnObject(bytes)) return openJson(bytes);
  // UTF-16 has lone zeros, and only a file that is no text at all has them in a row.
  if (bytes.subarray(0, 4096).some((byte, at) => byte === 0 && bytes[at + 1] === 0 && bytes[at + 2] === 0))
    throw new ImportError('unknown');
  const rows = rowsOf(withPlainValues(decodeText(bytes)));
  if (rows.length === 0) throw new ImportError('empty');
  return openDaylio(rows) ?? openTable(rows);
}

async function openAny(bytes: Uint8Array, openSqlite: OpenSqlite): Promise<OpenFile> {
  if (OLD_WORKBOOK.every((byte, at) => bytes[at] === byte)) throw new ImportError('workbook');
  if (!isSqlite(bytes)) return isZip(bytes) ? openZip(bytes) : openText(bytes);
  const history = await readLoopDatabase(bytes, openSqlite);
  return () => history;
}

/** Rejects with an `ImportError`, as may the function that it gives. */
export async function openFile(bytes: Uint8Array, openSqlite: OpenSqlite): Promise<OpenFile> {
  refuseOversizeImport(bytes.length);
  const read = await openAny(bytes, openSqlite).catch((error: unknown) => {
    throw error instanceof BackupError ? new ImportError(SHARED_FAULTS[error.fault] ?? 'unknown') : error;
  });
  return (corrections) => {
    const history = read(corrections);
    if (history.habits.length === 0 && !history.entries?.length) throw new ImportError('nothing');
    return history;
  };
}
