// Simulated people whose lives hold quotas, skips, pauses, schedule changes, an archived habit and a goal.
import {
  buildTrack,
  changeTerms,
  everyDay,
  isCheckedOff,
  WEEKDAYS,
  weeklySchedule,
  type Choices,
  type Day,
  type History,
  type Track,
} from '@life-calendar/domain';
import { pickOne, sampleBackup, seededRandom, type Random } from '@life-calendar/domain/sample';
import { PATTERN_TYPES } from '@life-calendar/insights';
import { asOf, simulatePerson } from '../../../packages/insights/eval/people';

const CHANGES = (day: Day): Partial<Choices>[] => [
  { pause: { until: day + 10 } },
  { scheduleDays: [1, 2, 3, 4, 5], quota: null },
  { scheduleDays: [...WEEKDAYS], quota: null },
  weeklySchedule(4, 1),
  { scheduleDays: [...WEEKDAYS], quota: { times: 12, per: 'month', weekStart: 1 } },
  { state: 'archived' },
];

function eventful({ habit, checkOffs, start, today }: Track, random: Random): Track {
  const days = everyDay(start + 1, today);
  const withSkips = {
    ...checkOffs,
    skips: days.filter((day) => !isCheckedOff(checkOffs, day) && random() < 0.05),
  };
  const changed = days
    .filter(() => random() < 1 / 300)
    .reduce((version, day) => changeTerms(version, withSkips, pickOne(random, CHANGES(day)), day), habit);
  return buildTrack(changed, withSkips, today);
}

export function eventfulPerson(seed: number): History {
  const random = seededRandom(seed);
  const days = pickOne(random, [10, 25, 100, 250, 400]);
  const person = simulatePerson(seed, {
    days,
    habits: pickOne(random, [2, 4, 6]),
    effect: pickOne(random, [...PATTERN_TYPES, 'nextDayMood', 'goodDays'] as const),
    erratic: random() < 0.3,
    quotas: random() < 0.4,
    holidays: true,
    timed: true,
  });
  const { goals, goalProgress } = sampleBackup({ today: person.today, seed, days, habits: 0, entries: 0 });
  const tracks = person.tracks.map((track) => eventful(track, random));
  return asOf({ ...person, tracks, goals, goalProgress }, person.today + (random() < 0.05 ? 70 : 0));
}
