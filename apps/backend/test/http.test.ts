import { answerSchema, SUGGESTIONS_PATH } from '@life-calendar/suggestions-api/schemas';
import supertest from 'supertest';
import { madeUpHabit, madeUpRequest } from '../eval/people';
import { buildApp } from '../src/app';
import { readSettings } from '../src/config/settings';
import { QueueFull } from '../src/services/recognise/deadlineQueue';
import { withEngine } from './engine';
import { PERSONAS } from './personas';

const SECRET = 'zebrafinch';
const engine = withEngine();
const appWith = (environment = {}, suggest = engine.suggest) => buildApp(readSettings(environment), suggest);
const post = (body, app = appWith()) => supertest(app).post(SUGGESTIONS_PATH).type('json').send(body);
const valid = madeUpRequest([madeUpHabit(SECRET)]);
const withHabit = (change) => madeUpRequest([{ ...valid.habits[0], ...change }]);

test('answers a valid request, for any origin and without credentials', async () => {
  const response = await post(PERSONAS.runner).set('Origin', 'http://localhost:8081').expect(200);
  expect(answerSchema.parse(response.body).suggestions).toHaveLength(5);
  expect(response.headers).toMatchObject({ 'access-control-allow-origin': '*', 'cache-control': 'no-store' });
  expect(response.headers).not.toHaveProperty('access-control-allow-credentials');
  expect(response.headers).not.toHaveProperty('set-cookie');
});

test('allows the preflight of a JSON post', async () => {
  await supertest(appWith())
    .options(SUGGESTIONS_PATH)
    .expect(204)
    .expect('access-control-allow-headers', 'Content-Type');
});

test.each([
  ['an unknown key', { ...valid, [SECRET]: 1 }, 'body'],
  ['an unknown key in a habit', withHabit({ [SECRET]: 1 }), 'habits[0]'],
  ['a long name', withHabit({ name: SECRET.repeat(5) }), 'habits[0].name'],
  [
    'more done than due',
    withHabit({ byWeekday: Array(7).fill({ done: 2, due: 1 }) }),
    'habits[0].byWeekday[0].done',
  ],
  ['an unknown milestone type', { ...valid, upcomingMilestoneTypes: [SECRET] }, 'upcomingMilestoneTypes[0]'],
  ['a missing field', { habits: [] }, 'openGoals'],
  ['broken JSON', `{"habits": ${SECRET}`, 'body'],
  ['an array', [SECRET], 'body'],
  ['no body', undefined, /body|habits/],
])('refuses %s, naming the field and echoing nothing', async (_, body, field) => {
  const response = await post(body).expect(400).expect('content-type', /json/);
  expect(response.body.error.field).toEqual(typeof field === 'string' ? field : expect.stringMatching(field));
  expect(response.text).not.toContain(SECRET);
});

test.each([
  ['an unknown charset', 400, () => post('{}').type(`application/json; charset=${SECRET}`)],
  ['an unknown encoding', 400, () => post('{}').set('Content-Encoding', SECRET)],
  ['a body over 64 kB', 413, () => post({ openGoals: [SECRET.repeat(7000)] })],
  ['a large body of another type', 413, () => post(SECRET.repeat(7000)).type('text')],
  ['another path', 404, () => supertest(appWith()).post(`/${SECRET}`)],
  ['another method', 404, () => supertest(appWith()).get(`${SUGGESTIONS_PATH}?${SECRET}`)],
])('answers %s with %i in JSON', async (_, status, send) => {
  const response = await send().expect(status).expect('content-type', /json/);
  expect(response.text).not.toContain(SECRET);
});

test('hides an internal error from the caller and from the log', async () => {
  const log = jest.spyOn(console, 'error').mockImplementation(() => undefined);
  const response = await post(
    valid,
    appWith({}, () => Promise.reject(new Error(SECRET))),
  ).expect(500);
  expect(log.mock.calls).toEqual([['A request failed on an internal error.']]);
  expect(response.text).not.toContain(SECRET);
  log.mockRestore();
});

test.each([
  ['ignores forwarded addresses by default', {}, 429],
  ['counts each forwarded address behind a trusted proxy', { TRUSTED_PROXIES: '1' }, 200],
])('the rate limit %s', async (_, environment, status) => {
  const app = appWith({ RATE_LIMIT_PER_MINUTE: '1', ...environment });
  const from = (address) => post(valid, app).set('X-Forwarded-For', address);
  await from('192.0.2.1').expect(200);
  await from('192.0.2.1').expect(429).expect('content-type', /json/).expect('retry-after', /\d+/);
  await from('192.0.2.2').expect(status);
});

test.each([
  ['192.0.2.1:5001', '192.0.2.1:5002'],
  ['[2001:db8::1]:5001', '2001:db8::1'],
])('a forwarded %s shares its limit with %s', async (first, second) => {
  const app = appWith({ RATE_LIMIT_PER_MINUTE: '1', TRUSTED_PROXIES: '1' });
  await post(valid, app).set('X-Forwarded-For', first).expect(200);
  await post(valid, app).set('X-Forwarded-For', second).expect(429);
});

test('fifty people with ten habits each, asking at once, are all answered', async () => {
  const habits = Array.from({ length: 10 }, (_, at) => madeUpHabit(`Walk the dog ${at} miles`));
  // The queue's clock stands still, so that a slow machine cannot fail this.
  const clock = jest.spyOn(performance, 'now').mockReturnValue(0);
  const answers = await Promise.all(Array.from({ length: 50 }, () => engine.suggest(madeUpRequest(habits))));
  clock.mockRestore();
  expect(answers.filter(({ suggestions }) => suggestions.length > 0)).toHaveLength(50);
});

test('answers 503 when the queue is full', async () => {
  const app = appWith({}, () => Promise.reject(new QueueFull()));
  await post(valid, app).expect(503).expect('content-type', /json/).expect('retry-after', /\d+/);
});
