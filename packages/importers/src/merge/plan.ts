// The one merge. It adds and never replaces, and the preview shows the very plan that is then saved.
import {
  buildTrack,
  cached,
  changeTerms,
  freshColor,
  holdsDay,
  latestPeriod,
  LIMITS,
  placeAfter,
  scheduleOf,
  withPeriods,
  type CheckOffs,
  type Day,
  type Habit,
  type HabitLog,
  type JournalEntry,
  type Schedule,
  type Track,
  type Work,
} from '@life-calendar/domain';
import type { Backup } from '@life-calendar/domain/backup';
import type { FileHabit, FileHistory } from '../fileHistory';
import { nameKey } from '../names';
import { journalEntriesOf } from './entries';
import { mergeHabit } from './habit';
import { logsOf, newDays } from './logs';
import { ascending } from './periods';
/** What the person already has. */
export interface ImportTarget {
  habits: readonly Habit[];
  habitLogs: readonly HabitLog[];
  entryIds: ReadonlySet<string>;
  birth: Day;
  today: Day;
  instant: number;
  isPro: boolean;
  weekStart: number;
  /** Short, and new for each import. Every id that the import makes holds it. */
  importId: string;
}

/** Habits go by their names in the file. */
export interface ImportChoices {
  isChosen?: ReadonlyMap<string, boolean>;
  schedules?: ReadonlyMap<string, Schedule>;
  moods?: ReadonlyMap<string, number | null>;
  /** The habits that take a free user's places. Otherwise the first ones do. */
  placed?: readonly string[];
}

export interface PlannedHabit {
  /** With only the days of this person's life, in order. */
  inFile: FileHabit;
  isChosen: boolean;
  /** The habit that it joins. */
  before: Habit | undefined;
  /** As it will stand. */
  track: Track;
  added: ReturnType<typeof newDays>;
  /** Whether it has one of the free tier's places; null if it needs none. */
  hasPlace: boolean | null;
}

export interface ImportPlan {
  importId: string;
  habits: PlannedHabit[];
  entries: JournalEntry[];
  freePlaces: number;
  leftOut: { beforeBirth: number; afterToday: number; alreadyHere: number; unreadRows: number };
}

function logsByHabit(logs: readonly HabitLog[]) {
  const logsOfHabit = cached((_id: string | undefined): HabitLog[] => []);
  for (const log of logs) logsOfHabit(log.habitId).push(log);
  return logsOfHabit;
}

function lived(habit: FileHabit, isLived: (day: Day) => boolean): FileHabit {
  const ticks = ascending(habit.ticks).filter(isLived);
  return {
    ...habit,
    ticks,
    skips: ascending(habit.skips).filter((day) => isLived(day) && !holdsDay(ticks, day)),
  };
}

/** From today, or from tomorrow so that today's tick counts. */
function archivedOnArrival(habit: Habit, checkOffs: CheckOffs, today: Day): Habit {
  const { periods } = changeTerms(habit, checkOffs, { state: 'archived' }, today);
  return withPeriods(habit, [...periods.slice(0, -1), { ...periods.at(-1)!, imported: true }]);
}

export function* planImport(
  file: FileHistory,
  target: ImportTarget,
  choices: ImportChoices = {},
): Work<ImportPlan> {
  const { birth, today, instant, importId, weekStart } = target;
  const isLived = (day: Day) => day >= birth && day <= today;
  const allDays = ascending(file.recordDays);
  const recordDays = allDays.filter((day) => day <= today);
  const logsOfHabit = logsByHabit(target.habitLogs);
  const isActive = ({ status }: Habit) => status === 'active';
  const byName = new Map(
    [...target.habits]
      .reverse()
      .sort((a, b) => Number(isActive(a)) - Number(isActive(b)))
      .map((habit) => [nameKey(habit.name), habit]),
  );
  const freePlaces = target.isPro
    ? Infinity
    : Math.max(0, LIMITS.freeHabits - target.habits.filter(isActive).length);
  const neighbours = [...target.habits];
  const habits: PlannedHabit[] = [];

  for (const [index, given] of file.habits.entries()) {
    const inFile = lived(given, isLived);
    const { name } = inFile;
    const before = byName.get(nameKey(name));
    const isChosen = choices.isChosen?.get(name) ?? !inFile.isDoubtful;
    const details = before ?? {
      id: `${importId}-${index}`,
      name,
      color: freshColor(neighbours),
      preferredTime: inFile.reminder ?? null,
      goalId: null,
      ...placeAfter(neighbours, instant),
    };
    const merged = mergeHabit(inFile, details, logsOfHabit(before?.id), {
      recordDays,
      today,
      weekStart,
      schedule: choices.schedules?.get(name),
    });
    const needsPlace = !target.isPro && isChosen && isActive(merged.habit) && before?.status !== 'active';
    const hasPlace = needsPlace
      ? (choices.placed?.includes(name) ?? true) && habits.filter((one) => one.hasPlace).length < freePlaces
      : null;
    const habit =
      hasPlace === false ? archivedOnArrival(merged.habit, merged.checkOffs, today) : merged.habit;
    if (isChosen && !before) neighbours.push(habit);
    habits.push({
      inFile,
      isChosen,
      before,
      track: buildTrack(habit, merged.checkOffs, today),
      added: merged.added,
      hasPlace,
    });
    yield;
  }

  const { entries: inFile = [], unreadRows = 0 } = file;
  const livedEntries = inFile.filter(({ day }) => isLived(day));
  const newEntries = livedEntries.filter(({ id }) => !target.entryIds.has(id));
  const entries = journalEntriesOf(newEntries, choices.moods ?? new Map(), instant).filter(
    ({ id }) => !target.entryIds.has(id),
  );
  const unlived = [
    inFile.map(({ day }) => day),
    ...file.habits.map(({ ticks }, index) => (habits[index]!.isChosen ? ticks : [])),
  ].flatMap((days) => days.filter((day) => !isLived(day)));
  const knownTicks = habits.reduce(
    (sum, one) => sum + (one.isChosen ? one.inFile.ticks.length - one.added.ticks.length : 0),
    0,
  );
  const beforeBirth = unlived.filter((day) => day < birth).length;
  const leftOut = {
    beforeBirth,
    afterToday: unlived.length - beforeBirth,
    alreadyHere: knownTicks + livedEntries.length - newEntries.length,
    unreadRows,
  };
  return { importId, habits, entries, freePlaces, leftOut };
}

/** The chosen habits that are new, or that the import changes. */
export const changedHabits = ({ habits }: ImportPlan) =>
  habits.filter(
    ({ isChosen, before, track, added }) =>
      isChosen && (track.habit !== before || added.ticks.length + added.skips.length > 0),
  );

/** A backup with the plan carried out. */
export function withImport(backup: Backup, plan: ImportPlan): Backup {
  const changed = changedHabits(plan);
  const replaced = new Set(changed.flatMap(({ added }) => added.replaced));
  return {
    ...backup,
    habits: [
      ...new Map(
        [...backup.habits, ...changed.map(({ track }) => track.habit)].map((habit) => [habit.id, habit]),
      ).values(),
    ],
    habitLogs: [...backup.habitLogs.filter((log) => !replaced.has(log)), ...logsOf(plan)],
    journalEntries: [...backup.journalEntries, ...plan.entries],
  };
}

/** The schedule that the preview shows for changing. */
export const importedSchedule = (habit: Habit) =>
  scheduleOf(habit.periods.findLast(({ imported }) => imported) ?? latestPeriod(habit));
