// Holidays and illnesses: stretches with nothing done at all, which say nothing about any one habit.
import { rateBetween, shareOf, statusOn, type Day, type Track } from '@life-calendar/domain';

const MIN_DAYS = 3;
/** With one or two habits, a few empty days are an ordinary run of misses. */
const MIN_EXPECTED_CHECK_OFFS = 6;

/** A flag for each day from `from` to `to`. */
export function breaksBetween(tracks: readonly Track[], from: Day, to: Day): Uint8Array {
  const length = to - from + 1;
  const touched = new Uint8Array(length);
  const expected = new Float64Array(length);
  for (const track of tracks) {
    const usual = shareOf(rateBetween([track], from, to));
    for (let index = Math.max(0, track.start - from); index < length; index++) {
      const status = statusOn(track, from + index);
      if (status === 'done' || status === 'extra') touched[index] = 1;
      else if (status === 'missed') expected[index]! += usual;
    }
  }

  const breaks = new Uint8Array(length);
  for (let index = 0, first = 0, lost = 0; index <= length; index++) {
    if (index < length && !touched[index]) {
      lost += expected[index]!;
      continue;
    }
    if (index - first >= MIN_DAYS && lost >= MIN_EXPECTED_CHECK_OFFS) breaks.fill(1, first, index);
    first = index + 1;
    lost = 0;
  }
  return breaks;
}
