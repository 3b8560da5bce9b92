// Where a quota stands in its window, and the views of a track that allow for its misses falling at a window's end.
import type { Day } from '../calendar/days';
import { targetOf, windowOf, type Quota } from '../habits/schedule';
import { spanOn, type Span } from '../habits/spans';
import { countWindow, Mark, quotaSpans, withTodayOpen } from './marks';
import { isTickedOn } from './status';
import type { Track } from './tracks';

export interface QuotaProgress {
  per: Quota['per'];
  /** Up to and including the day. */
  done: number;
  /** This window's own, which skips, pauses and a late start make smaller. */
  target: number;
  /** An even pace would have added a check-off on this day, and the habit is behind it. */
  isFallingBehind: boolean;
}

/** Null unless the habit is active under a quota on that day. */
export function quotaProgressOn(track: Track, day: Day): QuotaProgress | null {
  const { quota, state } = spanOn(track.spans, day) ?? {};
  if (!quota || state !== 'active') return null;
  const window = windowOf(quota, day);
  const length = window.to - window.from + 1;
  const { before, spent, done } = countWindow(track, window, day);
  const paceAfter = (days: number) => Math.floor((quota.times * days) / length);
  return {
    per: quota.per,
    done: done + Number(isTickedOn(track, day)),
    target: targetOf(quota.times, before + window.to - day + 1, length),
    isFallingBehind: paceAfter(before + 1) > Math.max(paceAfter(before), spent),
  };
}

export const hasQuotaDays = (track: Track, from: Day) => quotaSpans(track).some(({ end }) => end >= from);

function remarked(track: Track, change: (mark: number, span: Span, day: Day) => number): Track {
  const spans = quotaSpans(track);
  if (spans.length === 0) return track;
  const marks = track.marks.slice();
  for (const span of spans) {
    for (let index = span.start - track.start; index <= span.end - track.start; index++)
      marks[index] = change(marks[index]!, span, track.start + index);
  }
  return { ...track, marks: withTodayOpen(marks) };
}

/** For rates by weekday. */
export const withoutQuotaDays = (track: Track) => remarked(track, () => Mark.notDue);

/** For patterns, which compare done days, extras included, with all active, unskipped days. */
export const withQuotaDaysDue = (track: Track) =>
  remarked(track, (mark, { isBackfill }) => {
    if (mark === Mark.extra) return Mark.done;
    return mark === Mark.notDue && !isBackfill ? Mark.missed : mark;
  });

/** Without the days that follow a met quota, since resting then says nothing about those weekdays. */
export function untilQuotaIsMet(track: Track): Track {
  let windowEnd = -Infinity;
  let done = 0;
  return remarked(track, (mark, { quota }, day) => {
    if (day > windowEnd) [windowEnd, done] = [windowOf(quota!, day).to, 0];
    if (done >= quota!.times) return Mark.notDue;
    done += Number(mark === Mark.done);
    return mark;
  });
}
