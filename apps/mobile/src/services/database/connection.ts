// The one connection. Every task waits its turn, so no read sees half a transaction.
import { openDatabaseAsync, type SQLiteDatabase } from 'expo-sqlite';
import { readClock, type Now } from '../clock/clock';
import { createQueue } from '../queue';
import { migrate } from './migrations/migrate';

export type Db = SQLiteDatabase;

const inTurn = createQueue();
let connection: Db | undefined;

/** Android can mount the app again in the same runtime, and a second handle would close the first when dropped. */
let handle: Db | undefined;

export function openDatabase(): Promise<void> {
  return inTurn(async () => {
    const db = (handle ??= await openDatabaseAsync('life-calendar.db'));
    // Larger pages mean fewer reads of a long history. An existing file keeps its own size.
    await db.execAsync('PRAGMA page_size = 16384');
    await migrate(db);
    // In a browser, which cannot share memory for a write-ahead log, SQLite keeps its rollback journal.
    await db.execAsync(`
      PRAGMA journal_mode = WAL;
      PRAGMA synchronous = FULL;
      PRAGMA foreign_keys = ON;
      PRAGMA secure_delete = ON;
      PRAGMA cache_size = -32000;
    `);
    connection = db;
  });
}

export function read<Result>(task: (db: Db) => Promise<Result>): Promise<Result> {
  return inTurn(() => {
    if (!connection) throw new Error('The database is not open');
    return task(connection);
  });
}

/** All of the change is saved, or none of it. The clock is read afresh for each write. */
export function write<Result>(change: (db: Db, now: Now) => Promise<Result>): Promise<Result> {
  return read(async (db) => {
    let result!: Result;
    await db.withTransactionAsync(async () => {
      result = await change(db, readClock());
    });
    return result;
  });
}

/** Leaves no deleted byte in the file or its log. Cannot run inside a transaction. */
export function scrubDatabase(): Promise<void> {
  return read((db) => db.execAsync('VACUUM').finally(() => db.execAsync('PRAGMA wal_checkpoint(TRUNCATE)')));
}
