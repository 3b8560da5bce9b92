// Imports a file into a backup, and says what came of it in few words.
import { historyOf, runAtOnce, toIsoDate } from '@life-calendar/domain';
import { sampleBackup } from '@life-calendar/domain/sample';
import { targetIn } from '../../../scripts/support/importInto';
import { openSqlite } from '../../../scripts/support/sqlite';
import { TODAY } from '../../domain/test/builder';
import { openFile, planImport, withImport } from '../src';

export const EMPTY = sampleBackup({ today: TODAY, habits: 0, entries: 0, goals: 0, milestones: 0 });

export async function imported(
  content,
  { into = EMPTY, today = TODAY, corrections = {}, choices = {}, isPro = true } = {},
) {
  const history = (await openFile(Buffer.from(content), openSqlite))({ today, ...corrections });
  const plan = runAtOnce(planImport(history, { ...targetIn(into, today), isPro }, choices));
  const backup = withImport(into, plan);
  const { tracks } = historyOf(backup, today);
  const short = (day) => toIsoDate(day).replace('2026-06-', '');
  const days = tracks.map(({ habit, checkOffs }) =>
    [
      `${habit.name}:`,
      ...checkOffs.days.map(short),
      ...checkOffs.skips.map((day) => `skip ${short(day)}`),
    ].join(' '),
  );
  return { history, plan, backup, tracks, days };
}

export const daysOrFault = (...given) =>
  imported(...given).then(
    ({ days }) => days,
    (error) => error.fault ?? Promise.reject(error),
  );
