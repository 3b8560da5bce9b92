// Made-up people: their records, and the hidden tendencies from which their days are drawn.
import type { CoachRecords } from '@life-calendar/coach';
import {
  HABIT_PALETTE,
  historyOf,
  isScheduledUnder,
  NO_CHECK_OFFS,
  spanOn,
  spansOf,
  toClockTime,
  toIsoDate,
  WEEK,
  weekdayOf,
  WEEKDAYS,
  weeklySchedule,
  withPeriods,
  type Day,
  type Habit,
  type Schedule,
} from '@life-calendar/domain';
import type { Backup } from '@life-calendar/domain/backup';
import { pickOne, type Random } from '@life-calendar/domain/sample';

/** A name, the hour at which it is done, and words that mark the same habit under another name. */
const HABITS: [string, number, RegExp][] = [
  ['Morning run', 7, /^(run|jog|go for a (run|jog))/i],
  ['Gym', 18, /^(go to the gym|lift)/i],
  ['Walk the dog', 8, /walk the dog/i],
  ['Swim', 12, /^swim/i],
  ['Yoga', 7, /yoga/i],
  ['Stretch', 21, /^stretch/i],
  ['20 push-ups', 7, /push-?ups/i],
  ['Read', 21, /^read (\d|a few|one|a page)/i],
  ['Read to Maya', 19, /read .*(child|story|aloud)/i],
  ['Pack school lunches', 20, /school bags|lunchbox/i],
  ['Meditate', 6, /meditat/i],
  ['Journal', 22, /journal/i],
  ['Duolingo', 8, /language lesson/i],
  ['Practise piano', 17, /instrument/i],
  ['Sketch', 20, /^(sketch|draw)/i],
  ['Write 300 words', 6, /^write \d+ words/i],
  ['Drink 2 L of water', 20, /glass of water/i],
  ['Cook dinner', 18, /^cook (a|one) /i],
  ['Bed by 11', 22, /to bed/i],
  ['No alcohol', 22, /alcohol/i],
  ['No phone after 9', 22, /screens? off/i],
  ['Floss', 22, /floss/i],
  ['Take sertraline', 8, /medic/i],
  ['Plan my day', 9, /plan (your|the) day/i],
  ['Inbox zero', 16, /inbox/i],
  ['Track spending', 20, /day’s spending/i],
  ['Call Mum', 18, /call (a|your) parent/i],
  ['Tidy the kitchen', 19, /^tidy/i],
  ['Put away laundry', 19, /laundry/i],
  ['KPX', 13, /KPX/],
];
/** A title, its target and unit, and the habit that would serve it. */
const GOALS: [string, number, string, string][] = [
  ['Half marathon', 400, 'km', 'Morning run'],
  ['Read 24 books', 24, 'books', 'Read'],
  ['Save for a house deposit', 9000, 'pounds', 'Track spending'],
  ['Learn Spanish', 200, 'lessons', 'Duolingo'],
  ['Finish my novel', 300, 'pages', 'Write 300 words'],
];
const SCHEDULES = [WEEKDAYS, WEEKDAYS, WEEKDAYS, [1, 2, 3, 4, 5], [1, 3, 5], [0, 2, 4, 6]];

export interface Tendency {
  chance: number;
  hour: number;
  hardWeekday?: number;
  sameAs?: RegExp;
}

export interface Person extends Pick<
  Backup,
  'habits' | 'habitLogs' | 'goals' | 'goalProgress' | 'milestones' | 'trials' | 'suggestions'
> {
  birthDate: string;
  tendencies: Map<string, Tendency>;
  random: Random;
}

export const recordsOf = (person: Person, today: Day): CoachRecords => ({
  ...historyOf({ ...person, profile: person, journalEntries: [] }, today),
  suggestions: person.suggestions,
  zone: 'UTC',
});

type NewHabit = Pick<Habit, 'name' | 'preferredTime' | 'goalId'> & Schedule;

export function addHabit(
  person: Person,
  day: Day,
  { name, preferredTime, goalId, scheduleDays, quota }: NewHabit,
  tendency: Tendency,
): Habit {
  const from = toIsoDate(day);
  const details = {
    id: `habit-${person.tendencies.size}`,
    name,
    preferredTime,
    goalId,
    color: HABIT_PALETTE[0],
    createdAt: `${from}T00:00:00.000Z`,
  };
  const habit = withPeriods(details, [{ from, state: 'active', scheduleDays, quota }]);
  person.habits.push(habit);
  person.tendencies.set(habit.id, tendency);
  return habit;
}

/** Draws the check-offs of the habits whose hour lies in the range. */
export function liveHours(
  { habits, habitLogs, tendencies, random }: Person,
  day: Day,
  fromHour: number,
  untilHour: number,
): void {
  for (const habit of habits) {
    const { chance, hour, hardWeekday } = tendencies.get(habit.id)!;
    const terms = spanOn(spansOf(habit, NO_CHECK_OFFS), day);
    if (hour < fromHour || hour >= untilHour || !terms || !isScheduledUnder(terms, day)) continue;
    const share = (weekdayOf(day) === hardWeekday ? 0.2 : chance) * ((terms.quota?.times ?? WEEK) / WEEK);
    if (random() >= share) continue;
    const time = toClockTime(hour * 60 + Math.floor(random() * 60));
    habitLogs.push({
      id: `${habit.id}-${day}`,
      habitId: habit.id,
      date: toIsoDate(day),
      done: true,
      time,
      skipped: false,
    });
  }
}

function addGoal(person: Person, today: Day, [title, target, unit]: (typeof GOALS)[number]): void {
  const { random, goalProgress } = person;
  const step = Math.ceil((target * (0.3 + random())) / 40);
  for (let day = today - 70; day < today; day += 5 + Math.floor(random() * 9))
    goalProgress.push({
      id: `delta-${day}`,
      goalId: 'goal',
      date: toIsoDate(day),
      delta: step,
      kind: 'log',
      habitId: null,
    });
  const dueDate = random() < 0.7 ? toIsoDate(today + 120 + Math.floor(random() * 200)) : null;
  person.goals.push({
    id: 'goal',
    title,
    target,
    unit,
    current: step * goalProgress.length,
    dueDate,
    status: 'open',
  });
}

function addFamilyDates({ random, milestones }: Person, today: Day): void {
  const yearly = { recursYearly: true, note: null, goalId: null, until: null };
  const someDate = () => toIsoDate(today - 1100 - Math.floor(random() * 2900));
  milestones.push(
    {
      ...yearly,
      id: 'birthday',
      title: 'Maya’s birthday',
      type: 'birthday',
      person: 'Maya',
      date: someDate(),
    },
    { ...yearly, id: 'wedding', title: 'Our wedding', type: 'anniversary', person: null, date: someDate() },
  );
}

/** Someone with a history that runs up to yesterday. */
export function madeUpPerson(random: Random, today: Day, habitCount: number): Person {
  const birthDate = toIsoDate(today - 10_000 - Math.floor(random() * 8000));
  const person: Person = {
    habits: [],
    habitLogs: [],
    goals: [],
    goalProgress: [],
    milestones: [],
    trials: [],
    suggestions: [],
    birthDate,
    tendencies: new Map(),
    random,
  };
  const first = today - pickOne(random, [20, 60, 120, 250]);
  const level = pickOne(random, [0.35, 0.65, 0.8, 0.9]);
  const goal = random() < 0.5 ? pickOne(random, GOALS) : null;
  if (goal) addGoal(person, today, goal);
  const chosen = new Set(HABITS.filter(([name]) => name === goal?.[3] && random() < 0.7));
  while (chosen.size < habitCount) chosen.add(pickOne(random, HABITS));
  for (const [name, hour, sameAs] of chosen) {
    const schedule =
      random() < 0.1 ? weeklySchedule(3, 1) : { scheduleDays: [...pickOne(random, SCHEDULES)], quota: null };
    const details = {
      name,
      ...schedule,
      preferredTime: random() < 0.3 ? toClockTime(hour * 60) : null,
      goalId: name === goal?.[3] ? 'goal' : null,
    };
    const hardWeekday = random() < 0.15 ? pickOne(random, schedule.scheduleDays) : undefined;
    addHabit(person, first, details, {
      chance: Math.min(0.98, level + 0.4 * (random() - 0.5)),
      hour,
      hardWeekday,
      sameAs,
    });
  }
  if (random() < 0.4 || person.habits.some(({ name }) => name.includes('Maya')))
    addFamilyDates(person, today);
  for (let day = first; day < today; day++) liveHours(person, day, 0, 24);
  return person;
}
