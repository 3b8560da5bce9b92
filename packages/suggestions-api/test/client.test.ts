// The client, against the stand-in and against a server on loopback.
import { once } from 'node:events';
import { createServer } from 'node:http';
import { text } from 'node:stream/consumers';
import { createSuggestionsClient } from '../src';
import { createStandInClient, standInReply } from '../src/standIn';

const REQUEST = { habits: [], openGoals: ['Swim the lake'], upcomingMilestoneTypes: [] };
const VALID = standInReply('valid', REQUEST).body;
const [PROPOSAL] = JSON.parse(VALID).suggestions;

/** The number of proposals, or the fault. */
const outcomeOf = (client, signal = new AbortController().signal) =>
  client.ask(REQUEST, signal).then(
    ({ length }) => length,
    ({ fault }) => fault,
  );

afterEach(() => jest.useRealTimers());

describe('with the stand-in', () => {
  beforeEach(() => jest.useFakeTimers());

  test.each([
    ['valid', 3],
    ['malformed', 'badAnswer'],
    ['error', 'badAnswer'],
  ])('a reply that is %s gives %s, and leaves no timer', async (mode, expected) => {
    const outcome = outcomeOf(createStandInClient(mode));
    await jest.advanceTimersByTimeAsync(1);
    expect(await outcome).toBe(expected);
    expect(jest.getTimerCount()).toBe(0);
  });

  test('a delayed reply times out at 20 s', async () => {
    const settled = jest.fn();
    outcomeOf(createStandInClient('delayed')).then(settled);
    await jest.advanceTimersByTimeAsync(19_999);
    expect(settled).not.toHaveBeenCalled();
    await jest.advanceTimersByTimeAsync(1);
    expect(settled).toHaveBeenCalledWith('timeout');
  });

  test('a request in flight can be cancelled', async () => {
    const controller = new AbortController();
    const outcome = outcomeOf(createStandInClient('delayed'), controller.signal);
    await jest.advanceTimersByTimeAsync(500);
    controller.abort();
    expect(await outcome).toBe('cancelled');
  });
});

test('phones and browsers are told to send no cookie, and no token from one', async () => {
  const adapter = jest.fn(async () => ({ data: VALID }));
  await outcomeOf(createSuggestionsClient('', adapter));
  expect(adapter.mock.calls[0][0]).toMatchObject({ withCredentials: false, withXSRFToken: false });
});

describe('with a server', () => {
  let server;
  let received;

  async function clientOf(reply) {
    received = [];
    server = createServer(async (request, response) => {
      received.push({
        line: `${request.method} ${request.url}`,
        headers: request.headers,
        body: await text(request),
      });
      reply(response);
    }).listen(0, '127.0.0.1');
    await once(server, 'listening');
    return createSuggestionsClient(`http://127.0.0.1:${server.address().port}/`);
  }

  afterEach(() => {
    server.close();
    server.closeAllConnections();
  });

  test('posts exactly the request, and returns no cookie that it was given', async () => {
    const client = await clientOf((response) => response.setHeader('Set-Cookie', 'visitor=1').end(VALID));
    expect([await outcomeOf(client), await outcomeOf(client)]).toEqual([3, 3]);
    expect(received[1]).toMatchObject({ line: 'POST /v1/suggestions', body: JSON.stringify(REQUEST) });
    expect(received[1].headers).not.toHaveProperty('cookie');
  });

  test.each([
    ['a refusal', 429, VALID],
    ['an outage', 503, VALID],
    ['a sign-in page', 200, '<html>Wi-Fi</html>'],
    ['nothing', 204, ''],
    ['six suggestions', 200, JSON.stringify({ suggestions: Array(6).fill(PROPOSAL) })],
    ['an unknown kind', 200, JSON.stringify({ suggestions: [PROPOSAL, { ...PROPOSAL, kind: 'advert' }] })],
    ['a habit with no days', 200, VALID.replace('[2,6]', '[]')],
    ['a negative position', 200, VALID.replace('"index":0', '"index":-1')],
  ])('%s fails, and is not retried', async (_, status, body) => {
    expect(await outcomeOf(await clientOf((response) => response.writeHead(status).end(body)))).toBe(
      [429, 503].includes(status) ? 'busy' : 'badAnswer',
    );
    expect(received).toHaveLength(1);
  });

  test('a dropped connection is unreachable', async () => {
    expect(await outcomeOf(await clientOf((response) => response.destroy()))).toBe('unreachable');
  });

  test('a request that was already cancelled is never sent', async () => {
    expect(await outcomeOf(await clientOf((response) => response.end(VALID)), AbortSignal.abort())).toBe(
      'cancelled',
    );
    expect(received).toEqual([]);
  });

  test('a trickling reply is cut off at 20 s', async () => {
    const client = await clientOf((response) => server.emit('asked', response));
    jest.useFakeTimers({ doNotFake: ['nextTick', 'setImmediate', 'queueMicrotask'] });
    const outcome = outcomeOf(client);
    const [response] = await once(server, 'asked');
    const closed = once(response, 'close');
    for (let second = 0; second < 20; second++) {
      await new Promise((resolve) => response.write(' ', resolve));
      await jest.advanceTimersByTimeAsync(1000);
    }
    expect(await outcome).toBe('timeout');
    await closed;
  });
});
