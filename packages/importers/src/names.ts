// Habit names from a file: which are the same, and how each is made to fit.
import { cached, cutTo, foldText, LIMITS, tidyLine } from '@life-calendar/domain';
import { ImportError, type FileHabit } from './fileHistory';

export const nameKey = (name: string) => foldText(tidyLine(name));

/** Shortens long names, and numbers those that would then be the same. */
export function withDistinctNames<Named extends { name: string }>(habits: readonly Named[]): Named[] {
  const fitted = (name: string, suffix = '') =>
    `${cutTo(tidyLine(name), LIMITS.habitName - suffix.length)}${suffix}`.trim();
  const given = new Set(habits.map(({ name }) => nameKey(fitted(name))));
  const taken = new Set(['']);
  return habits.map((habit) => {
    let name = fitted(habit.name);
    for (let nth = 2; taken.has(nameKey(name)) || (nth > 2 && given.has(nameKey(name))); nth++)
      name = fitted(habit.name, ` ${nth}`);
    taken.add(nameKey(name));
    return { ...habit, name };
  });
}

export function refuseCrowd(habits: number): void {
  if (habits > LIMITS.import.habits) throw new ImportError('tooManyHabits');
}

/** For files that name a habit again in each row. */
export function habitsByName() {
  const habits = new Map<string, FileHabit>();
  return {
    named: cached((name: string) => {
      const key = nameKey(name);
      if (!habits.has(key)) refuseCrowd(habits.set(key, { name, ticks: [], skips: [] }).size);
      return habits.get(key)!;
    }),
    all: () => [...habits.values()],
  };
}
