import { goalSchema, type Goal } from '@life-calendar/domain';
import { defineTable } from '../table';

export const goalTable = defineTable<Goal>({
  name: 'goals',
  schema: goalSchema,
  columns: {
    id: 'plain',
    title: 'plain',
    target: 'plain',
    unit: 'plain',
    current: 'plain',
    dueDate: 'plain',
    status: 'plain',
  },
});
