// Turns a file's bytes into a whole, valid backup, or says what is wrong with it.
import { z } from 'zod';
import { toDay, type Day } from '../calendar/days';
import { goalProgressSchema } from '../goals/goal';
import { FORM_FAULTS, instantField } from '../input/fields';
import { profileSchema } from '../profile/profile';
import { mapInSteps, runInSlices, type Work } from '../work/slices';
import { withDerivedFields } from './derive';
import {
  BACKUP_FORMAT,
  BACKUP_VERSION,
  BackupError,
  LIST_NAMES,
  RECORD_SCHEMAS,
  refuseOversize,
  type Backup,
  type ListName,
} from './format';
import { parseJsonObject } from './json';
import { checkLinks } from './links';
import { withVersion2Fields } from './upgrade';
import { isZip, unzipFiles } from './zip';

const headerSchema = z.looseObject({ format: z.literal(BACKUP_FORMAT), trials: z.unknown().default([]) });
const preambleSchema = z.object({
  version: z.int().min(1),
  exportedAt: instantField,
  profile: profileSchema,
});
const SCHEMAS_IN_FILE = { ...RECORD_SCHEMAS, goalProgress: goalProgressSchema.partial({ kind: true }) };

function check<Value>(schema: z.ZodType<Value>, value: unknown, ...place: (string | number)[]): Value {
  const result = schema.safeParse(value);
  if (result.success) return result.data;
  const { message, path } = result.error.issues[0]!;
  const fault = FORM_FAULTS.find((known) => known === message) ?? 'badValue';
  throw new BackupError(fault, z.core.toDotPath([...place, ...path]));
}

const looseKey = (key: string) => key.toLowerCase().replace(/[\s_-]/g, '');

/** A field retyped as "Person" would otherwise pass for a missing one, and its value be lost. */
function respeller(schema: z.ZodType): (record: unknown) => unknown {
  const shape = schema instanceof z.ZodObject ? schema.shape : {};
  const fields = new Map(Object.keys(shape).map((field) => [looseKey(field), field]));
  return (record) => {
    if (typeof record !== 'object' || !record || Object.keys(record).every((key) => key in shape))
      return record;
    const entries = Object.entries(record).map(([key, value]) => [fields.get(looseKey(key)) ?? key, value]);
    return { ...Object.fromEntries(entries), ...record };
  };
}

function readList(name: ListName, records: unknown): Work<unknown[]> {
  if (!Array.isArray(records)) throw new BackupError('badValue', name);
  const schema: z.ZodType = SCHEMAS_IN_FILE[name];
  const respelt = respeller(schema);
  return mapInSteps(records, (record, index) => check(schema, respelt(record), name, index));
}

function* readRecords(bytes: Uint8Array, today: Day): Work<Backup> {
  const file = headerSchema.safeParse(yield* parseJsonObject(bytes)).data;
  if (!file) throw new BackupError('foreign');
  if (typeof file.version === 'number' && file.version > BACKUP_VERSION) throw new BackupError('newer');
  const { version, exportedAt, profile } = check(preambleSchema, file);
  // Any one of these clocks may be wrong.
  const presents = [today, toDay(exportedAt), toDay(profile.createdAt)];
  if (toDay(profile.birthDate) > Math.max(...presents)) throw new BackupError('futureBirth');

  const lists: Partial<Record<ListName, unknown[]>> = {};
  for (const name of LIST_NAMES) lists[name] = yield* readList(name, file[name]);
  const backup = { exportedAt, profile, ...lists } as Backup;
  yield* checkLinks(backup);
  return withDerivedFields(withVersion2Fields(backup, version));
}

export async function readBackup(bytes: Uint8Array, today: Day): Promise<Backup> {
  refuseOversize(bytes.length);
  const [json, ...others] = isZip(bytes) ? (await unzipFiles(bytes, /\.json$/i)).values() : [bytes];
  if (!json) throw new BackupError('noJsonInZip');
  if (others.length > 0) throw new BackupError('severalInZip');
  return runInSlices(readRecords(json, today));
}
