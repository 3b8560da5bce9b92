// The merge: it adds, invents no miss, and leaves the person's own records as they are.
import { rateBetween, statusOn, toDay, toIsoDate, weekdayOf } from '@life-calendar/domain';
import { created, day, iso, MON_WED_FRI, through, TODAY } from '../../domain/test/builder';
import { DAYLIO, zipOf } from './files';
import { EMPTY, imported } from './support';

const table = (datesByName) =>
  [
    'Date,Habit',
    ...Object.entries(datesByName).flatMap(([name, dates]) => dates.map((date) => `${date},${name}`)),
  ].join('\n');
const states = ({ periods }) => periods.map(({ from, state }) => `${TODAY - toDay(from)} ${state}`);
const missesOf = (track) => rateBetween([track], 0, TODAY).due - rateBetween([track], 0, TODAY).done;
const log = (when, done = true) => ({
  id: `own-${when}`,
  habitId: 'id-Read',
  date: iso(when),
  done,
  time: null,
  skipped: false,
});

test('a habit starts at its first tick, and is archived after its last or paused until today', async () => {
  const { tracks } = await imported(
    table({ Old: through(100, 61), Live: [...through(90, 50), ...through(30, 10)] }),
  );
  expect(tracks.map(({ habit }) => states(habit))).toEqual([
    ['100 active', '60 archived'],
    ['90 active', '49 paused', '9 paused'],
  ]);
  expect([...tracks.map(missesOf), statusOn(tracks[1], TODAY)]).toEqual([0, 0, 'open']);
});

test.each([
  [(ago) => ago % 6, { scheduleDays: [0, 1, 2, 3, 4, 5, 6], quota: null }],
  [(ago) => MON_WED_FRI.includes(weekdayOf(day(ago))), { scheduleDays: MON_WED_FRI, quota: null }],
  [(ago) => ago % 3 === 0, { quota: { times: 2, per: 'week' } }],
  [(ago) => ago % 13 === 0, { quota: { times: 2, per: 'month' } }],
])('a schedule is inferred (%#)', async (isDone, schedule) => {
  const { backup } = await imported(
    table({ Run: through(365, 0).filter((date) => isDone(TODAY - toDay(date))) }),
  );
  expect(backup.habits[0].periods[0]).toMatchObject(schedule);
});

test.each([
  [2, 3, { times: 4, per: 'week' }],
  [1, 7, { times: 1, per: 'week' }],
  [5, 30, { times: 5, per: 'month' }],
  [1, 14, { times: 2, per: 'month' }],
  [1, 90, { times: 1, per: 'month' }],
])('Loop’s %i in %i days is rounded down, and keeping to it is never a miss', async (times, days, quota) => {
  const ticks = through(400, 0).filter((_, at) => at % days < times);
  const file = zipOf({
    'Habits.csv': `Position,Name,NumRepetitions,Interval\n001,Run,${times},${days}\n`,
    '001 Run/Checkmarks.csv': ticks.map((date) => `${date},2`).join('\n'),
  });
  const [track] = (await imported(file)).tracks;
  expect([track.habit.periods[0].quota, missesOf(track)]).toMatchObject([quota, 0]);
});

test('the person’s own logs and periods win, the days ticked before their habit began included', async () => {
  const { habit } = created(5, { scheduleDays: MON_WED_FRI });
  const into = { ...EMPTY, habits: [habit], habitLogs: [log(7), log(3, false)] };
  const { tracks, backup } = await imported(table({ ' RÉAD': through(30, 2) }), { into });
  expect(backup.habits).toMatchObject([
    {
      id: habit.id,
      name: 'Read',
      periods: [{ from: iso(30) }, { from: iso(7), scheduleDays: MON_WED_FRI }, habit.periods[0]],
    },
  ]);
  expect([30, 7, 4, 3].map((ago) => statusOn(tracks[0], day(ago)))).toEqual([
    'done',
    'done',
    'extra',
    'missed',
  ]);
});

test('the same file again changes nothing, even weeks later', async () => {
  const { backup: into } = await imported(DAYLIO);
  expect(
    (await imported(DAYLIO.replace('8:01\u202fPM', '20:01'), { into, today: TODAY + 90 })).backup,
  ).toEqual(into);
});

test('a later export adds its new days, and works the periods out again', async () => {
  const later = table({
    Run: through(90, 3),
    Swim: through(90, 20),
    Old: [...through(90, 80), ...through(5, 3)],
  });
  const { backup: into } = await imported(
    table({ Run: through(90, 20), Swim: through(90, 20), Old: through(90, 80) }),
  );
  const [twice, once] = [await imported(later, { into }), await imported(later)];
  expect(twice.days).toEqual(once.days);
  expect(twice.backup.habits.map(({ periods }) => periods)).toEqual(
    once.backup.habits.map(({ periods }) => periods),
  );
});

test('a later export does not pause the days that were ticked here since', async () => {
  const { backup } = await imported(table({ Read: through(60, 21) }), { today: day(20) });
  const into = { ...backup, habitLogs: [...backup.habitLogs, { ...log(8), habitId: backup.habits[0].id }] };
  const [track] = (await imported(table({ Read: through(60, 15) }), { into })).tracks;
  expect([15, 10, 8, 7].map((ago) => statusOn(track, day(ago)))).toEqual([
    'done',
    'notDue',
    'done',
    'missed',
  ]);
});

test('a free user’s places are filled as they choose, and the rest arrive archived with their history', async () => {
  const file = table({ A: through(9, 0), B: through(9, 0), C: through(9, 0) });
  const arrivals = async (choices) =>
    (
      await imported(file, { into: { ...EMPTY, habits: [created(5).habit] }, isPro: false, choices })
    ).tracks.map(({ habit, streak }) => `${habit.name} ${habit.status} ${streak.best}`);
  expect(await arrivals({})).toEqual(['Read active 0', 'A active 10', 'B active 10', 'C archived 10']);
  expect(await arrivals({ placed: ['C'] })).toEqual([
    'Read active 0',
    'A archived 10',
    'B archived 10',
    'C active 10',
  ]);
});

test('long names stay distinct, and days outside the life are counted', async () => {
  const long = 'A very long name that goes on and on and on';
  const { days, plan } = await imported(
    table({ [`${long} 1`]: ['1980-01-01', iso(1)], [`${long} 2`]: [iso(1), toIsoDate(TODAY + 1)] }),
  );
  expect(days).toEqual([
    'A very long name that goes on and on and: 14',
    'A very long name that goes on and on a 2: 14',
  ]);
  expect(plan.leftOut).toMatchObject({ beforeBirth: 1, afterToday: 1 });
});
