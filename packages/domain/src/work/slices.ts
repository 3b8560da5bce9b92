// Long jobs that pause often, so that the screen can draw and answer taps in between.

export type Work<Result> = Generator<void, Result, void>;

const SLICE_MS = 10;

/** Returns a function that gives a pause to wait for once a slice's time is up, and null before that. */
export function sliceTimer(): () => Promise<void> | null {
  let start = performance.now();
  return () =>
    performance.now() - start < SLICE_MS
      ? null
      : new Promise((resolve) => setTimeout(resolve)).then(() => void (start = performance.now()));
}

/** Rejects once `signal` is aborted. */
export async function runInSlices<Result>(work: Work<Result>, signal?: AbortSignal): Promise<Result> {
  const pauseIfDue = sliceTimer();
  while (!signal?.aborted) {
    const step = work.next();
    if (step.done) return step.value;
    const pause = pauseIfDue();
    if (pause) await pause;
  }
  throw new Error('The work was cancelled');
}

export function runAtOnce<Result>(work: Work<Result>): Result {
  let step = work.next();
  while (!step.done) step = work.next();
  return step.value;
}

const ITEMS_PER_STEP = 64;

export function* mapInSteps<Item, Result>(
  items: readonly Item[],
  change: (item: Item, index: number) => Result,
): Work<Result[]> {
  const results: Result[] = [];
  for (let index = 0; index < items.length; index++) {
    results.push(change(items[index]!, index));
    if (index % ITEMS_PER_STEP === 0) yield;
  }
  return results;
}
