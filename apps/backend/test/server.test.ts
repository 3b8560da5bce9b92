import { SUGGESTIONS_PATH } from '@life-calendar/suggestions-api/schemas';
import { spawn } from 'node:child_process';
import { once } from 'node:events';
import { join } from 'node:path';
import supertest from 'supertest';
import { readSettings } from '../src/config/settings';
import { PERSONAS } from './personas';

function startServer(settings) {
  const env = { PATH: process.env.PATH, ...settings };
  const child = spawn(process.execPath, ['--import', 'tsx', 'src/server.ts'], {
    cwd: join(__dirname, '..'),
    env,
  });
  let output = '';
  for (const stream of [child.stdout, child.stderr]) stream.on('data', (chunk) => (output += chunk));
  return { child, finished: once(child, 'close').then(([code]) => ({ code, output })) };
}

test('prints one line in its whole life, whatever it is sent, and stops cleanly', async () => {
  const { child, finished } = startServer({ BACKEND_PORT: '0', RATE_LIMIT_PER_MINUTE: '4' });
  const line = String(await once(child.stdout, 'data'));
  try {
    const post = (body) =>
      supertest(line.match(/http\S+/)[0])
        .post(SUGGESTIONS_PATH)
        .set('X-Forwarded-For', '192.0.2.1')
        .type('json')
        .send(body);
    await post(PERSONAS.onMedication)
      .set('Connection', 'keep-alive')
      .expect(200)
      .expect('keep-alive', 'timeout=75');
    await post('{"habits": Sertraline').expect(400);
    await post({ Sertraline: 1 }).expect(400);
    await post('x'.repeat(70_000)).expect(413);
    await post(PERSONAS.onMedication).expect(429);
  } finally {
    child.kill();
  }
  expect(line).toMatch(/^[^\n]*listening on http:\/\/127\.0\.0\.1:\d+\n$/);
  expect(await finished).toEqual({ code: 0, output: line });
});

test('stops with a clear message on a bad setting', async () => {
  expect(await startServer({ BACKEND_PORT: 'eighty' }).finished).toEqual({
    code: 1,
    output: 'The backend cannot start: BACKEND_PORT must be a whole number from 0 to 65535.\n',
  });
});

test('blank settings take their defaults', () => {
  expect(readSettings({ BACKEND_PORT: ' ' })).toEqual({
    port: 8787,
    host: '127.0.0.1',
    requestsPerMinute: 60,
    trustedProxies: 0,
  });
});

test.each([
  ['BACKEND_PORT', '70000'],
  ['RATE_LIMIT_PER_MINUTE', '0'],
  ['RATE_LIMIT_PER_MINUTE', '1.5'],
  ['TRUSTED_PROXIES', 'true'],
])('refuses %s=%s', (name, value) => {
  expect(() => readSettings({ [name]: value })).toThrow(`${name} must be`);
});
