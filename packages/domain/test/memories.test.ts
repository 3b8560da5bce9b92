// Goals, milestones and the journal.
import {
  advanceGoal,
  goalPercent,
  milestonesOn,
  moodsByDay,
  occurrencesBetween,
  pastMilestones,
  searchableText,
  searchWords,
  sumOfDeltas,
  toIsoDate,
  upcomingMilestones,
  withGoalStatus,
} from '../src';
import { day, goal, iso, milestone, TODAY } from './builder';

const milestoneDays = (milestones, from, to) => [
  ...new Set(occurrencesBetween(milestones, from, to).map((occurrence) => occurrence.day)),
];

describe('goals', () => {
  test('ten logs of 0.1 reach 1', () => {
    const amounts = Array(10).fill(0.1);
    const reached = amounts.reduce((before, amount) => advanceGoal(before, amount).goal, goal({ target: 1 }));
    expect(reached).toMatchObject({ current: 1, status: 'reached' });
    expect(sumOfDeltas(amounts.map((delta) => ({ delta })))).toBe(1);
  });

  test('a delta is trimmed so that the sum stops at 0', () => {
    expect(advanceGoal(goal({ current: 2.5 }), -4)).toMatchObject({ goal: { current: 0 }, delta: -2.5 });
  });

  test('falling below the target reopens a goal, and an abandoned one stays abandoned', () => {
    expect(advanceGoal(goal({ current: 10, status: 'reached' }), -1).goal.status).toBe('open');
    expect(withGoalStatus(goal({ current: 10, status: 'abandoned' })).status).toBe('abandoned');
  });

  test('progress is 100% only from the target on', () => {
    expect([0, 9, 9.999, 10, 25].map((current) => goalPercent(goal({ current })))).toEqual([
      0, 90, 99, 100, 100,
    ]);
  });
});

describe('milestones', () => {
  const leapling = milestone('2024-02-29', { recursYearly: true });
  const datesOf = (occurrences) => occurrences.map((occurrence) => toIsoDate(occurrence.day));

  test('29 February shows on the 28th in common years, and never before its first date', () => {
    expect(milestoneDays([leapling], day('2020-01-01'), day('2028-02-29')).map(toIsoDate)).toEqual([
      '2024-02-29',
      '2025-02-28',
      '2026-02-28',
      '2027-02-28',
      '2028-02-29',
    ]);
    const counts = ['2023-02-28', '2026-02-28', '2026-03-01', '2028-02-28'].map(
      (date) => milestonesOn([leapling], day(date)).length,
    );
    expect(counts).toEqual([0, 1, 0, 0]);
  });

  test('two on one day make one marker', () => {
    expect(milestoneDays([milestone(3), milestone(9), milestone(3)], day(30), TODAY)).toEqual([
      day(9),
      day(3),
    ]);
  });

  test('upcoming includes today and sorts by next occurrence; past sorts by first date', () => {
    const all = [
      leapling,
      milestone('06-14'),
      milestone('12-24'),
      milestone('2015-06-15', { recursYearly: true }),
      milestone('06-15'),
    ];
    expect(datesOf(upcomingMilestones(all, TODAY))).toEqual([
      '2026-06-15',
      '2026-06-15',
      '2026-12-24',
      '2027-02-28',
    ]);
    expect(datesOf(pastMilestones(all, TODAY))).toEqual(['2026-06-14', '2024-02-29', '2015-06-15']);
  });
});

describe('the journal', () => {
  test.each([
    ['CAFE', 'At the café', true],
    ['café', 'At the cafe\u0301', true],
    ['  river   walk ', 'A walk by the river', true],
    ['river boat', 'A walk by the river', false],
    ['strasse', 'Die Straße', true],
    ['istanbul', 'İSTANBUL', true],
    ['οδος', 'ΟΔΌΣ', true],
    ["it's", 'It’s done', true],
    ['שלום', 'שָׁלוֹם', true],
    ['birthday', 'birth\u00adday', true],
    ['❤\ufe0f', 'Home ❤', true],
    ['100%', 'Gave it 100%', true],
    ['1%0', 'Gave it 100', false],
    ['a_b', 'a-b', false],
    ['sunday', 'The title counts too', true],
  ])('searching for %j in %j: %s', (query, body, isFound) => {
    const text = searchableText({ title: 'Sunday', body });
    expect(searchWords(query).every((word) => text.includes(word))).toBe(isFound);
  });

  test('several moods on one day are averaged', () => {
    const entries = [
      [1, 2],
      [1, 5],
      [1, null],
      [2, null],
    ].map(([ago, mood]) => ({ date: iso(ago), mood }));
    expect([...moodsByDay(entries)]).toEqual([[day(1), 3.5]]);
  });
});
