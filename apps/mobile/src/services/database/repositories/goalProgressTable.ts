import { goalProgressSchema, type GoalProgress } from '@life-calendar/domain';
import { defineTable } from '../table';

export const goalProgressTable = defineTable<GoalProgress>({
  name: 'goalProgress',
  schema: goalProgressSchema,
  columns: { id: 'plain', goalId: 'plain', date: 'plain', delta: 'plain', kind: 'plain', habitId: 'plain' },
});
