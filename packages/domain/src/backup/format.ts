// The backup file: what it holds, and why one can be refused.
import { z } from 'zod';
import { goalProgressSchema, goalSchema } from '../goals/goal';
import { habitLogSchema, habitSchema } from '../habits/habit';
import { FORM_FAULTS } from '../input/fields';
import { LIMITS } from '../input/limits';
import { journalEntrySchema } from '../journal/entry';
import { milestoneSchema } from '../milestones/milestone';
import type { Profile } from '../profile/profile';
import { suggestionSchema } from '../suggestions/suggestion';
import { trialSchema } from '../trials/trial';

export const BACKUP_FORMAT = 'life-calendar';
export const BACKUP_VERSION = 2;

/** The schema of each list's records. The database checks its writes against the same ones. */
export const RECORD_SCHEMAS = {
  habits: habitSchema,
  habitLogs: habitLogSchema,
  milestones: milestoneSchema,
  goals: goalSchema,
  goalProgress: goalProgressSchema,
  journalEntries: journalEntrySchema,
  suggestions: suggestionSchema,
  trials: trialSchema,
};
export type ListName = keyof typeof RECORD_SCHEMAS;
export const LIST_NAMES = Object.keys(RECORD_SCHEMAS) as ListName[];

/** What Restore takes from a file. The entitlement is not among it. */
export type Backup = { exportedAt: string; profile: Profile } & {
  [List in ListName]: z.infer<(typeof RECORD_SCHEMAS)[List]>[];
};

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
  | 'futureBirth'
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

export const isOversize = (byteCount: number) => byteCount > MAX_BYTES;

export function refuseOversize(byteCount: number): void {
  if (isOversize(byteCount)) throw new BackupError('tooLarge');
}
