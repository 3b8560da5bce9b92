// The encoder's queue, and its recovery from a thread that exits.
import { Worker } from 'node:worker_threads';
import { deadlineQueue } from '../src/services/recognise/deadlineQueue';
import { DIMENSIONS, startEncoder } from '../src/services/recognise/encoder';

afterEach(() => jest.useRealTimers());

test('a thread that exits fails the call in hand, and the calls behind it are answered', async () => {
  const encoder = await startEncoder();
  jest.spyOn(Worker.prototype, 'postMessage').mockImplementationOnce(function () {
    void this.terminate();
  });
  const [first, second] = await Promise.allSettled([encoder.encode(['run']), encoder.encode(['read'])]);
  await encoder.stop();
  expect(first.status).toBe('rejected');
  expect(second.value[0]).toHaveLength(DIMENSIONS);
});

async function outcomesOf(count, taskMs) {
  jest.useFakeTimers();
  const inTurn = deadlineQueue(1000, 1);
  const start = performance.now();
  const outcomes = Array.from({ length: count }, () =>
    inTurn(400, () => new Promise((resolve) => setTimeout(resolve, taskMs))).then(
      () => 'answered',
      () => `refused after ${performance.now() - start}`,
    ),
  );
  await jest.runAllTimersAsync();
  return Promise.all(outcomes);
}

test('work is queued while it can start in time, and refused at once after that', async () => {
  expect(await outcomesOf(4, 400)).toEqual(['answered', 'answered', 'answered', 'refused after 0']);
});

test('work that has waited too long is not begun', async () => {
  expect(await outcomesOf(2, 1500)).toEqual(['answered', 'refused after 1500']);
});
