// A seeded, made-up life, for tests, benchmarks, screenshots and the demo.
import type { Backup } from '../backup/format';
import { toIsoDate, type Day } from '../calendar/days';
import { LIMITS } from '../input/limits';
import { sampleHabits } from './habits';
import { sampleGoals, sampleJournal, sampleMilestones } from './memories';
import { seededRandom } from './random';

export { pickOne, seededRandom, type Random } from './random';

interface SampleOptions {
  today: Day;
  seed?: number;
  habits?: number;
  /** The length of the history, today included. */
  days?: number;
  entries?: number;
  milestones?: number;
  goals?: number;
}

export function sampleBackup(options: SampleOptions): Backup {
  const { today, seed = 1, days = 800, entries = Math.round(days * 0.6) } = options;
  const random = seededRandom(seed);
  const first = today - days + 1;
  const { habits, habitLogs } = sampleHabits(random, options.habits ?? 5, first, today);
  const { goals, goalProgress } = sampleGoals(random, options.goals ?? 2, first, today);
  const readingDates = new Set(habitLogs.filter((log) => log.habitId === 'habit-1').map((log) => log.date));
  return {
    exportedAt: `${toIsoDate(today)}T12:00:00.000Z`,
    profile: {
      id: 'profile',
      birthDate: '1990-05-10',
      lifespanYears: LIMITS.lifespan.usual,
      aiEnabled: true,
      createdAt: `${toIsoDate(first)}T12:00:00.000Z`,
      keptDates: [],
      awayAnsweredOn: null,
    },
    // The run serves the race, and reading serves the book count.
    habits: habits.map((habit, index) => ({ ...habit, goalId: (index < 2 && goals[index]?.id) || null })),
    habitLogs,
    milestones: sampleMilestones(random, options.milestones ?? 5, today),
    goals,
    goalProgress,
    journalEntries: sampleJournal(random, entries, first, today, readingDates),
    suggestions: [],
    trials: [],
  };
}
