// Loop's .db backup, read by real SQLite from a copy in memory.
import { LIMITS, MS_PER_DAY } from '@life-calendar/domain';
import { ImportError, type FileHistory } from '../fileHistory';
import { refuseCrowd } from '../names';
import { LOOP_VALUES, loopHistory, type LoopHabit } from './loop';
import { reminderAt } from './terms';

export type OpenSqlite = (bytes: Uint8Array) => Promise<{
  getAllAsync(sql: string): Promise<Record<string, unknown>[]>;
  closeAsync(): Promise<void>;
}>;

const SIGNATURE = 'SQLite format 3\0';
/** The two bytes that ask for a write-ahead log, which a database in memory cannot have. */
const JOURNAL_MODE = { at: 18, rollback: [1, 1] };

export const isSqlite = (bytes: Uint8Array) =>
  String.fromCharCode(...bytes.subarray(0, SIGNATURE.length)) === SIGNATURE;

async function readHabits(db: Awaited<ReturnType<OpenSqlite>>): Promise<LoopHabit[]> {
  const select = async (sql: string) =>
    (await db.getAllAsync(sql)).map((row) =>
      Object.fromEntries(Object.entries(row).map(([key, value]) => [key.toLowerCase(), value])),
    );
  // A view could compute without end, so only plain tables are read.
  const tables = await select(
    "SELECT 1 FROM sqlite_master WHERE type = 'table' AND lower(name) IN ('habits', 'repetitions')",
  );
  if (tables.length < 2) throw new ImportError('unknown');
  if ((await select('PRAGMA quick_check(1)'))[0]?.quick_check !== 'ok')
    throw new ImportError('brokenDatabase');
  const [sample = {}] = await select('SELECT * FROM Repetitions LIMIT 1');
  // In the old schemas every row is a tick. One text for each habit crosses over far faster than its rows.
  const packed = await select(
    `SELECT habit, json_group_array(json_array(CAST(timestamp AS INTEGER) / ${MS_PER_DAY}, ${'value' in sample ? 'CAST(value AS INTEGER)' : LOOP_VALUES.YES_MANUAL})) AS pairs
     FROM Repetitions WHERE timestamp IS NOT NULL GROUP BY habit`,
  );
  const rows = await select(`SELECT * FROM Habits ORDER BY position, id LIMIT ${LIMITS.import.habits + 1}`);
  refuseCrowd(rows.length);
  return rows.map((row) => ({
    name: String(row.name ?? ''),
    times: Number(row.freq_num),
    days: Number(row.freq_den),
    isNumeric: row.type === 1,
    isAtMost: row.target_type === 1,
    target: Number(row.target_value) || 0,
    isArchived: row.archived === 1,
    reminder: reminderAt(row.reminder_hour, row.reminder_min),
    values: new Map(JSON.parse(String(packed.find(({ habit }) => habit === row.id)?.pairs ?? '[]'))),
  }));
}

export async function readLoopDatabase(bytes: Uint8Array, openSqlite: OpenSqlite): Promise<FileHistory> {
  try {
    const copy = new Uint8Array(bytes);
    copy.set(JOURNAL_MODE.rollback, JOURNAL_MODE.at);
    const db = await openSqlite(copy);
    return loopHistory(await readHabits(db).finally(() => db.closeAsync()));
  } catch (error) {
    throw error instanceof ImportError ? error : new ImportError('brokenDatabase');
  }
}
