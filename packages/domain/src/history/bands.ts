// The colour band of each day, from the share of due habits that were done.
import type { Day } from '../calendar/days';
import { Mark } from './marks';
import type { Rate } from './rates';
import { statusOn } from './status';
import type { Track } from './tracks';

export const BANDS = ['neutral', 'zero', 'light', 'medium', 'full'] as const;
export type Band = (typeof BANDS)[number];

/** A position in `BANDS`. */
export function bandIndexOf(done: number, undone: number): number {
  if (done === 0) return undone === 0 ? 0 : 1;
  if (undone === 0) return 4;
  return done < undone ? 2 : 3;
}
/** Each day's position in `BANDS`, both ends included. Days after today are neutral. */
export function bandsBetween(tracks: readonly Track[], from: Day, to: Day): Uint8Array {
  const { done: doneMark, missed, open } = Mark;
  const length = Math.max(0, to - from + 1);
  const done = new Uint16Array(length);
  const misses = new Uint16Array(length);
  for (const { marks, start, today } of tracks) {
    const shift = from - start;
    const last = Math.min(to, today) - from;
    for (let index = Math.max(0, -shift); index <= last; index++) {
      const mark = marks[index + shift];
      if (mark === doneMark) done[index]!++;
      else if (mark === missed || mark === open) misses[index]!++;
    }
  }
  const bands = new Uint8Array(length);
  for (let index = 0; index < length; index++) bands[index] = bandIndexOf(done[index]!, misses[index]!);
  return bands;
}

export interface Progress extends Rate {
  extras: number;
}
/** The counts behind one day's band. Unlike a rate, it includes what is still open today. */
export function progressOn(tracks: readonly Track[], day: Day): Progress {
  const progress = { done: 0, due: 0, extras: 0 };
  for (const track of tracks) {
    const status = statusOn(track, day);
    if (status === 'done') progress.done++;
    if (status === 'extra') progress.extras++;
    if (status === 'done' || status === 'missed' || status === 'open') progress.due++;
  }
  return progress;
}
