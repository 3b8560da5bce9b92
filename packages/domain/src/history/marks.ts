// A habit's history as one byte a day. Only this folder reads the bytes; everyone else asks for a day's status.
import type { Day } from '../calendar/days';
import { isDueUnder, type Span } from '../habits/periods';
import { positionOfDay, type CheckOffs } from './checkOffs';

/** Bit 0 is "due" and bit 1 is "done", so that a check-off is one OR. */
export const Mark = { notDue: 0, missed: 1, extra: 2, done: 3, open: 4 } as const;

/** A byte for each day from `start` to today. */
export function marksOf(spans: readonly Span[], { days }: CheckOffs, start: Day, today: Day): Uint8Array {
  const { missed, extra, open } = Mark;
  const marks = new Uint8Array(today - start + 1);
  spans.forEach((span, index) => {
    const own = marks.subarray(span.start - start, (spans[index + 1]?.start ?? today + 1) - start);
    // A schedule repeats weekly, so the due rule marks one week, which is then doubled to the end.
    for (let offset = 0; offset < Math.min(7, own.length); offset++) {
      if (isDueUnder(span, span.start + offset)) own[offset] = missed;
    }
    for (let filled = 7; filled < own.length; filled *= 2) own.copyWithin(filled, 0, filled);
  });
  for (let index = positionOfDay(days, today + 1) - 1; index >= 0; index--)
    marks[days[index]! - start]! |= extra;
  // Today is not a miss yet, because it can still be done.
  if (marks[today - start] === missed) marks[today - start] = open;
  return marks;
}
