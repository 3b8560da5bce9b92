import type { Migration } from './migration';

export const quotasAndPauses: Migration = (db) =>
  db.execAsync(`
    ALTER TABLE habitLogs ADD skipped INTEGER NOT NULL DEFAULT 0;
    ALTER TABLE habits ADD position INTEGER NOT NULL DEFAULT 0;
    ALTER TABLE habits ADD goalAmount REAL;
    ALTER TABLE goalProgress ADD habitId TEXT REFERENCES habits ON DELETE SET NULL;
    CREATE INDEX goalProgressByCheckOff ON goalProgress (habitId, date);
    ALTER TABLE profile ADD awayAnsweredOn TEXT;
    UPDATE habits SET
      backfill = json_set(backfill, '$.quota', NULL),
      periods = (
        SELECT json_group_array(json_set(value, '$.until', NULL, '$.keepsPause', json('false'), '$.quota', NULL))
        FROM json_each(periods)
      );
  `);
