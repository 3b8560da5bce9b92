// The reads and writes that every table shares. Columns are named as the record's fields are.
import { Refusal } from '@life-calendar/domain';
import type { SQLiteBindValue } from 'expo-sqlite';
import type { Db } from './connection';

interface TableShape<Row> {
  name: string;
  columns: { [Field in keyof Row]-?: 'plain' | 'boolean' | 'json' };
  /** Restore's schema for the record, so that nothing is saved that a backup could not bring back. */
  schema?: { parse(row: unknown): Row };
  /** Columns that are written from the record and never read back. */
  derived?: Record<string, (row: Row) => string>;
  /** The unique columns, on which a save updates instead of adding. */
  key?: string;
  order?: string;
}

/** Rows travel to SQLite as one JSON array a batch: a call for each row would take minutes on a long history. */
const BATCH_ROWS = 5000;

export function defineTable<Row extends object>(shape: TableShape<Row>) {
  const { name, columns, schema, derived = {}, key = 'id', order = 'rowid' } = shape;
  const fields = Object.keys(columns) as (keyof Row & string)[];
  const encodedFields = fields.filter((field) => columns[field] !== 'plain');
  const derivers = Object.values(derived);
  const written = [...fields, ...Object.keys(derived)];

  const insert = `INSERT INTO ${name} (${written.join()})
    SELECT ${written.map((_, index) => `value ->> ${index}`).join()} FROM json_each(?) WHERE true`;
  // REPLACE would delete the old row first, and a habit's logs with it.
  const upsert = `${insert} ON CONFLICT (${key})
    DO UPDATE SET ${written.map((column) => `${column} = excluded.${column}`).join()}`;

  const encode = (rows: readonly Row[]) =>
    JSON.stringify(
      rows.map((row) => [...fields.map((field) => row[field]), ...derivers.map((derive) => derive(row))]),
    );

  async function select(db: Db, clause: string, params: SQLiteBindValue[] = []): Promise<Row[]> {
    const rows = await db.getAllAsync<Record<string, unknown>>(
      `SELECT ${fields.join()} FROM ${name} ${clause}`,
      params,
    );
    for (const row of rows) {
      for (const field of encodedFields) {
        row[field] = columns[field] === 'json' ? JSON.parse(row[field] as string) : row[field] === 1;
      }
    }
    return rows as Row[];
  }

  return {
    select,
    all: (db: Db) => select(db, `ORDER BY ${order}`),
    async get(db: Db, id: string): Promise<Row> {
      const [row] = await select(db, 'WHERE id = ?', [id]);
      if (!row) throw new Refusal('missingRecord');
      return row;
    },
    async save(db: Db, row: Row): Promise<void> {
      await db.runAsync(upsert, encode([schema ? schema.parse(row) : row]));
    },
    async addAll(db: Db, rows: readonly Row[], onProgress?: (share: number) => void): Promise<void> {
      for (let start = 0; start < rows.length; start += BATCH_ROWS) {
        onProgress?.(start / rows.length);
        await db.runAsync(insert, encode(rows.slice(start, start + BATCH_ROWS)));
      }
    },
    async remove(db: Db, id: string): Promise<void> {
      await db.runAsync(`DELETE FROM ${name} WHERE id = ?`, id);
    },
    clear: (db: Db) => db.execAsync(`DELETE FROM ${name}`),
  };
}
