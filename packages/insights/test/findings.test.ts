// Findings on seeded people and on histories written by rule.
import {
  buildTrack,
  changeTerms,
  everyDay,
  toDay,
  weekdayOf,
  WEEKDAYS,
  type Day,
} from '@life-calendar/domain';
import { asOf, habitIdAt, historyWith, simulatePerson, trackOf, type Traits } from '../eval/people';
import { shortestAbsence } from '../eval/steadiness';
import { analysisOf, extremesOf, findingsOf, PATTERN_TYPES, weeklyTrend } from '../src';

/** A Wednesday. */
const TODAY = toDay('2026-06-10');

function habit(index: number, length: number, isDone: (daysAgo: number, day: Day) => boolean) {
  const days = everyDay(TODAY - length + 1, TODAY).filter((day) => isDone(TODAY - day, day));
  return trackOf(index, TODAY - length + 1, TODAY, [...WEEKDAYS], {
    days,
    skips: [],
    minutes: days.map(() => null),
  });
}

const found = (type: string, ...tracks: ReturnType<typeof habit>[]) =>
  findingsOf(historyWith(TODAY, tracks)).filter((finding) => finding.type === type);

const crowd = (traits: Traits) =>
  Array.from({ length: 20 }, (_, seed) => findingsOf(simulatePerson(500_000 + seed, traits)));

test.each(PATTERN_TYPES)('a planted %s is found for most people', (effect) => {
  const finders = crowd({ days: 365, effect }).filter((findings) =>
    findings.some(({ type, habitIds }) => type === effect && habitIds.includes(habitIdAt(0))),
  );
  expect(finders.length).toBeGreaterThanOrEqual(14);
});

test('people with holidays and no pattern are rarely shown one', () => {
  const misled = crowd({ days: 365, holidays: true }).filter((findings) =>
    findings.some(({ pattern }) => pattern),
  );
  expect(misled.length).toBeLessThanOrEqual(2);
});

test('good days are said once, not as fifteen pairs', () => {
  const pairs = crowd({ days: 365, effect: 'goodDays' }).map((all) =>
    all.filter(({ type }) => type === 'pair'),
  );
  expect(
    pairs.filter((found) => found.length === 1 && found[0]!.habitIds.length === 6).length,
  ).toBeGreaterThan(10);
});

test('the first week has facts and no pattern, and says what it waits for', () => {
  const { findings, waits } = analysisOf(simulatePerson(500_000, { days: 7, habits: 3 }));
  expect(findings.length).toBeGreaterThanOrEqual(2);
  expect(findings.filter(({ pattern }) => pattern)).toEqual([]);
  expect(waits).toContainEqual({ pattern: 'weekday', have: 7, need: 28 });
  expect(findingsOf(historyWith(TODAY, []))).toEqual([]);
});

test('patterns stay the same from Monday to Sunday', () => {
  const person = simulatePerson(500_001, { days: 400, drift: true, effect: 'weekday' });
  const monday = person.today - 7 - ((weekdayOf(person.today) + 6) % 7);
  const keysOn = (day: Day) =>
    findingsOf(asOf(person, day))
      .flatMap(({ key, pattern }) => (pattern ? [key] : []))
      .sort();
  expect(keysOn(monday)).not.toEqual([]);
  for (const day of everyDay(monday + 1, monday + 6)) expect(keysOn(day)).toEqual(keysOn(monday));
});

test('habits that share their days off share a finding, which goes once the days are rest days', () => {
  const tracks = [0, 1].map((index) => habit(index, 140, (_, day) => weekdayOf(day) % 6 !== 0));
  expect(found('weekday', ...tracks)).toMatchObject([
    { habitIds: [habitIdAt(0), habitIdAt(1)], counts: { weekdays: [0, 6], onDays: { done: 0, due: 80 } } },
  ]);
  const rested = tracks.map(({ habit, checkOffs }) =>
    buildTrack(changeTerms(habit, checkOffs, { scheduleDays: [1, 2, 3, 4, 5] }, TODAY), checkOffs, TODAY),
  );
  expect(found('weekday', ...rested)).toEqual([]);
});

test('a slip is found, and a holiday is not one', () => {
  const steady = habit(1, 100, () => true);
  expect(
    found(
      'slip',
      habit(0, 100, (ago) => ago > 14 || ago === 0),
      steady,
    ),
  ).toMatchObject([{ counts: { recent: { done: 14, due: 28 }, before: { done: 28, due: 28 } } }]);
  expect(found('slip', ...[0, 1].map((index) => habit(index, 100, (ago) => ago > 14 || ago === 0)))).toEqual(
    [],
  );
});

test('a record within reach, a comeback and an untouched habit', () => {
  expect(
    found(
      'record',
      habit(0, 19, (ago) => ago !== 8),
    )[0]?.counts,
  ).toEqual({ current: 8, best: 10, toGo: 3 });
  expect(
    found(
      'comeback',
      habit(0, 60, (ago) => ago < 4 || ago > 18),
    )[0]?.counts,
  ).toMatchObject({ daysAway: 15 });
  expect(
    found(
      'untouched',
      habit(0, 60, (ago) => ago >= 30),
      habit(1, 60, () => true),
    ),
  ).toMatchObject([{ counts: { weeks: 4, lastDone: [TODAY - 30] } }]);
});

/** For each of the last `days` days, the findings of a type, with these tracks. */
function daily(type: string, days: number, ...tracks: ReturnType<typeof habit>[]) {
  return everyDay(TODAY - days + 1, TODAY).map((day) =>
    findingsOf(asOf(historyWith(TODAY, tracks), day)).filter((finding) => finding.type === type),
  );
}

test('in the first weeks the record card stays through misses, and a tie is one short of a record', () => {
  const done = [11, 10, 9, 7, 4, 3, 2];
  const cards = daily(
    'record',
    8,
    habit(0, 12, (ago) => done.includes(ago)),
    habit(1, 12, (ago) => ago % 3 > 0),
  );
  expect(new Set(cards.map((shown) => shown[0]?.key))).toEqual(new Set([`record:${habitIdAt(0)}:3`]));
  expect(cards.map((shown) => shown[0].counts.toGo)).toEqual([3, 3, 4, 3, 2, 1, 1, 4]);
});

test('a broken record gets a card beside a first long streak, and does not take its place', () => {
  const beaten = habit(0, 60, (ago) => ago < 21 || (ago > 30 && ago <= 50));
  const firsts = [9, 8].map((length, index) => habit(index + 1, 60, (ago) => ago < length));
  expect(
    found('longestRun', beaten, ...firsts)
      .map(({ counts }) => counts.current)
      .sort(),
  ).toEqual([21, 9]);
});

test('a comeback that lapses does not return, and a later one does not take its card', () => {
  const lapsing = habit(0, 80, (ago) => ago > 40 || [16, 15, 14, 1].includes(ago));
  expect(daily('comeback', 9, lapsing).map((shown) => shown.length)).toEqual([1, 1, 0, 0, 0, 0, 0, 0, 0]);
  const early = habit(0, 80, (ago) => ago < 8 || ago > 20);
  const late = habit(1, 80, (ago) => ago < 4 || ago > 40);
  expect(found('comeback', early, late)).toMatchObject([{ habitIds: [habitIdAt(0)] }]);
});

test('few new users see a card go and come back within three days', () => {
  const watches = Array.from({ length: 20 }, (_, seed) =>
    shortestAbsence(simulatePerson(500_000 + seed, { days: 35, habits: 3, timed: true })),
  );
  expect(watches.filter((absence) => absence <= 3).length).toBeLessThanOrEqual(1);
});

test('best and worst need two habits with seven due days, and a tie is a tie', () => {
  const always = (index: number, length = 10) => habit(index, length, () => true);
  expect(extremesOf([always(0), always(1, 6)], TODAY, 30)).toBeNull();
  expect(extremesOf([always(0), always(1)], TODAY, 30)).toMatchObject({ best: [{}, {}], worst: [] });
  expect(weeklyTrend([always(0)], TODAY, 4).map(({ due }) => due)).toEqual([0, 0, 3, 7]);
});
