// A value for each day, with gaps.
export interface Series {
  /** Zero in a gap. */
  values: Float64Array;
  known: Uint8Array;
}

export function emptySeries(length: number): Series {
  return { values: new Float64Array(length), known: new Uint8Array(length) };
}

export function lastDaysOf({ values, known }: Series, length: number): Series {
  return { values: values.subarray(-length), known: known.subarray(-length) };
}

/** The series, with a gap wherever `other` has one. */
export function onDaysOf(other: Series, { values, known }: Series): Series {
  const shared = emptySeries(values.length);
  for (let index = 0; index < values.length; index++) {
    if (!known[index] || !other.known[index]) continue;
    shared.values[index] = values[index]!;
    shared.known[index] = 1;
  }
  return shared;
}

/** Takes from each value the mean of its weekday. */
export function lessWeekdayMeans({ values, known }: Series): Series {
  const rest = new Float64Array(values.length);
  for (let first = 0; first < 7; first++) {
    let sum = 0;
    let count = 0;
    for (let index = first; index < values.length; index += 7) {
      sum += values[index]!;
      count += known[index]!;
    }
    for (let index = first; index < values.length; index += 7) {
      if (known[index]) rest[index] = values[index]! - sum / count;
    }
  }
  return { values: rest, known };
}

/** The sum of each value times the one `lag` places before it. */
export function laggedProduct(values: ArrayLike<number>, lag: number): number {
  let sum = 0;
  for (let index = lag; index < values.length; index++) sum += values[index]! * values[index - lag]!;
  return sum;
}

/** Each value moved on by a day, so that it stands beside the next day's. */
export function aDayLater<Kind extends Series>(series: Kind): Kind {
  const { values, known } = emptySeries(series.values.length);
  values.set(series.values.subarray(0, -1), 1);
  known.set(series.known.subarray(0, -1), 1);
  return { ...series, values, known };
}
