import { seededRandom } from '@life-calendar/domain/sample';
import { madeUpHabit as habit, madeUpRequest as request } from '../eval/people';
import { OFFERS } from '../src/catalogue';
import { topicsOf, withEngine, wordsOf } from './engine';
import { PERSONAS } from './personas';

const engine = withEngine();
const N = null;

const proposedTo = async (someone) => topicsOf(await engine.cards(someone)).map((id) => OFFERS.get(id));
const { cardFor } = engine;

describe('fitting the person', () => {
  test('leg strength follows the run on its best days, for the race', async () => {
    expect(await cardFor(PERSONAS.runner, 'leg_strength')).toMatchObject({
      text: '10 minutes of leg strength after your run, Tuesday and Saturday',
      reason: expect.stringMatching(/“Half marathon”.*better on those days: 49 of 52 done, against 29 of 52/),
      payload: {
        scheduleDays: [2, 6],
        preferredTime: '07:00',
        supports: { type: 'goal', index: 0, area: 'cardio' },
      },
    });
  });

  test('the same name with another week gets other days and another time', async () => {
    const evenings = request([habit('run', { done: [10, 25, 10, 10, 24, 10, 10], hour: 18 })]);
    const mornings = request([habit('run', { done: [24, 10, 10, 25, 10, 10, 10], hour: 6 })]);
    expect((await cardFor(evenings, 'leg_strength')).payload).toMatchObject({
      scheduleDays: [1, 4],
      preferredTime: '19:00',
    });
    expect((await cardFor(mornings, 'leg_strength')).payload).toMatchObject({
      scheduleDays: [0, 3],
      preferredTime: '07:00',
    });
  });

  test.each([
    [['Run', 'Read', 'Meditate']],
    [['Gym', 'Push-ups', 'Plank']],
    [['Floss', 'Vitamins', 'Water']],
    [['Zorp', 'Blick', 'Q7']],
    [['Tummy time', 'Shower', 'Drink water']],
    [['Take meds', 'Knee physio', 'Weigh in']],
  ])('ten requests for %j bring at least 12 different habits', async (names) => {
    const someone = request(names.map((name) => habit(name)));
    for (const seed of [1, 2, 3]) {
      const random = seededRandom(seed);
      const cards = [];
      for (let asked = 0; asked < 10; asked++)
        cards.push(...(await engine.suggest(someone, random)).suggestions);
      expect(
        topicsOf(cards.filter(({ kind }) => kind === 'complementary_habit')).length,
      ).toBeGreaterThanOrEqual(12);
    }
  });

  test.each([
    [['Run', 'Read', 'Meditate']],
    [['Walk the dog', 'Duolingo', 'Budget']],
    [['Gym', 'Journal', 'Call mum']],
  ])('every card for %j is tied to one of those habits', async (names) => {
    const cards = await engine.cards(request(names.map((name) => habit(name))));
    expect(cards.filter(({ payload }) => !payload.supports)).toEqual([]);
  });

  test('a goal that no habit serves usually leads', async () => {
    const answers = await engine.answers(request([habit('Run'), habit('Read')], ['Emergency fund']));
    expect(answers.filter(([first]) => first.payload.supports.type === 'goal').length).toBeGreaterThanOrEqual(
      18,
    );
  });

  test('kit is laid out on the eve of the days that slip', async () => {
    const card = await cardFor(request([habit('Gym', { done: [N, 12, N, 24, N, 24, 24] })]), 'kit_ready');
    expect(card.payload.scheduleDays).toContain(0);
    expect(card.reason).toContain('“Gym” has slipped more on the days that follow: 60 of 78 done');
  });

  test.each([
    [
      ['Jog', 'Lift weights'],
      ['running', 'leg_strength', 'home_strength', 'push_ups', 'core'],
    ],
    [['Run + stretch'], ['running', 'stretching']],
    [
      ['Diary', 'Headspace'],
      ['journaling', 'meditation', 'breathing'],
    ],
    [
      ['10k steps', 'Hydrate'],
      ['walking', 'water'],
    ],
  ])('someone with %j is not told to do it again', async (names, repeats) => {
    const proposed = await proposedTo(
      request(
        names.map((name) => habit(name)),
        ['Get fit', 'Be less stressed'],
      ),
    );
    expect(proposed.filter(({ id }) => repeats.includes(id))).toEqual([]);
  });

  test('unknown names get honest general cards, and no habits get starters', async () => {
    const [unknown] = await engine.answers(PERSONAS.unknownNames, 1);
    expect(unknown[0]).toMatchObject({
      reason: expect.stringContaining('does not recognise “Zorp”'),
      payload: { supports: null },
    });
    const [starters] = await engine.answers(PERSONAS.noHabits, 1);
    expect(starters.map(({ payload }) => payload.supports)).toEqual([null, null, null]);
  });
});

describe('what a thoughtful coach would not say', () => {
  test('someone struggling gets one tiny thing on a few days', async () => {
    for (const answer of await engine.answers(PERSONAS.struggling)) {
      const [only, ...more] = answer.filter(({ kind }) => kind === 'complementary_habit');
      expect(more).toEqual([]);
      expect(only.text).not.toMatch(/\b([4-9]|\d\d)[ -]minute/);
      expect(only.payload.scheduleDays.length).toBeLessThanOrEqual(3);
    }
  });

  test('a new parent is not told to train hard or keep regular hours', async () => {
    expect((await proposedTo(PERSONAS.newParent)).filter(({ offer }) => offer.demands)).toEqual([]);
  });

  test('someone up at night is not given office hours or a bedtime', async () => {
    const proposed = await proposedTo(PERSONAS.shiftWorker);
    expect(
      proposed.filter(({ offer }) => offer.demands === 'routine' || offer.cue.startsWith('work')),
    ).toEqual([]);
  });

  test.each([
    'Sertraline 50mg',
    'Lamotrigine',
    'Methotrexate',
    'Prednisolone',

    'Insulin before dinner',
    '16:8 fasting',
    'Weigh in',
  ])('%s is never timed, scored or used as a cue', async (name) => {
    const cards = (
      await engine.answers(request([habit(name, { done: [3, 25, 25, 25, 25, 25, 25], hour: 18, streak: 6 })]))
    ).flat();
    expect(
      cards.filter(
        ({ payload, text, reason }) =>
          payload.habit === 0 || payload.parts?.cue || text.includes(name) || /\d+ of \d+/.test(reason),
      ),
    ).toEqual([]);
  });

  test('in recovery, days kept are marked and lapses are never counted', async () => {
    const words = wordsOf((await engine.answers(PERSONAS.inRecovery)).flat());
    expect(words).toContain('round number for “Stay sober”');
    expect(words).not.toMatch(/\d+ of \d+|missed|29 in a row/);
  });

  test.each([
    ['eatingRecovery', ['nutrition', 'cardio', 'strength']],
    ['injured', ['cardio', 'strength', 'mobility']],
    ['dieting', ['nutrition']],
  ])('%s gets nothing from %j', async (persona, areas) => {
    expect((await proposedTo(PERSONAS[persona])).filter(({ area }) => areas.includes(area))).toEqual([]);
  });

  test('a race goal is left alone during physio', async () => {
    expect(wordsOf((await engine.answers(PERSONAS.injured)).flat())).not.toContain('marathon');
  });

  test('children, a partner or a pet are never assumed', async () => {
    const proposed = await proposedTo(
      request(
        ['Tidy up', 'Budget', 'No phone at dinner'].map((name) => habit(name)),
        ['Get a dog'],
      ),
    );
    expect(proposed.filter(({ life }) => life)).toEqual([]);
  });

  test('nothing is placed after sleep, or after not doing something', async () => {
    const cards = await engine.cards(
      request([habit('Bed by 11', { hour: 22 }), habit('No sugar', { hour: 20 })]),
    );
    expect(cards.filter(({ text }) => text.includes('“'))).toEqual([]);
  });

  test('nobody is phoned at dawn, and work breaks keep to the working week', async () => {
    const dogWalkAt = (hour) => request([habit('Walk the dog', { hour })]);
    expect(await cardFor(dogWalkAt(6), 'call_parents')).toBeUndefined();
    expect((await cardFor(dogWalkAt(18), 'call_parents')).text).toContain('during the dog walk');
    expect(
      (await cardFor(request([habit('Inbox zero', { done: [26, 15, 15, 15, 15, 15, 26] })]), 'lunch_break'))
        .payload.scheduleDays,
    ).toEqual([1, 2, 3, 4, 5]);
  });

  test('a morning habit that is ticked at night is not timed for the night', async () => {
    expect(await engine.cards(PERSONAS.ticksAtNight, 'time')).toEqual([]);
    const stacked = (await engine.cards(PERSONAS.ticksAtNight)).filter(({ text }) =>
      text.includes('after your walk'),
    );
    expect([...new Set(stacked.map(({ payload }) => payload.preferredTime))]).toEqual([null]);
  });

  test('three days of history are not quoted or built on', async () => {
    const cards = (await engine.answers(PERSONAS.firstWeek)).flat();
    expect(cards.filter(({ payload, reason }) => payload.parts?.cue || /\d+ of \d+/.test(reason))).toEqual(
      [],
    );
  });
});

describe('times, milestones and insights', () => {
  const firstOf = async (kind, ...given) => (await engine.cards(request(...given), kind, 1))[0];

  test('a time needs enough check-offs behind it', async () => {
    expect(await firstOf('time', [habit('Read', { done: 1, weeks: 2, hour: 21 })])).toBeUndefined();
    expect(await firstOf('time', [habit('Read', { done: 10, hour: 21 })])).toMatchObject({
      reason: 'All 70 of its timed check-offs came between 20:00 and 22:00.',
      payload: { habit: 0, preferredTime: '20:30' },
    });
  });

  test('a milestone names a habit or a type, and leaves its date to the device', async () => {
    const cards = await engine.cards(
      request([habit('Read', { streak: 47 })], [], ['birthday', 'other']),
      'milestone',
    );
    expect(topicsOf(cards)).toEqual(expect.arrayContaining(['birthday', 'habit']));
    expect(cards.filter(({ payload }) => payload.dueDaysAway !== null)).toEqual([]);
  });

  test('a weekday is named only when it stands out beyond chance', async () => {
    const withFridays = (done) =>
      cardFor(request([habit('Read', { done: [21, 22, 20, 23, 21, done, 22] })]), 'hard-weekday-5');
    expect(await withFridays(17)).toBeUndefined();
    expect(await withFridays(7)).toMatchObject({
      text: 'Fridays are hard for “Read”',
      reason: expect.stringContaining('7 of 26 Fridays, and on 129 of 156 other days'),
    });
  });
});
