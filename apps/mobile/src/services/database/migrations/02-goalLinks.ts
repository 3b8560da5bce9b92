import { goalIdsByTitle, startingDeltaIds } from '@life-calendar/domain/backup';
import type { Migration } from './migration';

export const goalLinks: Migration = async (db) => {
  await db.execAsync(`
    ALTER TABLE milestones ADD goalId TEXT REFERENCES goals ON DELETE SET NULL;
    ALTER TABLE goalProgress ADD kind TEXT NOT NULL DEFAULT 'log';
    ALTER TABLE habits ADD backfill TEXT;
    ALTER TABLE profile ADD keptDates TEXT NOT NULL DEFAULT '[]';
  `);
  const rowsOf = <Row>(table: string) => db.getAllAsync<Row>(`SELECT * FROM ${table} ORDER BY rowid`);
  for (const [id, goalId] of goalIdsByTitle(await rowsOf('milestones'), await rowsOf('goals')))
    await db.runAsync('UPDATE milestones SET goalId = ? WHERE id = ?', [goalId, id]);
  for (const id of startingDeltaIds(await rowsOf('goalProgress')))
    await db.runAsync(`UPDATE goalProgress SET kind = 'start' WHERE id = ?`, id);
};
