// The sentence encoder behind a small interface. Its thread keeps the server responsive while it works,
// and keeps the library's process-wide error handlers out of the server.
import { TIMEOUT_MS } from '@life-calendar/suggestions-api/schemas';
import { once } from 'node:events';
import { join } from 'node:path';
import { Worker } from 'node:worker_threads';
import { deadlineQueue } from './deadlineQueue';

export const DIMENSIONS = 512;
/** The rest of the app's patience is left for the network. */
const LONGEST_WAIT_MS = 0.8 * TIMEOUT_MS;
/** What one call costs before its first character. */
const CALL_COST = 50;
const USUAL_MS_PER_CHARACTER = 0.2;

export interface Encoder {
  /** The name and version of the weights. */
  model: string;
  /** Takes lower-case, non-empty texts. Rejects with `QueueFull` when the answer would come too late. */
  encode: (texts: readonly string[]) => Promise<Float32Array[]>;
  stop: () => Promise<unknown>;
}

async function startThread() {
  const worker = new Worker(join(__dirname, 'encoderThread.js'), {
    execArgv: [],
    resourceLimits: { maxYoungGenerationSizeMb: 8, maxOldGenerationSizeMb: 128 },
  });
  const life = new AbortController();
  worker.on('error', () => life.abort()).on('exit', () => life.abort());
  const reply = async <Message>() => (await once(worker, 'message', { signal: life.signal }))[0] as Message;
  return { worker, reply, ended: life.signal, model: await reply<string>() };
}

export async function startEncoder(): Promise<Encoder> {
  let thread = await startThread();
  const inTurn = deadlineQueue(LONGEST_WAIT_MS, USUAL_MS_PER_CHARACTER);

  // A thread that exits fails the call that it was working on, and the next call starts another.
  async function run(texts: readonly string[]) {
    if (thread.ended.aborted) thread = await startThread();
    thread.worker.postMessage(texts);
    const vectors = await thread.reply<Float32Array[] | null>();
    if (!vectors) throw new Error('The encoder failed');
    return vectors;
  }

  return {
    model: thread.model,
    encode: async (texts) =>
      texts.length === 0 ? [] : inTurn(CALL_COST + texts.join(' ').length, () => run(texts)),
    stop: () => thread.worker.terminate(),
  };
}
