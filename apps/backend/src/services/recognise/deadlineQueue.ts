// Runs tasks one at a time, and turns away those that could not start in time.

export class QueueFull extends Error {}

/** How much of the measured pace is kept after each task. */
const MEMORY = 0.95;
/** The cost that the first guess at the pace is taken to rest on. */
const PRIOR_COST = 2000;
/** The pace varies, so a queue filled to the brim would keep some waiting only to refuse them. */
const FILL = 0.8;

export function deadlineQueue(longestWaitMs: number, usualMsPerCost: number) {
  const measured = { ms: usualMsPerCost * PRIOR_COST, cost: PRIOR_COST };
  let backlog = 0;
  let last: Promise<unknown> = Promise.resolve();

  return async function inTurn<Result>(cost: number, task: () => Promise<Result>): Promise<Result> {
    if ((backlog * measured.ms) / measured.cost > FILL * longestWaitMs) throw new QueueFull();
    const deadline = performance.now() + longestWaitMs;
    backlog += cost;
    const turn = last.then(async () => {
      const start = performance.now();
      if (start > deadline) throw new QueueFull();
      const result = await task();
      measured.ms = MEMORY * measured.ms + performance.now() - start;
      measured.cost = MEMORY * measured.cost + cost;
      return result;
    });
    last = turn.catch(() => undefined);
    return turn.finally(() => (backlog -= cost));
  };
}
