import type { Migration } from './migration';

export const chapters: Migration = (db) => db.execAsync('ALTER TABLE milestones ADD until TEXT');
