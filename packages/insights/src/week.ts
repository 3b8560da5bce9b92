// One week, against this person's usual.
import {
  everyDay,
  firstDayOf,
  gapBetween,
  isTickedOn,
  recentRate,
  shareOf,
  startOfWeek,
  statusOn,
  WEEK,
  type Day,
  type Rate,
  type Stretch,
  type Track,
} from '@life-calendar/domain';
import type { RatedHabit } from './dashboard';
import type { RatedStretch } from './finding';
import { rated } from './stretches';

const USUAL_WEEKS = 12;
const MIN_USUAL_DAYS = 2 * WEEK;
const GAPS = { little: 0.05, much: 0.15 };
/** A week needs this many due days before it can be called full, or best. */
const MIN_DUE = 3;
/** Something is news only if it has not happened for this long. */
const NEWS_WEEKS = 4;
const MIN_GAIN = 2;

/** `since` is the first day of the last week like it, or null if there was none. */
export type Notice =
  | { type: 'bestWeek'; since: Day | null }
  | { type: 'fullWeek'; track: Track; since: Day | null }
  | { type: 'gain'; track: Track; done: number; before: number }
  | { type: 'steadiest'; track: Track; rate: Rate };

export interface WeekReview extends RatedStretch {
  /** How many of the week's due days would be done at the rate of the weeks before. */
  usual: {
    done: number;
    weeks: number;
    standing: 'wellAbove' | 'above' | 'level' | 'below' | 'wellBelow';
  } | null;
  rows: RatedHabit[];
  /** Nothing was checked off, not even on a day when it was not due. */
  isBlank: boolean;
  notice: Notice | null;
}

const weekOf = (tracks: readonly Track[], from: Day) => rated(tracks, from, from + WEEK - 1);

function usualFor(tracks: readonly Track[], week: RatedStretch): WeekReview['usual'] {
  const before = recentRate(tracks, week.from - 1, USUAL_WEEKS * WEEK);
  if (week.due === 0 || before.done === 0 || week.from - firstDayOf(tracks) < MIN_USUAL_DAYS) return null;
  const done = Math.round(shareOf(before) * week.due);
  const gap = (week.done - done) / week.due;
  const weeks = Math.min(USUAL_WEEKS, Math.ceil((week.from - firstDayOf(tracks)) / WEEK));
  if (Math.abs(gap) < GAPS.little) return { done, weeks, standing: 'level' };
  const isFar = Math.abs(gap) >= GAPS.much && Math.abs(week.done - done) > 1;
  return { done, weeks, standing: gap > 0 ? (isFar ? 'wellAbove' : 'above') : isFar ? 'wellBelow' : 'below' };
}

/** The last earlier week that matches: null if none ever did, and undefined if that is too recent to be news. */
function lastLike(
  tracks: readonly Track[],
  from: Day,
  matches: (week: Rate) => boolean,
): Day | null | undefined {
  const first = firstDayOf(tracks);
  let earlier = from - WEEK;
  while (earlier + WEEK > first && !matches(weekOf(tracks, earlier))) earlier -= WEEK;
  if (earlier + WEEK > first) return from - earlier >= NEWS_WEEKS * WEEK ? earlier : undefined;
  return from - first >= WEEK ? null : undefined;
}

function noticeOf(tracks: readonly Track[], week: RatedStretch, rows: readonly RatedHabit[]): Notice | null {
  const { from } = week;
  if (week.done === 0) return null;
  const bestSince = lastLike(tracks, from, (earlier) => gapBetween(earlier, week) >= 0);
  if (bestSince !== undefined && week.due >= MIN_DUE) return { type: 'bestWeek', since: bestSince };
  const isFull = ({ done, due }: Rate) => due > 0 && done === due;
  for (const { track } of rows.filter(({ rate }) => isFull(rate) && rate.due >= MIN_DUE)) {
    const since = lastLike([track], from, isFull);
    if (since !== undefined) return { type: 'fullWeek', track, since };
  }
  const [gain] = rows
    .map(({ track, rate }) => ({ track, rate, earlier: weekOf([track], from - WEEK) }))
    .filter(({ rate, earlier }) => earlier.due >= rate.due && rate.done - earlier.done >= MIN_GAIN)
    .sort((a, b) => b.rate.done - b.earlier.done - (a.rate.done - a.earlier.done));
  if (gain) return { type: 'gain', track: gain.track, done: gain.rate.done, before: gain.earlier.done };
  const [steadiest] = [...rows].sort((a, b) => gapBetween(b.rate, a.rate) || b.rate.done - a.rate.done);
  return rows.length > 1 && !isFull(week) ? { type: 'steadiest', ...steadiest! } : null;
}

export function reviewOfWeek(tracks: readonly Track[], from: Day): WeekReview {
  const week = weekOf(tracks, from);
  const rows = tracks
    .filter((track) => everyDay(from, week.to).some((day) => statusOn(track, day) !== 'notDue'))
    .map((track) => ({ track, rate: weekOf([track], from) }));
  const isBlank = !rows.some(({ track }) => everyDay(from, week.to).some((day) => isTickedOn(track, day)));
  return { ...week, isBlank, usual: usualFor(tracks, week), rows, notice: noticeOf(tracks, week, rows) };
}

/** The first days of the earliest and the latest week to review. The latest is unfinished only for a newcomer. */
export function reviewedWeeks(tracks: readonly Track[], today: Day, firstWeekday: number): Stretch {
  const from = startOfWeek(firstDayOf(tracks), firstWeekday);
  return { from, to: Math.max(from, startOfWeek(today, firstWeekday) - WEEK) };
}
