// What is left of a habit when an import is taken back.
import { compareText, withPeriods, type CheckOffs, type Day, type Habit } from '@life-calendar/domain';
import { periodsFrom } from './periods';

export interface ImportedHabit {
  /** Null for a habit that the import created. */
  before: Habit | null;
  after: Habit;
}

const CHOSEN_FIELDS = ['name', 'color', 'preferredTime', 'goalId'] as const;

/** Null if nothing of the person's is in it. `ownLogs` are those that remain once the import's are gone. */
export function undoHabit(
  habit: Habit,
  { before, after }: ImportedHabit,
  ownLogs: CheckOffs,
  importDay: Day,
  hasTrial: boolean,
): Habit | null {
  const own = habit.periods.filter(({ imported }) => !imported);
  if (before) {
    const earlier = before.periods.filter(
      ({ imported, from }) => imported && !own.some((period) => period.from === from),
    );
    const periods = [...earlier, ...own].sort((a, b) => compareText(a.from, b.from));
    return withPeriods(habit, periods.length > 0 ? periods : before.periods);
  }
  const isUsed =
    hasTrial ||
    own.length + ownLogs.days.length + ownLogs.skips.length > 0 ||
    CHOSEN_FIELDS.some((field) => habit[field] !== after[field]);
  // It stays as a habit that the person began on the day of the import.
  return isUsed
    ? withPeriods(
        habit,
        periodsFrom(habit, importDay).map((period) => ({ ...period, imported: undefined })),
      )
    : null;
}
