// Delete-all: the records, and then every trace that they left.
import { read, scrubDatabase, write } from '../database/connection';
import { deviceValue, forgetDeviceState } from '../database/repositories/deviceStateTable';
import { deviceFiles } from '../files/deviceFiles';
import { notifier } from '../notifier/notifier';
import { clearRecords } from './records';

const CLEAN_UPS = {
  // Files go first, because rewriting the database needs the room.
  exports: async () => deviceFiles.clear(),
  reminders: () => notifier.clear(),
  storage: scrubDatabase,
};
export type Trace = keyof typeof CLEAN_UPS;

const isCleanUpOwed = deviceValue<boolean>('cleanUpOwed');

/** Each step runs whatever became of the others. Resolves to the traces that are left. */
async function cleanUp(): Promise<Trace[]> {
  const left: Trace[] = [];
  for (const trace of Object.keys(CLEAN_UPS) as Trace[])
    await CLEAN_UPS[trace]().catch(() => left.push(trace));
  if (left.length === 0) await write((db) => isCleanUpOwed.set(db, false)).catch(() => undefined);
  return left;
}

/** Rejects only if nothing was deleted. The entitlement stays, so that a payer is still Pro. */
export async function eraseRecords(): Promise<Trace[]> {
  await write(async (db) => {
    await clearRecords(db);
    await forgetDeviceState(db, ['standInStore']);
    await isCleanUpOwed.set(db, true);
  });
  return cleanUp();
}

/** At launch, for a delete-all that was cut short or ran out of room. */
export async function finishErasing(): Promise<void> {
  if (await read(isCleanUpOwed.get)) await cleanUp();
}
