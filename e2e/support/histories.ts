// Small histories, written as "days ago".
import { HABIT_PALETTE, toIsoDate, WEEKDAYS, withPeriods } from '@life-calendar/domain';
import type { Backup } from '@life-calendar/domain/backup';
import { sampleBackup } from '@life-calendar/domain/sample';
import { TODAY } from './app';

export const daysAgo = (count: number) => toIsoDate(TODAY - count);

/** Daily habits that began a month ago, oldest first, each with the days on which it was done. */
export function withHabits(doneDaysAgo: Record<string, number[]>): Backup {
  const names = Object.keys(doneDaysAgo);
  return {
    ...sampleBackup({ today: TODAY, habits: 0, entries: 0, milestones: 0, goals: 0 }),
    habits: names.map((name, index) =>
      withPeriods(
        {
          id: name,
          name,
          color: HABIT_PALETTE[index]!,
          preferredTime: null,
          goalId: null,
          createdAt: `${daysAgo(30)}T0${index}:00:00.000Z`,
        },
        [{ from: daysAgo(30), state: 'active', scheduleDays: [...WEEKDAYS] }],
      ),
    ),
    habitLogs: names.flatMap((name) =>
      doneDaysAgo[name]!.map((ago) => ({
        id: `${name}-${ago}`,
        habitId: name,
        date: daysAgo(ago),
        done: true,
        time: null,
        skipped: false,
      })),
    ),
  };
}

/** Two years of everything, with one habit archived. */
export const fullLife = () => archived(sampleBackup({ today: TODAY, habits: 6 }), 'Drink water');

export function archived(backup: Backup, ...names: string[]): Backup {
  const habits = backup.habits.map((habit) =>
    names.includes(habit.name)
      ? withPeriods(habit, [...habit.periods, { ...habit.periods[0]!, from: daysAgo(20), state: 'archived' }])
      : habit,
  );
  return { ...backup, habits };
}
