// The schema, as numbered steps. A released step is never edited: add the next one.
import type { SQLiteDatabase } from 'expo-sqlite';
import { firstTables } from './01-firstTables';
import { goalLinks } from './02-goalLinks';
import { quotasAndPauses } from './03-quotasAndPauses';
import { chapters } from './04-chapters';
import { trials } from './05-trials';
import type { Migration } from './migration';

export const MIGRATIONS: readonly Migration[] = [firstTables, goalLinks, quotasAndPauses, chapters, trials];

export class NewerDatabaseError extends Error {}

/** Each step commits with its number, or leaves no trace. */
export async function migrate(db: SQLiteDatabase, migrations = MIGRATIONS): Promise<void> {
  const version = (await db.getFirstAsync<{ user_version: number }>('PRAGMA user_version'))!.user_version;
  if (version > migrations.length) throw new NewerDatabaseError();
  for (let step = version; step < migrations.length; step++) {
    await db.withTransactionAsync(async () => {
      await migrations[step]!(db);
      await db.execAsync(`PRAGMA user_version = ${step + 1}`);
    });
  }
}
