import { habitSchema, inUserOrder, type Habit } from '@life-calendar/domain';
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
    position: 'plain',
    goalAmount: 'plain',
  },
});

export const habitTable = { ...table, all: async (db: Db) => inUserOrder(await table.all(db)) };
