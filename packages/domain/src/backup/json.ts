// Parses a JSON file of unknown origin, within bounds.
import type { Work } from '../work/slices';
import { BackupError, MAX_BYTES, type BackupFault } from './format';

/** The fewest bytes that real records spend for each of these marks. */
const BYTES_PER_MARK = { '{': 30, '[': 30, ',': 12 };
const MARKS_PER_STEP = 4096;

/** JSON.parse would take gigabytes over tens of millions of tiny values. */
function* refuseSwarm(text: string): Work<void> {
  for (const [mark, bytesEach] of Object.entries(BYTES_PER_MARK)) {
    const most = MAX_BYTES / bytesEach;
    if (text.length <= most) continue;
    for (let count = 1, at = text.indexOf(mark); at >= 0; count++, at = text.indexOf(mark, at + 1)) {
      if (count > most) throw new BackupError('tooManyRecords');
      if (count % MARKS_PER_STEP === 0) yield;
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

export const decodeText = (bytes: Uint8Array) =>
  orFault('notUtf8', () => new TextDecoder('utf-8', { fatal: true }).decode(bytes));

/** True in any encoding, which tells a badly saved backup from a photo. */
export const opensAnObject = (bytes: Uint8Array) =>
  /^[\s\0\uFFFD]*\{/.test(new TextDecoder().decode(bytes.subarray(0, 4096)));

export function* parseJsonObject(bytes: Uint8Array): Work<unknown> {
  if (!opensAnObject(bytes)) throw new BackupError(bytes.length === 0 ? 'notJson' : 'foreign');
  const text = decodeText(bytes);
  yield;
  yield* refuseSwarm(text);
  const json: unknown = orFault('notJson', () => JSON.parse(text));
  yield;
  return json;
}
