import { habitSchema, oldestFirst, type Habit } from '@life-calendar/domain';
import type { Db } from '../connection';
import { defineTable } from '../table';

const table = defineTable<Habit>({
  name: 'habits',
  schema: habitSchema,
  columns: {
    id: 'plain',
    name: 'plain',
    color: 'plain',
    scheduleDays: 'json',
    preferredTime: 'plain',
    goalId: 'plain',
    status: 'plain',
    createdAt: 'plain',
    periods: 'json',
    backfill: 'json',
  },
});

export const habitTable = { ...table, all: async (db: Db) => oldestFirst(await table.all(db)) };
