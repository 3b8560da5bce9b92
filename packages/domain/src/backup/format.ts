// The backup file, version 1.
import { z } from 'zod';
import { goalProgressSchema, goalSchema } from '../goals/goal';
import { habitLogSchema, habitSchema } from '../habits/habit';
import { instantField, listField, type FORM_FAULTS } from '../input/fields';
import { LIMITS } from '../input/limits';
import { journalEntrySchema } from '../journal/entry';
import { milestoneSchema } from '../milestones/milestone';
import { profileSchema } from '../profile/profile';
import { suggestionSchema } from '../suggestions/suggestion';
import type { Entitlement } from '../tiers/entitlement';

export const BACKUP_FORMAT = 'life-calendar';
export const BACKUP_VERSION = 1;

const looseKey = (key: string) => key.toLowerCase().replace(/[\s_-]/g, '');

/** A field retyped as "Person" would otherwise pass for a missing one, and its value be lost. */
function recordsOf<Shape extends z.ZodRawShape>(schema: z.ZodObject<Shape>) {
  const { shape } = schema;
  const fields = new Map(Object.keys(shape).map((field) => [looseKey(field), field]));
  const respelt = (record: unknown) => {
    if (typeof record !== 'object' || !record || Object.keys(record).every((key) => key in shape))
      return record;
    const entries = Object.entries(record).map(([key, value]) => [fields.get(looseKey(key)) ?? key, value]);
    return { ...Object.fromEntries(entries), ...record };
  };
  return listField(z.preprocess(respelt, schema));
}

/** What Restore takes from a file. The entitlement is not among it. */
export const backupSchema = z.object({
  exportedAt: instantField,
  profile: profileSchema,
  habits: recordsOf(habitSchema),
  habitLogs: recordsOf(habitLogSchema),
  milestones: recordsOf(milestoneSchema),
  goals: recordsOf(goalSchema),
  goalProgress: recordsOf(goalProgressSchema),
  journalEntries: recordsOf(journalEntrySchema),
  suggestions: listField(suggestionSchema),
});
export type Backup = z.infer<typeof backupSchema>;

export interface BackupFile extends Backup {
  format: typeof BACKUP_FORMAT;
  version: typeof BACKUP_VERSION;
  entitlement: Entitlement;
}

export type BackupFault =
  | 'tooLarge'
  | 'tooManyRecords'
  | 'notUtf8'
  | 'notJson'
  | 'brokenZip'
  | 'noJsonInZip'
  | 'severalInZip'
  | 'foreign'
  | 'newer'
  | 'badValue'
  | (typeof FORM_FAULTS)[number]
  | 'repeated'
  | 'orphan';

export class BackupError extends Error {
  constructor(
    readonly fault: BackupFault,
    /** The path of the value at fault, such as `habits[2].name`. */
    readonly place = '',
  ) {
    super(`${fault} ${place}`.trim());
  }
}

export const MAX_BYTES = LIMITS.backupMegabytes * 1024 * 1024;

export function refuseOversize(byteCount: number): void {
  if (byteCount > MAX_BYTES) throw new BackupError('tooLarge');
}
