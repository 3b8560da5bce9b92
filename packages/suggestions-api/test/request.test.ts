// What a request carries, and what it never does.
import {
  buildTrack,
  historyOf,
  LIMITS,
  NO_CHECK_OFFS,
  textField,
  toDay,
  withPeriods,
} from '@life-calendar/domain';
import { sampleBackup } from '@life-calendar/domain/sample';
import fc from 'fast-check';
import { created, goal, milestone, MON_WED_FRI, through, TODAY } from '../../domain/test/builder';
import { prepareRequest, requestSchema } from '../src';

const prepared = ({ stories = [], goals = [], milestones = [] }) =>
  prepareRequest({ today: TODAY, tracks: stories.map((story) => story.on(0)), goals, milestones });

test('a habit is sent as counts by weekday and by hour band', () => {
  const story = created('06-01', { scheduleDays: MON_WED_FRI })
    .doneAt('06-01', 0)
    .doneAt('06-03', 119)
    .doneAt('06-08', 120)
    .done('06-10')
    .doneAt('06-12', 1439)
    // A rest day, and a day that has not come.
    .doneAt('06-13', 600)
    .doneAt('06-17', 600);
  const [both, one] = [2, 1].map((done) => ({ done, due: 2 }));
  expect(prepared({ stories: [story] }).request.habits).toEqual([
    {
      name: 'Read',
      byWeekday: [null, both, null, both, null, one, null],
      byHourBand: [2, 1, 0, 0, 0, 0, 0, 0, 0, 0, 0, 1].map((done) => ({ done, due: 6 })),
      currentStreak: 3,
      bestStreak: 3,
    },
  ]);
});

test('rates cover 26 weeks, and streaks the whole history', () => {
  const story = created(299).doneAt(182, 0).doneAt(181, 0).done(through(299, 0));
  const [habit] = prepared({ stories: [story] }).request.habits;
  expect(habit.byWeekday).toEqual(Array(7).fill({ done: 26, due: 26 }));
  expect([habit.byHourBand[0], habit.currentStreak]).toEqual([{ done: 1, due: 182 }, 300]);
});

test('only running habits, open goals and the next 60 days’ milestone types are sent', () => {
  const paused = ['archived', 'locked'].map((state) => created(9, { name: state }).change(1, { state }));
  const { request, habitIds, goalIds } = prepared({
    stories: [...paused, created(5)],
    goals: ['reached', 'abandoned', 'open'].map((status) => goal({ id: status, status })),
    milestones: [
      milestone(1),
      milestone(-61, { type: 'goal_reached' }),
      milestone(-60, { type: 'anniversary' }),
      milestone('2020-06-15', { type: 'birthday', recursYearly: true }),
      milestone(-3, { type: 'birthday' }),
    ],
  });
  expect([habitIds, goalIds, request.upcomingMilestoneTypes]).toEqual([
    ['id-Read'],
    ['open'],
    ['birthday', 'anniversary'],
  ]);
});

test('goals are sent soonest due first, however they were stored', () => {
  const goals = [
    ['D', null],
    ['C', null],
    ['A', '2027-01-01'],
    ['B', '2026-07-01'],
  ].map(([title, dueDate]) => goal({ title, dueDate }));
  expect(prepared({ goals }).request.openGoals).toEqual(['B', 'A', 'C', 'D']);
});

test('the largest request is valid, and under the backend’s 64 kB', () => {
  const { request } = prepared({
    stories: Array(60).fill(created(200, { name: '🏃'.repeat(LIMITS.habitName) }).done(through(200, 0))),
    goals: Array(30).fill(goal({ title: '🏊'.repeat(LIMITS.title) })),
  });
  expect([request.habits.length, request.openGoals.length]).toEqual([50, 25]);
  expect(requestSchema.parse(request)).toEqual(request);
  expect(Buffer.byteLength(JSON.stringify(request))).toBeLessThan(64_000);
});

test('every request is valid, whatever the names and labels', () => {
  const anyText = (limit) =>
    fc
      .oneof(
        fc.string({ unit: 'binary', maxLength: limit }),
        fc.string({ unit: fc.constantFrom(...'aJo \u0301\u200b’s👶ß'), size: 'max', maxLength: limit }),
      )
      .map((text) => textField(limit).safeParse(text).data ?? 'Jo');
  fc.assert(
    fc.property(
      anyText(LIMITS.habitName),
      anyText(LIMITS.title),
      fc.array(anyText(3)),
      (name, title, labels) => {
        const milestones = labels.map((person) => milestone(0, { person }));
        const { request } = prepared({
          stories: [created(3, { name })],
          goals: [goal({ title })],
          milestones,
        });
        expect(requestSchema.parse(request)).toEqual(request);
      },
    ),
    { numRuns: 300 },
  );
});

test('no id, date, journal text, mood or person label reaches a request', () => {
  const anyLabel = fc.stringMatching(/^Zq[a-zé]{1,8}$/);
  const anyMention = fc.constantFrom(
    (label) => label,
    (label) => `${label.toUpperCase()}’s`,
    (label) => `(${label.normalize('NFD')})`,
  );
  fc.assert(
    fc.property(
      fc.nat(),
      fc.integer({ min: 1, max: 250 }),
      anyLabel,
      anyMention,
      (seed, days, person, mention) => {
        const backup = sampleBackup({ today: TODAY, seed, days });
        const requestWith = (label, changes) =>
          prepareRequest(
            historyOf(
              {
                ...backup,
                habits: backup.habits.map((habit) => ({ ...habit, name: `${habit.name} ${mention(label)}` })),
                goals: backup.goals.map((goal) => ({ ...goal, title: `${mention(label)} ${goal.title}` })),
                milestones: backup.milestones.map((each) => ({
                  ...each,
                  person: label,
                  title: label,
                  note: label,
                })),
                ...changes,
              },
              TODAY,
            ),
          ).request;
        const request = requestWith(person);
        expect(requestSchema.parse(request)).toEqual(request);

        // What can be changed or removed without changing the request is not in it.
        expect(requestWith('Other', { journalEntries: [], goalProgress: [] })).toEqual(request);
        const sent = JSON.stringify(request);
        const ids = Object.values(backup)
          .flat()
          .flatMap((record) => record.id ?? []);
        expect(ids.filter((id) => sent.includes(id))).toEqual([]);
        // A date would have four digits, as text, as a day or as an instant.
        expect(sent).not.toMatch(/\d{4}|zq/i);
      },
    ),
    { numRuns: 40 },
  );
});

test.each([
  ['at the top', (request) => (request.userId = 'u')],
  ['on a habit', (request) => (request.habits[0].id = 'h')],
  ['on a rate', (request) => (request.habits[0].byHourBand[0].date = '2026-06-15')],
])('the schema refuses an unknown key %s', (_, addKey) => {
  const { request } = prepared({ stories: [created(3)] });
  addKey(request);
  expect(requestSchema.safeParse(request).error.issues).toMatchObject([{ code: 'unrecognized_keys' }]);
});

test('a quota’s totals are spread evenly over the week', () => {
  const quota = { times: 3, per: 'week', weekStart: 1 };
  const habit = withPeriods({ id: 'gym', name: 'Gym' }, [
    { from: '2026-05-04', state: 'active', scheduleDays: [], quota },
  ]);
  const days = ['2026-05-04', '2026-05-11', '2026-05-18'].map(toDay);
  const today = toDay('2026-06-01');
  const { request } = prepareRequest({
    today,
    tracks: [buildTrack(habit, { ...NO_CHECK_OFFS, days }, today)],
    goals: [],
    milestones: [],
  });
  expect(request.habits[0].byWeekday.map(({ done, due }) => `${done}/${due}`).join(' ')).toBe(
    '0/1 0/1 0/2 0/2 1/2 1/2 1/2',
  );
});
