// Made-up journal entries, milestones and goals.
import { anniversary, toIsoDate, type Day } from '../calendar/days';
import type { Goal, GoalProgress } from '../goals/goal';
import { sumOfDeltas, withGoalStatus } from '../goals/progress';
import type { JournalEntry } from '../journal/entry';
import type { Milestone } from '../milestones/milestone';
import { pickOne, type Random } from './random';

const SENTENCES = [
  'Pancakes for breakfast, and nobody was late.',
  'A long day of meetings.',
  'We walked to the café by the river.',
  'The school play is next month, so lines at dinner again.',
  'Slept badly, but the afternoon was fine.',
  'Fixed the bike at last.',
  'Rain all day. Built a blanket fort.',
  'A good talk with an old friend.',
];

/** Mood runs about a point higher on the dates in `goodDates`. */
export function sampleJournal(random: Random, count: number, first: Day, today: Day, goodDates: Set<string>) {
  const step = (today - first + 1) / count;
  return Array.from({ length: count }, (_, index): JournalEntry => {
    const date = toIsoDate(today - Math.floor((index + random()) * step));
    const mood = Math.round((goodDates.has(date) ? 3.9 : 3) + (random() + random() - 1) * 1.7);
    return {
      id: `entry-${index}`,
      date,
      title: random() < 0.2 ? 'Worth remembering' : null,
      body: Array.from({ length: 1 + Math.floor(random() * 4) }, () => pickOne(random, SENTENCES)).join(' '),
      mood: Math.min(5, Math.max(1, mood)),
      updatedAt: `${date}T20:00:00.000Z`,
    };
  });
}

export function sampleMilestones(random: Random, count: number, today: Day): Milestone[] {
  const yearsAgo = (years: number, daysOn: number) => toIsoDate(anniversary(today + daysOn, -years));
  const landmarks: Partial<Milestone>[] = [
    { title: 'Our youngest’s birthday', type: 'birthday', date: yearsAgo(5, 24), recursYearly: true },
    { title: 'Wedding anniversary', type: 'anniversary', date: yearsAgo(9, 190), recursYearly: true },
    { title: 'School', date: yearsAgo(31, 90), until: yearsAgo(18, 30) },
    { title: 'University', date: yearsAgo(18, 110), until: yearsAgo(14, 10) },
    { title: 'New job', date: yearsAgo(1, 40), until: 'ongoing' },
  ];
  const anyMoment = () => {
    const day = today + 365 - Math.floor(random() ** 2 * 11_000);
    const until = random() < 0.2 ? toIsoDate(day + Math.floor(random() * 1500)) : null;
    return {
      title: pickOne(random, ['Moved house', 'New job', 'First 10 km race', 'Trip to the coast']),
      date: toIsoDate(day),
      until,
    };
  };
  const plain = { type: 'other', person: null, recursYearly: false, note: null, goalId: null } as const;
  return Array.from({ length: count }, (_, index) => ({
    id: `milestone-${index}`,
    ...plain,
    ...anyMoment(),
    ...(landmarks[index] && { until: null, ...landmarks[index] }),
  }));
}

const AMBITIONS = [
  { title: 'Half marathon training', target: 400, unit: 'km', step: 14 },
  { title: 'Read 24 books', target: 24, unit: 'books', step: 0.7 },
  { title: 'Emergency fund', target: 3000, unit: 'saved', step: 120 },
];

export function sampleGoals(random: Random, count: number, first: Day, today: Day) {
  const goalProgress: GoalProgress[] = [];
  const goals = Array.from({ length: count }, (_, index): Goal => {
    const { title, target, unit, step } = AMBITIONS[index % AMBITIONS.length]!;
    const id = `goal-${index}`;
    const deltas: GoalProgress[] = [];
    for (let day = Math.max(first, today - 98); day <= today; day += 7) {
      const delta = Math.ceil(step * (0.5 + random()));
      deltas.push({
        id: `progress-${index}-${day}`,
        goalId: id,
        date: toIsoDate(day),
        delta,
        kind: 'log',
        habitId: null,
      });
    }
    goalProgress.push(...deltas);
    const dueDate = toIsoDate(today + 90 + index);
    return withGoalStatus({ id, title, target, unit, current: sumOfDeltas(deltas), dueDate, status: 'open' });
  });
  return { goals, goalProgress };
}
