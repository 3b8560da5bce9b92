import {
  journalEntrySchema,
  searchableText,
  searchWords,
  toIsoDate,
  type Day,
  type JournalEntry,
} from '@life-calendar/domain';
import type { Db } from '../connection';
import { defineTable } from '../table';

const table = defineTable<JournalEntry>({
  name: 'journalEntries',
  schema: journalEntrySchema,
  columns: { id: 'plain', date: 'plain', title: 'plain', body: 'plain', mood: 'plain', updatedAt: 'plain' },
  derived: { searchText: searchableText },
});

const NEWEST_FIRST = 'ORDER BY date DESC, updatedAt DESC, id DESC';

/** More words than this narrow nothing further, and SQLite limits an expression's depth. */
const SEARCH_WORDS = 50;

export const journalTable = {
  ...table,

  /** `instr` has no wildcards, so `%` and `_` are ordinary text. */
  search(db: Db, query: string, offset: number, limit: number) {
    const words = searchWords(query).slice(0, SEARCH_WORDS);
    const filter = words.map(() => 'AND instr(searchText, ?)').join(' ');
    return table.select(db, `WHERE true ${filter} ${NEWEST_FIRST} LIMIT ? OFFSET ?`, [
      ...words,
      limit,
      offset,
    ]);
  },

  on: (db: Db, day: Day) => table.select(db, `WHERE date = ? ${NEWEST_FIRST}`, [toIsoDate(day)]),

  ids: async (db: Db) =>
    new Set((await db.getAllAsync<{ id: string }>('SELECT id FROM journalEntries')).map(({ id }) => id)),

  async removeUnedited(db: Db, ids: readonly string[], since: number): Promise<void> {
    await db.runAsync(
      'DELETE FROM journalEntries WHERE id IN (SELECT value FROM json_each(?)) AND updatedAt < ?',
      JSON.stringify(ids),
      new Date(since).toISOString(),
    );
  },
  moods: (db: Db) =>
    db.getAllAsync<Pick<JournalEntry, 'date' | 'mood'>>(
      'SELECT date, mood FROM journalEntries WHERE mood IS NOT NULL',
    ),
};
