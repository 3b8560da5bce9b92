// Turns a file's bytes into a whole, valid backup, or says what is wrong with it.
import { z } from 'zod';
import { FORM_FAULTS } from '../input/fields';
import { withDerivedFields } from './derive';
import {
  BACKUP_FORMAT,
  BACKUP_VERSION,
  BackupError,
  backupSchema,
  MAX_BYTES,
  refuseOversize,
  type Backup,
  type BackupFault,
} from './format';
import { checkLinks } from './links';
import { isZip, unzipJson } from './zip';

const headerSchema = z.object({ format: z.literal(BACKUP_FORMAT), version: z.unknown().optional() });

/** No record spends fewer than 30 bytes for each bracket that it opens. */
const MAX_BRACKETS = MAX_BYTES / 30;

/** JSON.parse would take gigabytes over tens of millions of empty records. */
function refuseSwarm(text: string): void {
  let count = 0;
  for (const bracket of '{[') {
    for (let at = text.indexOf(bracket); at >= 0; at = text.indexOf(bracket, at + 1)) {
      if (++count > MAX_BRACKETS) throw new BackupError('tooManyRecords');
    }
  }
}

function orFault<Value>(fault: BackupFault, read: () => Value): Value {
  try {
    return read();
  } catch {
    throw new BackupError(fault);
  }
}

function parseJson(bytes: Uint8Array): unknown {
  const text = orFault('notUtf8', () => new TextDecoder('utf-8', { fatal: true }).decode(bytes));
  refuseSwarm(text);
  return orFault('notJson', () => JSON.parse(text));
}

export async function readBackup(bytes: Uint8Array): Promise<Backup> {
  refuseOversize(bytes.length);
  const json = parseJson(isZip(bytes) ? await unzipJson(bytes) : bytes);

  const header = headerSchema.safeParse(json);
  if (!header.success) throw new BackupError('foreign');
  const { version } = header.data;
  if (typeof version === 'number' && version > BACKUP_VERSION) throw new BackupError('newer');
  if (version !== BACKUP_VERSION) throw new BackupError('badValue', 'version');

  const parsed = backupSchema.safeParse(json);
  if (!parsed.success) {
    const { message, path } = parsed.error.issues[0]!;
    throw new BackupError(
      FORM_FAULTS.find((fault) => fault === message) ?? 'badValue',
      z.core.toDotPath(path),
    );
  }
  checkLinks(parsed.data);
  return withDerivedFields(parsed.data);
}
