// Journal entries: anyone can read, search and delete them, and Pro can write them.
import {
  journalRules,
  moodsByDay,
  refuseIf,
  valuesOf,
  type Day,
  type JournalDraft,
  type JournalEntry,
} from '@life-calendar/domain';
import { writeAsPro } from '../billing/entitlement';
import { read, write } from '../database/connection';
import { newId } from '../database/newId';
import { journalTable } from '../database/repositories/journalTable';
import { profileTable } from '../database/repositories/profileTable';

export const searchEntries = (query: string, offset: number, limit: number) =>
  read((db) => journalTable.search(db, query, offset, limit));

export const listEntriesOn = (day: Day) => read((db) => journalTable.on(db, day));

export const listMoods = async () => moodsByDay(await read(journalTable.moods));

export function saveEntry(id: string | undefined, draft: JournalDraft): Promise<JournalEntry> {
  return writeAsPro(async (db, now) => {
    const saved = id === undefined ? undefined : await journalTable.get(db, id);
    const values = valuesOf(journalRules(await profileTable.birth(db), now.day, saved?.date), draft);
    refuseIf(!values.title && !values.body && values.mood === null && 'emptyEntry');
    const entry = { id: id ?? newId(), ...values, updatedAt: new Date(now.instant).toISOString() };
    await journalTable.save(db, entry);
    return entry;
  });
}

export const removeEntry = (id: string) => write((db) => journalTable.remove(db, id));
