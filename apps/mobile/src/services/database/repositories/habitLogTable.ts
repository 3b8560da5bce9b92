import {
  NO_CHECK_OFFS,
  sliceTimer,
  toIsoDate,
  type CheckOffs,
  type Day,
  type HabitLog,
} from '@life-calendar/domain';
import type { Db } from '../connection';
import { newId } from '../newId';
import { defineTable } from '../table';

const table = defineTable<HabitLog>({
  name: 'habitLogs',
  columns: {
    id: 'plain',
    habitId: 'plain',
    date: 'plain',
    done: 'boolean',
    time: 'plain',
    skipped: 'boolean',
  },
});

/** One row for each habit, with SQLite turning dates into days: years of logs cross over as three short lists. */
async function packed(db: Db, condition: string, params: string[] = []): Promise<Map<string, CheckOffs>> {
  const rows = await db.getAllAsync<{ habitId: string; days: string; minutes: string; skips: string }>(
    `SELECT habitId,
            json_group_array(unixepoch(date) / 86400) FILTER (WHERE done) AS days,
            json_group_array(unixepoch(time) % 86400 / 60) FILTER (WHERE done) AS minutes,
            json_group_array(unixepoch(date) / 86400) FILTER (WHERE skipped) AS skips
     FROM (SELECT * FROM habitLogs WHERE ${condition} ORDER BY habitId, date) GROUP BY habitId`,
    params,
  );
  return new Map(
    rows.map((row) => [
      row.habitId,
      { days: JSON.parse(row.days), minutes: JSON.parse(row.minutes), skips: JSON.parse(row.skips) },
    ]),
  );
}

/** Naming the habits lets SQLite seek by the table's key, and read no earlier log. */
const DATED_AFTER = 'habitId IN (SELECT id FROM habits) AND date > ?';
export const habitLogTable = {
  ...table,

  /** As one JSON text for each habit, which crosses over several times faster than a row for each log. */
  async all(db: Db): Promise<HabitLog[]> {
    const pauseIfDue = sliceTimer();
    const byHabit: HabitLog[][] = [];
    for (const { id } of await db.getAllAsync<{ id: string }>('SELECT id FROM habits ORDER BY id')) {
      const row = await db.getFirstAsync<{ logs: string }>(
        `SELECT json_group_array(json_object(
          'id', id, 'habitId', habitId, 'date', date, 'done', json(iif(done, 'true', 'false')), 'time', time,
          'skipped', json(iif(skipped, 'true', 'false'))
        )) AS logs FROM (SELECT * FROM habitLogs WHERE habitId = ? ORDER BY date)`,
        id,
      );
      byHabit.push(JSON.parse(row!.logs));
      await pauseIfDue();
    }
    return byHabit.flat();
  },

  checkOffs: (db: Db) => packed(db, 'true'),

  checkOffsOf: async (db: Db, habitId: string) =>
    (await packed(db, 'habitId = ?', [habitId])).get(habitId) ?? NO_CHECK_OFFS,

  checkOffsAfter: (db: Db, day: Day) => packed(db, DATED_AFTER, [toIsoDate(day)]),

  async removeAfter(db: Db, day: Day): Promise<void> {
    await db.runAsync(`DELETE FROM habitLogs WHERE ${DATED_AFTER}`, toIsoDate(day));
  },

  async removeWithPrefix(db: Db, prefix: string): Promise<void> {
    await db.runAsync('DELETE FROM habitLogs WHERE instr(id, ?) = 1', prefix);
  },

  /** Only where the day has no log. */
  async putBack(db: Db, logs: readonly HabitLog[]): Promise<void> {
    for (const log of logs) {
      if ((await table.select(db, 'WHERE habitId = ? AND date = ?', [log.habitId, log.date])).length === 0)
        await table.addAll(db, [log]);
    }
  },

  async removeAll(db: Db, logs: readonly HabitLog[]): Promise<void> {
    for (const { habitId, date } of logs)
      await db.runAsync('DELETE FROM habitLogs WHERE habitId = ? AND date = ?', habitId, date);
  },

  /**
   * Resolves to whether the day changed. Repeating it does not, so the first check-off's time stands.
   * A change gives the log a new id, which makes an imported one the user's own.
   */
  async setDone(db: Db, habitId: string, day: Day, done: boolean, time: string | null): Promise<boolean> {
    const { changes } = await db.runAsync(
      `INSERT INTO habitLogs (id, habitId, date, done, time) VALUES (?, ?, ?, ?, ?)
       ON CONFLICT (habitId, date) DO UPDATE SET id = excluded.id, done = excluded.done, time = excluded.time, skipped = 0
       WHERE done <> excluded.done`,
      [newId(), habitId, toIsoDate(day), done, time],
    );
    return changes > 0;
  },

  /** A done day stays done. */
  async setSkipped(db: Db, habitId: string, day: Day, skipped: boolean): Promise<void> {
    await db.runAsync(
      `INSERT INTO habitLogs (id, habitId, date, done, skipped) VALUES (?, ?, ?, 0, ?)
       ON CONFLICT (habitId, date) DO UPDATE SET id = excluded.id, skipped = excluded.skipped WHERE NOT done`,
      [newId(), habitId, toIsoDate(day), skipped],
    );
  },
};
