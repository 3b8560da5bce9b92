// Whether two residuals rise and fall on the same days.
import tCdf from '@stdlib/stats-base-dists-t-cdf';
import type { Residual } from './residual';

export interface Link {
  correlation: number;
  /** Degrees of freedom: how many independent days the shared days are worth. */
  freedom: number;
}

export const MIN_LINK_DAYS = 28;
export const MIN_GROUP_DAYS = 8;

/** Seven weekday means, the carry-over and the link itself. */
const FITTED_VALUES = 9;
/** Rounding leaves this much of a series that its weekdays explain completely. */
const NO_SPREAD = 1e-6;

export function linkBetween(a: Residual, b: Residual): Link | null {
  const { values: aValues, known: aKnown } = a;
  const { values: bValues, known: bKnown } = b;
  let days = 0;
  let shared = 0;
  let aSpread = 0;
  let bSpread = 0;
  let sharedSpread = 0;
  for (let index = aKnown.length - 1; index >= 0; index--) {
    if (!aKnown[index] || !bKnown[index]) continue;
    const x = aValues[index]!;
    const y = bValues[index]!;
    const product = x * y;
    days++;
    shared += product;
    aSpread += x * x;
    bSpread += y * y;
    sharedSpread += product * product;
  }
  if (days < MIN_LINK_DAYS || aSpread < NO_SPREAD || bSpread < NO_SPREAD) return null;

  // Two series that are lively in the same months, or are autocorrelated alike, coincide by chance more often.
  const varianceInflation = Math.max(1, (days * sharedSpread) / (aSpread * bSpread));
  const serialInflation = Math.max(
    1,
    1 + 2 * a.autocorrelations.reduce((sum, own, lag) => sum + own * b.autocorrelations[lag]!, 0),
  );
  return {
    correlation: shared / Math.sqrt(aSpread * bSpread),
    freedom: Math.max(
      1,
      (days * Math.min(a.freedom, b.freedom) - FITTED_VALUES) / (varianceInflation * serialInflation),
    ),
  };
}

/** The chance of a score this high, where a Student's t with this freedom is expected. */
export const chanceAbove = (score: number, freedom: number) => tCdf(-score, freedom);

/** The chance of a correlation this high between unrelated series. */
export function chanceOfLink({ correlation, freedom }: Link): number {
  return chanceAbove(correlation * Math.sqrt(freedom / Math.max(NO_SPREAD, 1 - correlation ** 2)), freedom);
}
