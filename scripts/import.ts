// Prints a backup with another tracker's file merged in, by the screen's defaults.
import { NO_SUBSCRIPTION, runAtOnce, verifiedEntitlement } from '@life-calendar/domain';
import { readBackup, writeBackup } from '@life-calendar/domain/backup';
import { refuseOversizeImport } from '@life-calendar/importers';
import { parseArgs } from 'node:util';
import { noonOn, readToday, readUsersFile, reportRefusal, runCommand } from './support/command';
import { importInto } from './support/importInto';

async function main(): Promise<void> {
  const {
    values,
    positionals: [file, ...others],
  } = parseArgs({ options: { today: { type: 'string' }, into: { type: 'string' } }, allowPositionals: true });
  if (!values.into || !file || others.length > 0)
    throw new Error('Name a backup with --into, and one file to import.');
  const today = readToday(values.today);
  let reading = values.into;
  try {
    const backup = await readBackup(await readUsersFile(reading), today);
    reading = file;
    const merged = await importInto(backup, await readUsersFile(file, refuseOversizeImport), today);
    console.log(runAtOnce(writeBackup(merged, verifiedEntitlement(NO_SUBSCRIPTION, noonOn(today)))));
  } catch (error) {
    reportRefusal(reading, error);
  }
}

runCommand(main, 'npm run -s import -- [--today YYYY-MM-DD] --into BACKUP FILE');
