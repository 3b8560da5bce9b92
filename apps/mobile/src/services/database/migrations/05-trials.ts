import type { Migration } from './migration';

export const trials: Migration = (db) =>
  db.execAsync(`
    ALTER TABLE suggestions ADD cueHabitId TEXT REFERENCES habits ON DELETE SET NULL;
    ALTER TABLE suggestions ADD dismissReason TEXT;
    CREATE TABLE trials (
      id TEXT PRIMARY KEY,
      source TEXT NOT NULL,
      kind TEXT NOT NULL,
      habitId TEXT NOT NULL REFERENCES habits ON DELETE CASCADE,
      startedOn TEXT NOT NULL,
      status TEXT NOT NULL,
      time TEXT,
      timeBefore TEXT,
      line TEXT,
      weekdays TEXT,
      smaller TEXT,
      bigger TEXT
    );
  `);
