// The busiest part of the day, from check-offs counted in bins. It needs only counts, so the backend runs it too.
import type { Standing } from '../hysteresis';

const SHOWN_SHARE = 0.65;
const HELD_SHARE = 0.5;
/** Check-offs at the usual time must outnumber the rest by this many, so that a few cannot turn it. */
const MIN_LEAD = 4;

/** The first of the two neighbouring bins that hold the most, past midnight if need be. */
export function modalBins(counts: readonly number[]): { first: number; standing: Standing } {
  const pairFrom = (bin: number) => counts[bin]! + counts[(bin + 1) % counts.length]!;
  const first = [...counts.keys()].reduce((best, next) =>
    (pairFrom(next) - pairFrom(best) || counts[next]! - counts[best]!) > 0 ? next : best,
  );
  const total = counts.reduce((sum, count) => sum + count, 0);
  const share = pairFrom(first) / total;
  if (share >= SHOWN_SHARE && 2 * pairFrom(first) - total >= MIN_LEAD) return { first, standing: 'shown' };
  return { first, standing: total >= MIN_LEAD && share > HELD_SHARE ? 'held' : 'dropped' };
}
