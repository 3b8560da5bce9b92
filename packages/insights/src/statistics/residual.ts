// What is left of a series once slow drift, the weekly rhythm and runs are taken out.
import { laggedProduct, lessWeekdayMeans, type Series } from './series';

export interface Residual extends Series {
  /** The share of the days' information that taking out the drift left. */
  freedom: number;
  /** The correlation with itself that is still left, at each of `AUTOCORRELATION_LAGS`. */
  autocorrelations: number[];
}

/** The longest gap over which one value is taken to predict the next. */
const CARRY_DAYS = 4;
/** Whole weeks are here because a weekly rhythm that changes over the year outlives its mean. */
const AUTOCORRELATION_LAGS = [1, 2, 7, 14, 21, 28];

function detrended({ values, known }: Series, radius: number): Series & { freedom: number } {
  const { length } = values;
  const rest = new Float64Array(length);
  let sum = 0;
  let count = 0;
  let days = 0;
  let spent = 0;
  for (let index = -radius; index < length; index++) {
    const entering = index + radius;
    const leaving = index - radius - 1;
    if (entering < length && known[entering]) {
      sum += values[entering]!;
      count++;
    }
    if (leaving >= 0 && known[leaving]) {
      sum -= values[leaving]!;
      count--;
    }
    if (index < 0 || !known[index]) continue;
    rest[index] = values[index]! - sum / count;
    days++;
    spent += 1 / count;
  }
  return { values: rest, known, freedom: days === 0 ? 0 : 1 - spent / days };
}

function prewhitened({ values, known }: Series): Float64Array {
  const { length } = values;
  const previous = new Float64Array(length);
  let shared = 0;
  let spread = 0;
  for (let index = 0, last = -length; index < length; index++) {
    if (!known[index]) continue;
    if (index - last <= CARRY_DAYS) {
      const before = (previous[index] = values[last]!);
      shared += before * values[index]!;
      spread += before * before;
    }
    last = index;
  }
  const carry = spread === 0 ? 0 : shared / spread;
  const rest = new Float64Array(length);
  for (let index = 0; index < length; index++) rest[index] = values[index]! - carry * previous[index]!;
  return rest;
}

/** Drift is the mean of the days within `driftRadius` on either side. */
export function residualOf(series: Series, driftRadius: number): Residual {
  const level = detrended(series, driftRadius);
  const values = prewhitened(lessWeekdayMeans(level));
  const spread = laggedProduct(values, 0) || 1;
  const autocorrelations = AUTOCORRELATION_LAGS.map((lag) => laggedProduct(values, lag) / spread);
  return { values, known: series.known, freedom: level.freedom, autocorrelations };
}
