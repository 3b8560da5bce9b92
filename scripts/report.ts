// Prints what the app shows for each backup file, as a line of JSON.
import {
  BANDS,
  bandsBetween,
  dateField,
  historyOf,
  localMoment,
  recentRate,
  toDay,
  toIsoDate,
  type Day,
} from '@life-calendar/domain';
import { BackupError, readBackup, refuseOversize, type Backup } from '@life-calendar/domain/backup';
import { prepareRequest } from '@life-calendar/suggestions-api';
import { readFile, stat } from 'node:fs/promises';
import { resolve } from 'node:path';
import { parseArgs } from 'node:util';
import { reportedFindings } from '../apps/mobile/src/locales/findingWords';
import { describeProblem } from '../apps/mobile/src/locales/problems';

const USAGE = 'Usage: npm run -s report -- [--today YYYY-MM-DD] FILE…';
const BAND_DAYS = 400;

function reportOn(backup: Backup, today: Day) {
  const history = historyOf(backup, today);
  const streaks = new Map(history.tracks.map(({ habit, streak }) => [habit.id, streak]));
  const first = today - BAND_DAYS + 1;
  const bands = Array.from(bandsBetween(history.tracks, first, today), (band, index) => [
    toIsoDate(first + index),
    BANDS[band],
  ]);
  return {
    habits: backup.habits.map(({ id, name }) => ({
      name,
      currentStreak: streaks.get(id)!.current,
      bestStreak: streaks.get(id)!.best,
    })),
    rate30: recentRate(history.tracks, today, 30),
    bands: Object.fromEntries(bands),
    insights: reportedFindings(history),
    request: prepareRequest(history).request,
  };
}

function readArguments(): { today: Day; files: string[] } {
  const { values, positionals } = parseArgs({
    options: { today: { type: 'string' } },
    allowPositionals: true,
  });
  if (positionals.length === 0) throw new Error('Name at least one backup file.');
  const typed = values.today?.trim();
  if (typed !== undefined && !dateField.safeParse(typed).success)
    throw new Error(`--today is not a date: ${typed}`);
  const zone = Intl.DateTimeFormat().resolvedOptions().timeZone;
  return { today: typed ? toDay(typed) : localMoment(Date.now(), zone).day, files: positionals };
}

async function main(): Promise<void> {
  const { today, files } = readArguments();
  for (const file of files) {
    // npm runs scripts from the project's root, wherever it was called.
    const path = resolve(process.env.INIT_CWD ?? '', file);
    try {
      refuseOversize((await stat(path)).size);
      console.log(JSON.stringify(reportOn(await readBackup(await readFile(path), today), today)));
    } catch (error) {
      console.error(
        `${file}: ${error instanceof BackupError ? describeProblem(error) : (error as Error).message}`,
      );
      process.exitCode = 1;
    }
  }
}

main().catch((error: Error) => {
  console.error(`${error.message}\n${USAGE}`);
  process.exitCode = 2;
});
