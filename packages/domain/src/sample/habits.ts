// Made-up habits that behave like real ones: in runs, with holidays, and with a few true patterns.
import { toIsoDate, weekdayOf, WEEKDAYS, type Day } from '../calendar/days';
import { toClockTime } from '../calendar/times';
import { HABIT_PALETTE, withPeriods, type Habit, type HabitLog } from '../habits/habit';
import { isScheduledUnder } from '../habits/spans';
import type { Random } from './random';

interface Character {
  name: string;
  rate: number;
  hour: number;
  scheduleDays?: number[];
  hardWeekday?: number;
  /** The rate over the last third of the history. */
  laterRate?: number;
}

const CHARACTERS: Character[] = [
  { name: 'Morning run', rate: 0.84, hour: 7, hardWeekday: 5 },
  { name: 'Read', rate: 0.72, hour: 21 },
  { name: 'Call home', rate: 0.75, hour: 18, scheduleDays: [0, 1, 3] },
  { name: 'Meditate', rate: 0.4, hour: 6, laterRate: 0.85 },
  { name: 'Tidy the kitchen', rate: 0.7, hour: 19, scheduleDays: [1, 2, 3, 4, 5] },
  { name: 'Drink water', rate: 0.85, hour: 12 },
  { name: 'Spanish lesson', rate: 0.75, hour: 8, laterRate: 0.4 },
  { name: 'Bed by 11', rate: 0.6, hour: 22, hardWeekday: 6 },
  { name: 'Check the budget', rate: 0.7, hour: 17, scheduleDays: [0, 4] },
  { name: 'Floss', rate: 0.65, hour: 22 },
];

/** How much yesterday pulls today along. */
const PERSISTENCE = 0.25;

function holidaysBetween(random: Random, first: Day, today: Day): Set<Day> {
  const holidays = new Set<Day>();
  for (let day = first + 30; day < today - 30; day++) {
    if (random() > 1 / 200) continue;
    for (let left = 4 + Math.floor(random() * 7); left > 0; left--) holidays.add(day++);
  }
  return holidays;
}

export function sampleHabits(random: Random, count: number, first: Day, today: Day) {
  const holidays = holidaysBetween(random, first, today);
  const laterFrom = today - (today - first) / 3;
  const habits: Habit[] = [];
  const habitLogs: HabitLog[] = [];

  for (let index = 0; index < count; index++) {
    const character = CHARACTERS[index % CHARACTERS.length]!;
    const round = Math.floor(index / CHARACTERS.length);
    const id = `habit-${index}`;
    const from = toIsoDate(first);
    const period = { from, state: 'active' as const, scheduleDays: character.scheduleDays ?? [...WEEKDAYS] };
    const details = {
      id,
      name: round === 0 ? character.name : `${character.name} ${round + 1}`,
      color: HABIT_PALETTE[index % HABIT_PALETTE.length]!,
      preferredTime: index === 0 ? '06:45' : null,
      goalId: null,
      createdAt: new Date(Date.parse(`${from}T12:00:00Z`) + index * 1000).toISOString(),
    };
    habits.push(withPeriods(details, [period]));

    let doneLast = true;
    for (let day = first; day <= today; day++) {
      if (!isScheduledUnder(period, day) || holidays.has(day)) continue;
      const usual = day >= laterFrom ? (character.laterRate ?? character.rate) : character.rate;
      const chance = weekdayOf(day) === character.hardWeekday ? 0.3 : usual;
      doneLast = random() < (1 - PERSISTENCE) * chance + (doneLast ? PERSISTENCE : 0);
      // Evening habits are left for the user to check off today.
      if (!doneLast || (day === today && character.hour > 12)) continue;
      const time = random() < 0.85 ? toClockTime(character.hour * 60 + Math.floor(random() * 60)) : null;
      habitLogs.push({
        id: `log-${index}-${day}`,
        habitId: id,
        date: toIsoDate(day),
        done: true,
        time,
        skipped: false,
      });
    }
  }
  return { habits, habitLogs };
}
