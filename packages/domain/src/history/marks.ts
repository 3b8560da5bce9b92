// The one due rule, which turns a habit's history into one byte a day.
// Only this folder reads the bytes; everyone else asks for a day's status.
import { WEEK, type Day, type Stretch } from '../calendar/days';
import { targetOf, windowOf, type Quota } from '../habits/schedule';
import { isScheduledUnder, spanOn, type Span } from '../habits/spans';
import { positionOfDay, type CheckOffs } from './checkOffs';

/** Bit 0 is "due" and bit 1 is "done", so that a check-off is one OR. */
export const Mark = { notDue: 0, missed: 1, extra: 2, done: 3, open: 4, skipped: 5 } as const;

interface Marked {
  spans: readonly Span[];
  /** The day of `marks[0]`. */
  start: Day;
  marks: Uint8Array;
}

/** Of a window's days before `day`: those that were active and not skipped, those due or done, and those done. */
export function countWindow({ spans, start, marks }: Marked, window: Stretch, day: Day) {
  const counts = { before: 0, spent: 0, done: 0 };
  for (let earlier = Math.max(start, window.from); earlier < day; earlier++) {
    const span = spanOn(spans, earlier);
    const mark = marks[earlier - start] ?? Mark.notDue;
    const isDone = mark === Mark.done || mark === Mark.extra;
    if (span?.state !== 'active' || mark === Mark.skipped || (span.isBackfill && span.quota && !isDone))
      continue;
    counts.before++;
    if (mark !== Mark.notDue) counts.spent++;
    if (isDone) counts.done++;
  }
  return counts;
}

/** The active spans that are under a quota, each with its last marked day. */
export function quotaSpans({ spans, start, marks }: Marked): (Span & { quota: Quota; end: Day })[] {
  return spans.flatMap(({ quota, ...span }, index) => {
    const end = Math.min(spans[index + 1]?.start ?? Infinity, start + marks.length) - 1;
    return quota && span.state === 'active' && span.start <= end ? { ...span, quota, end } : [];
  });
}

/** A quota is due on the days when it is done, and otherwise only when it can wait no longer. */
function markQuota(marked: Marked, span: ReturnType<typeof quotaSpans>[number]): void {
  const { notDue, missed, extra, done: doneMark } = Mark;
  const { marks, start } = marked;
  const { quota, isBackfill } = span;
  const { times } = quota;
  const window = windowOf(quota, span.start);
  const counts = countWindow(marked, window, span.start);
  const spanEnd = span.end - start;
  let index = span.start - start;
  let windowEnd = window.to - start;
  let length = window.to - window.from + 1;
  let available = counts.before + windowEnd - index + 1;
  let owed = targetOf(times, available, length) - counts.spent;
  let { done } = counts;
  while (index <= spanEnd) {
    for (const last = windowEnd < spanEnd ? windowEnd : spanEnd; index <= last; index++) {
      const mark = marks[index];
      if (mark === notDue) {
        if (owed <= windowEnd - index || isBackfill) continue;
        marks[index] = missed;
        owed--;
      } else if (mark === extra) {
        if (done++ < times) marks[index] = doneMark;
        owed--;
      } else {
        owed -= targetOf(times, available, length) - targetOf(times, --available, length);
      }
    }
    available = length = quota.per === 'week' ? WEEK : windowOf(quota, start + index).to - start - windowEnd;
    windowEnd += length;
    owed = times;
    done = 0;
  }
}

/** A byte for each day from `start` to today. */
export function marksOf(
  spans: readonly Span[],
  { days, skips }: CheckOffs,
  start: Day,
  today: Day,
): Uint8Array {
  const { missed, extra, skipped } = Mark;
  const marks = new Uint8Array(today - start + 1);
  spans.forEach((span, index) => {
    if (span.quota) return;
    const own = marks.subarray(span.start - start, (spans[index + 1]?.start ?? today + 1) - start);
    // Weekdays repeat, so one week is marked, and then doubled to the end.
    for (let offset = 0; offset < Math.min(WEEK, own.length); offset++) {
      if (isScheduledUnder(span, span.start + offset)) own[offset] = missed;
    }
    for (let filled = WEEK; filled < own.length; filled *= 2) own.copyWithin(filled, 0, filled);
  });
  for (let index = positionOfDay(days, today + 1) - 1; index >= 0; index--)
    marks[days[index]! - start]! |= extra;
  for (const day of skips) marks[day - start] = skipped;
  const marked = { spans, start, marks };
  for (const span of quotaSpans(marked)) markQuota(marked, span);
  return withTodayOpen(marks);
}

/** Today is not a miss yet, because it can still be done. */
export function withTodayOpen(marks: Uint8Array): Uint8Array {
  if (marks[marks.length - 1] === Mark.missed) marks[marks.length - 1] = Mark.open;
  return marks;
}
