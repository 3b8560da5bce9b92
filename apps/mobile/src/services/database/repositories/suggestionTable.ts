import type { Suggestion } from '@life-calendar/domain';
import type { Db } from '../connection';
import { defineTable } from '../table';

export const suggestionTable = {
  ...defineTable<Suggestion>({
    name: 'suggestions',
    columns: {
      id: 'plain',
      kind: 'plain',
      text: 'plain',
      reason: 'plain',
      payload: 'json',
      habitId: 'plain',
      goalId: 'plain',
      cueHabitId: 'plain',
      status: 'plain',
      dismissReason: 'plain',
      createdAt: 'plain',
    },
    order: 'createdAt DESC, rowid',
  }),

  async setStatus(
    db: Db,
    id: string,
    status: Suggestion['status'],
    reason: Suggestion['dismissReason'] = null,
  ): Promise<void> {
    await db.runAsync('UPDATE suggestions SET status = ?, dismissReason = ? WHERE id = ?', [
      status,
      reason,
      id,
    ]);
  },

  /** A saved card is kept to say why it no longer applies, and a turned-down idea so that it does not return. */
  async removeAbout(db: Db, habitId: string): Promise<void> {
    await db.runAsync(
      `DELETE FROM suggestions WHERE habitId = ? AND status <> 'saved' AND (kind <> 'complementary_habit' OR status = 'new')`,
      habitId,
    );
  },
};
