import { milestoneSchema, type Milestone } from '@life-calendar/domain';
import { defineTable } from '../table';

export const milestoneTable = defineTable<Milestone>({
  name: 'milestones',
  schema: milestoneSchema,
  columns: {
    id: 'plain',
    title: 'plain',
    date: 'plain',
    type: 'plain',
    person: 'plain',
    recursYearly: 'boolean',
    note: 'plain',
    goalId: 'plain',
    until: 'plain',
  },
});
