import { madeUpHabit as habit, madeUpRequest as request } from '../eval/people';
import { topicsOf, withEngine, wordsOf } from './engine';
import { PERSONAS } from './personas';

const engine = withEngine();
const { cardFor } = engine;
const N = null;
const only = (name, pattern?) => request([habit(name, pattern)]);

describe('across all personas', () => {
  const answers = [];
  beforeAll(async () => {
    for (const someone of Object.values(PERSONAS)) answers.push(...(await engine.answers(someone, 6)));
  });
  const newHabits = (answer = answers.flat()) => answer.filter(({ kind }) => kind === 'complementary_habit');

  test('a headline leads with the action and stays short', () => {
    expect(
      newHabits().filter(({ text }) => /^(After|Before|When|At|As|During|Every|On|In) |^.{106}/.test(text)),
    ).toEqual([]);
  });

  test('four or more days are the whole week, the working week, or explained by a habit', () => {
    const odd = newHabits().filter(
      ({ text, payload }) =>
        payload.scheduleDays.length > 3 && payload.scheduleDays.length < 7 && !/week(days|nights)/.test(text),
    );
    expect(
      odd.filter(
        ({ text, reason }) => !/ (after|before|during|while) /.test(text) && !/ is due/.test(reason),
      ),
    ).toEqual([]);
  });

  test('a number explains the cue, the days or the next step, once in an answer', () => {
    for (const answer of answers) {
      const counted = newHabits(answer).flatMap(({ reason }) =>
        reason.split(/(?<=\.) /).filter((sentence) => /\d+ of \d+/.test(sentence)),
      );
      expect(
        counted.filter((sentence) => !/reliable cue|better on|slipped more|room to build/.test(sentence)),
      ).toEqual([]);
      expect(new Set(counted).size).toBe(counted.length);
    }
  });

  test('a general idea never comes before a personal one', () => {
    const orders = answers.map((answer) =>
      newHabits(answer)
        .map(({ payload }) => (payload.supports ? 'p' : 'g'))
        .join(''),
    );
    expect(orders.filter((order) => order.includes('gp'))).toEqual([]);
  });
});

describe('an idea sits where it helps', () => {
  test('do-not-disturb comes just before the focus habit', async () => {
    expect(
      await cardFor(only('Deep work', { done: [N, 21, 21, 21, 21, 21, N], hour: 11 }), 'notifications'),
    ).toMatchObject({
      text: 'Turn on do-not-disturb before deep work on weekdays',
      payload: { preferredTime: '10:30' },
    });
  });

  test('the phone is put away at night only for someone who reads at night', async () => {
    const supportsAt = async (hour) =>
      (await cardFor(only('Read', { hour }), 'phone_outside'))?.payload.supports;
    expect(await supportsAt(22)).toMatchObject({ area: 'learning' });
    expect(await supportsAt(7)).toBeFalsy();
  });

  test('protein falls on gym days', async () => {
    const card = await cardFor(only('Gym', { done: [N, N, 22, N, 22, N, 22] }), 'protein');
    expect(card.payload.scheduleDays).toEqual([2, 4, 6]);
  });

  test('a warm-up or a session log is not proposed without a session', async () => {
    const topics = topicsOf(await engine.cards(request([], ['Run a marathon', 'Get fit'])));
    expect(topics).toContain('running');
    expect(topics.filter((topic) => ['warm_up', 'training_log', 'kit_ready'].includes(topic))).toEqual([]);
  });

  test('a miss or two does not choose the days', async () => {
    const card = await cardFor(only('Run', { done: [22, 21, 23, 21, 22, 21, 23] }), 'core');
    expect(card.payload.scheduleDays).toEqual([1, 3, 5]);
  });

  test('a habit that has stopped is made easier, not added to', async () => {
    const someone = request([habit('Gym', { done: [N, 1, N, 1, N, 1, N] }), habit('Floss', { done: 25 })]);
    const forGym = (await engine.cards(someone)).filter(({ payload }) => payload.supports?.index === 0);
    expect(topicsOf(forGym).sort()).toEqual(['batch_cooking', 'kit_ready', 'plan_sessions']);
  });
});

test('two habits that would share a moment are told apart by name', async () => {
  const words = wordsOf(await engine.cards(request([habit('Morning run'), habit('Evening run')])));
  expect(words).toMatch(/after “\w+ run”/);
  expect(words).not.toContain('after your run');
});

test('a call home is served by ideas about family', async () => {
  const answers = await engine.answers(only('Call mum', { done: [22, N, N, N, N, N, N], hour: 17 }));
  const forFamily = ['family_news', 'family_stories', 'plan_visit', 'birthdays'];
  expect(answers.filter(([first]) => forFamily.includes(first.payload.topic)).length).toBeGreaterThanOrEqual(
    18,
  );
});

test('a smaller target is never advised for a duty', async () => {
  const adviceFor = async (name) => wordsOf(await engine.cards(only(name, { done: 7 }), 'insight', 3));
  expect(await adviceFor('Gym')).toContain('a smaller target for “Gym”');
  for (const duty of ['Shower', 'Feed the cat', 'Pray'])
    expect(await adviceFor(duty)).not.toMatch(/smaller|aside/);
});

test('thousands are grouped, as on the other screens', async () => {
  const streak = await engine.cards(only('Read', { done: 26, streak: 1093, best: 1093 }), 'milestone', 1);
  expect(wordsOf(streak)).toContain('You are on 1,093');
  const names = ['Read', 'Floss', 'Journal', 'Stretch', 'Water', 'Walk', 'Plan', 'Tidy', 'Code', 'Cook'];
  const busy = request(names.map((name) => habit(name, { done: [4, 16, 16, 4, 16, 4, 4] })));
  expect(wordsOf(await engine.cards(busy))).toContain('against 160 of 1,040 otherwise');
});
