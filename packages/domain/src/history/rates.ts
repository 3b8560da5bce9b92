// Every rate is total done over total due, and a habit's today counts only once it is done.
import { weekdayOf, type Day } from '../calendar/days';
import { Mark } from './marks';
import type { Track } from './tracks';

export interface Rate {
  done: number;
  due: number;
}

function tally(tracks: readonly Track[], from: Day, to: Day, step: number): Rate {
  const { done: doneMark, missed } = Mark;
  let done = 0;
  let misses = 0;
  for (const { marks, start } of tracks) {
    const last = Math.min(to - start, marks.length - 1);
    const first = from >= start ? from - start : (step - ((start - from) % step)) % step;
    for (let index = first; index <= last; index += step) {
      const mark = marks[index];
      if (mark === doneMark) done++;
      else if (mark === missed) misses++;
    }
  }
  return { done, due: done + misses };
}

/** Both ends are included. */
export function rateBetween(tracks: readonly Track[], from: Day, to: Day): Rate {
  return tally(tracks, from, to, 1);
}

/** The length of the rate that screens lead with. */
export const RATE_DAYS = 30;
/** Today and the days before it, `length` in all. */
export function recentRate(tracks: readonly Track[], today: Day, length: number): Rate {
  return rateBetween(tracks, today - length + 1, today);
}

/** Seven rates, from Sunday. */
export function rateByWeekday(tracks: readonly Track[], from: Day, to: Day): Rate[] {
  return Array.from({ length: 7 }, (_, weekday) =>
    tally(tracks, from + ((weekday - weekdayOf(from) + 7) % 7), to, 7),
  );
}

/** A whole percentage in which only an exact 0 or 1 is 0 or 100; null when nothing was due. */
export function percentOf({ done, due }: Rate): number | null {
  if (due === 0) return null;
  if (done <= 0) return 0;
  if (done >= due) return 100;
  return Math.min(99, Math.max(1, Math.round((100 * done) / due)));
}

/** Several rates as one. Null stands for a day that was never due. */
export function sumRates(rates: readonly (Rate | null)[]): Rate {
  const total = { done: 0, due: 0 };
  for (const rate of rates) {
    total.done += rate?.done ?? 0;
    total.due += rate?.due ?? 0;
  }
  return total;
}

export const shareOf = ({ done, due }: Rate) => (due === 0 ? 0 : done / due);

/** How far the first share lies above the second. */
export const gapBetween = (a: Rate, b: Rate) => shareOf(a) - shareOf(b);
