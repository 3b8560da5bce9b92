// Merges one habit of a file into a new habit, or into the one that has its name.
import {
  buildTrack,
  checkOffsByHabit,
  NO_CHECK_OFFS,
  positionOfDay,
  toDay,
  withPeriods,
  type Day,
  type Habit,
  type HabitLog,
  type Schedule,
} from '@life-calendar/domain';
import type { FileHabit } from '../fileHistory';
import { newDays, skipsToCover, withDays, type DayLists } from './logs';
import { ascending, ownFrom, periodsOf, spanOf, spliced } from './periods';

interface Setting {
  /** Ascending, and none after today. */
  recordDays: readonly Day[];
  today: Day;
  weekStart: number;
  /** The person's correction. */
  schedule: Schedule | undefined;
}

/** Whether the file has records for days that an earlier one left paused. */
function reachesFurther({ periods }: Habit, recordDays: readonly Day[]): boolean {
  const { from, until } = periods.findLast(({ imported, state }) => imported && state === 'paused') ?? {};
  return Boolean(
    from && until && (recordDays[positionOfDay(recordDays, toDay(from))] ?? Infinity) <= toDay(until),
  );
}

export function mergeHabit(
  inFile: FileHabit,
  details: Parameters<typeof withPeriods>[0],
  logs: readonly HabitLog[],
  { recordDays, today, ...terms }: Setting,
) {
  const before = details.periods ? (details as Habit) : undefined;
  const known = checkOffsByHabit(logs).get(details.id) ?? NO_CHECK_OFFS;
  const news = newDays(inFile, logs);
  const hasDays = (lists: DayLists) => lists.ticks.length + lists.skips.length > 0;
  const hasNews =
    before && hasDays(inFile) && (hasDays(news) || terms.schedule || reachesFurther(before, recordDays));
  if (before && !hasNews) return { habit: before, checkOffs: known, added: news };

  const span = spanOf(inFile, recordDays, known, today);
  const until = before ? ownFrom(before, known, span.recordDays.at(-1) ?? today) : Infinity;
  const periods = periodsOf(inFile, span, { ...terms, resumesOn: Math.min(today, until) });
  const habit = withPeriods(details, before ? spliced(before, periods, until) : periods);
  const logged = new Set(logs.map(({ date }) => toDay(date)));
  const covered = (inFile.covered ?? []).filter((day) => day <= span.to && !logged.has(day));
  const added = {
    ...news,
    skips: ascending([
      ...news.skips,
      ...skipsToCover(buildTrack(habit, withDays(known, news), today), covered),
    ]),
  };
  return { habit, checkOffs: withDays(known, added), added };
}
