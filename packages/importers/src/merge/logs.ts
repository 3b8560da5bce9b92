// The logs that an import adds. Their ids mark them, until the person changes one.
import {
  buildTrack,
  cached,
  holdsDay,
  isMissedOn,
  toDay,
  toIsoDate,
  type CheckOffs,
  type Day,
  type HabitLog,
  type Track,
} from '@life-calendar/domain';
import type { FileHabit } from '../fileHistory';
import { ascending } from './periods';
import type { ImportPlan } from './plan';

export const importedPrefix = (importId = '') => `import-${importId}`;

export type DayLists = Pick<FileHabit, 'ticks' | 'skips'>;

/** The file's ticks and skips that are news. The person's own log wins on its date. */
export function newDays(
  { ticks, skips }: DayLists,
  logs: readonly HabitLog[],
): DayLists & { replaced: HabitLog[] } {
  const byDay = new Map(logs.map((log) => [toDay(log.date), log]));
  const replaced: HabitLog[] = [];
  const isNews = (flag: 'done' | 'skipped') => (day: Day) => {
    const log = byDay.get(day);
    return !log || (log.id.startsWith(importedPrefix()) && !log[flag] && replaced.push(log));
  };
  return { ticks: ticks.filter(isNews('done')), skips: skips.filter(isNews('skipped')), replaced };
}

export function withDays(known: CheckOffs, { ticks, skips }: DayLists): CheckOffs {
  const without = (days: readonly Day[], others: readonly Day[]) =>
    days.filter((day) => !holdsDay(others, day));
  const days = known.days.length === 0 ? ticks : ascending([...without(known.days, skips), ...ticks]);
  return {
    days,
    minutes: days.map(() => null),
    skips: ascending([...without(known.skips, ticks), ...skips]),
  };
}

/** The covered days that would be misses here. Skipping one can move a quota's miss, so it looks again. */
export function skipsToCover(track: Track, covered: readonly Day[]): Day[] {
  const missed = covered.filter((day) => isMissedOn(track, day));
  if (missed.length === 0) return [];
  const checkOffs = { ...track.checkOffs, skips: ascending([...track.checkOffs.skips, ...missed]) };
  return [...missed, ...skipsToCover(buildTrack(track.habit, checkOffs, track.today), covered)];
}

export function logsOf({ habits, importId }: ImportPlan): HabitLog[] {
  const dateOf = cached(toIsoDate);
  return habits
    .filter(({ isChosen }) => isChosen)
    .flatMap(({ track, added }, place) => {
      const logOn = (done: boolean) => (day: Day) => ({
        id: `${importedPrefix(importId)}-${place}-${day}`,
        habitId: track.habit.id,
        date: dateOf(day),
        done,
        time: null,
        skipped: !done,
      });
      return [...added.ticks.map(logOn(true)), ...added.skips.map(logOn(false))];
    });
}
