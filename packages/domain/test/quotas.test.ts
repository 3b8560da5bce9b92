// Quotas, skips, pauses and time away. Weeks start on Monday, as 06-01 is.
import {
  absenceToAskAbout,
  everyDay,
  hasRoomForHabit,
  latestPeriod,
  pauseOf,
  planReminders,
  quotaProgressOn,
  rateBetween,
  statusOn,
  tierChanges,
  toIsoDate,
} from '../src';
import { created, day, through } from './builder';

const weekly = (times) => ({ quota: { times, per: 'week', weekStart: 1 } });
const gym = (when = '06-01') => created(when, weekly(3));
const datesOf = (track, status) =>
  everyDay(track.start, track.today)
    .filter((each) => statusOn(track, each) === status)
    .map((each) => toIsoDate(each).slice(5));
const monthly = created('04-01', { quota: { times: 1, per: 'month', weekStart: 1 } }).done('04-28', '05-03');

test.each([
  ['met twice over', gym().done('06-02', '06-04', '06-06', '06-08', '06-09', '06-14'), '06-17', 6, 6, []],
  ['one short', gym().done('06-02', '06-07'), '06-08', 1, 2, ['06-06']],
  ['one over', gym().done(through('06-01', '06-04')), '06-08', 3, 3, []],
  ['created on Friday', gym('06-05'), '06-08', 0, 0, ['06-07']],
  ['created and done on Saturday', created('06-06', weekly(1)).done('06-06'), '06-08', 1, 1, []],
  ['mostly skipped', gym().skipped(through('06-01', '06-04')).done('06-06'), '06-08', 1, 1, []],
  ['made smaller', gym().done(through('06-01', '06-03')).change('06-04', weekly(2)), '06-08', 3, 3, []],
  [
    'after four good daily days',
    created('06-01').done(through('06-01', '06-04')).change('06-05', weekly(3)),
    '06-08',
    4,
    4,
    [],
  ],
  [
    'after four missed daily days',
    created('06-01').change('06-05', weekly(3)).done('06-06'),
    '06-08',
    1,
    1,
    ['06-01', '06-02', '06-03', '06-04'],
  ],
  ['ticked before it was created', gym('06-08').done('06-02'), '06-08', 1, 1, []],
  ['of one a month, on the 29th', monthly, '06-29', 2, 2, []],
  ['of one a month, on the 1st', monthly, '07-01', 0, 2, ['06-30']],
])('a quota %s', (_, story, today, streak, done, missed) => {
  const track = story.on(today);
  expect([track.streak.current, datesOf(track, 'missed')]).toEqual([streak, missed]);
  expect(rateBetween([track], track.start, track.today)).toEqual({ done, due: done + missed.length });
});

test('a row counts toward its own window’s target, and a fourth of three is an extra', () => {
  expect(quotaProgressOn(gym('06-05').on('06-05'), day('06-05'))).toMatchObject({ done: 0, target: 1 });
  expect(datesOf(gym().done(through('06-01', '06-04')).on('06-08'), 'extra')).toEqual(['06-04']);
});

test.each([
  [
    'an untouched quota',
    created('06-01', { ...weekly(3), preferredTime: '18:00' }),
    ['06-03', '06-05', '06-06', '06-07'],
  ],
  [
    'a quota ahead of its pace',
    created('06-01', { ...weekly(3), preferredTime: '18:00' }).done('06-01'),
    ['06-05', '06-06', '06-07', '06-10'],
  ],
  [
    'a skip and a pause',
    created('06-01', { preferredTime: '18:00' })
      .skipped('06-01')
      .change('06-02', { pause: { until: day('06-09') } }),
    ['06-10', '06-11', '06-12', '06-13'],
  ],
])('the reminders of %s', (_, story, dates) => {
  const plan = planReminders(
    { tracks: [story.on('06-01')], trials: [] },
    Date.parse('2026-06-01T09:00Z'),
    'UTC',
  );
  expect(plan.slice(0, 4).map((reminder) => reminder.day)).toEqual(dates.map(day));
});

describe('a pause', () => {
  const pause = { until: day('06-09') };
  const paused = created('06-01').done('06-01', '06-02').change('06-03', { pause });

  test('ends by itself, with no further period, and the streak waits', () => {
    expect(paused.habit.periods).toHaveLength(2);
    expect(paused.done('06-10').on('06-10').streak.current).toBe(3);
    expect(datesOf(paused.on('06-11'), 'missed')).toEqual(['06-10']);
  });

  test.each(['06-03', '06-05'])('outlives a lock, a new schedule and an unlock on %s', (when) => {
    const { habit } = paused
      .change(when, { state: 'locked' })
      .change(when, weekly(2))
      .change(when, { state: 'active' });
    expect(latestPeriod(habit)).toMatchObject({ state: 'paused', until: '2026-06-09', ...weekly(2) });
  });

  test('that has ended is not brought back by an edit', () => {
    expect(latestPeriod(paused.change('06-12', weekly(2)).habit)).toMatchObject({
      state: 'active',
      until: null,
    });
  });

  test('keeps its place on the free tier', () => {
    expect(tierChanges([paused.habit], false).size).toBe(0);
    expect(hasRoomForHabit(Array(3).fill(paused.habit), false)).toBe(false);
  });
});

describe('time away', () => {
  const story = created('06-01').done('06-01', '06-02');

  test.each([
    ['two days', '06-05', null, false],
    ['three days', '06-06', null, true],
    ['60 days', '08-02', null, true],
    ['61 days', '08-03', null, false],
    ['days that were asked about', '06-09', '2026-06-06', false],
  ])('after %s', (_, today, answeredOn, isAsked) => {
    expect(absenceToAskAbout([story.on(today)], day(today), answeredOn)).toEqual(
      isAsked ? { from: day('06-03'), to: day(today) - 1 } : null,
    );
  });

  test.each([
    ['a plain habit', story],
    ['a new schedule', story.change('06-05', weekly(6))],
    ['a pause that ended too soon', story.change('06-03', { pause: { until: day('06-04') } })],
    ['a habit created meanwhile', created('06-06').done('06-01', '06-02')],
    ['a habit created today', created('06-09').done('06-02', '06-01')],
  ])('leaves no miss on %s', (_, { away }) => {
    const track = away('06-03', '06-08').on('06-09');
    expect([track.streak.current, datesOf(track, 'missed'), pauseOf(track.habit, track.today)]).toEqual([
      2,
      [],
      null,
    ]);
  });
});
