// What the commands share: the date, the user's files, and the way that they fail.
import { dateField, instantOf, localMoment, MINUTES_PER_DAY, toDay, type Day } from '@life-calendar/domain';
import { refuseOversize } from '@life-calendar/domain/backup';
import { readFile, stat } from 'node:fs/promises';
import { resolve } from 'node:path';
import { describeProblem, isKnownProblem } from '../../apps/mobile/src/locales/problems';

export const ZONE = Intl.DateTimeFormat().resolvedOptions().timeZone;

export function readToday(typed: string | undefined): Day {
  if (typed === undefined) return localMoment(Date.now(), ZONE).day;
  const date = dateField.safeParse(typed).data;
  if (!date) throw new Error(`--today is not a date: ${typed.trim()}`);
  return toDay(date);
}

export const noonOn = (day: Day) => instantOf({ day, minute: MINUTES_PER_DAY / 2 }, ZONE);

export async function readUsersFile(file: string, checkSize = refuseOversize): Promise<Uint8Array> {
  // npm runs scripts from the project's root, wherever it was called.
  const path = resolve(process.env.INIT_CWD ?? '', file);
  checkSize((await stat(path)).size);
  return readFile(path);
}

/** Prints the screen's message for a refused file. */
export function reportRefusal(file: string, error: unknown): void {
  console.error(`${file}: ${isKnownProblem(error) ? describeProblem(error) : (error as Error).message}`);
  process.exitCode = 1;
}

export function runCommand(main: () => Promise<void>, usage: string): void {
  main().catch((error: Error) => {
    console.error(`${error.message}\nUsage: ${usage}`);
    process.exitCode = 2;
  });
}
