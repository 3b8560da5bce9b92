// A habit with everything that follows from its check-offs, up to today.
import type { Day } from '../calendar/days';
import type { Habit } from '../habits/habit';
import { isDueUnder, spanOn, spansOf, stateOf, type Span } from '../habits/periods';
import { LIMITS } from '../input/limits';
import { positionOfDay, type CheckOffs } from './checkOffs';
import { Mark } from './marks';
import { streakOf, type Streak } from './streaks';

export interface Track {
  habit: Habit;
  checkOffs: CheckOffs;
  spans: readonly Span[];
  /** The day of `marks[0]`. */
  start: Day;
  /** The day of the last mark. */
  today: Day;
  marks: Uint8Array;
  streak: Streak;
}

export function buildTrack(habit: Habit, checkOffs: CheckOffs, today: Day): Track {
  const { missed, extra } = Mark;
  const spans = spansOf(habit, checkOffs);
  const start = Math.min(spans[0]!.start, today);
  const marks = new Uint8Array(today - start + 1);

  spans.forEach((span, index) => {
    const own = marks.subarray(span.start - start, (spans[index + 1]?.start ?? today + 1) - start);
    // A schedule repeats weekly, so the due rule marks one week, which is then doubled to the end.
    for (let offset = 0; offset < Math.min(7, own.length); offset++) {
      if (isDueUnder(span, span.start + offset)) own[offset] = missed;
    }
    for (let filled = 7; filled < own.length; filled *= 2) own.copyWithin(filled, 0, filled);
  });
  const { days } = checkOffs;
  for (let index = positionOfDay(days, today + 1) - 1; index >= 0; index--)
    marks[days[index]! - start]! |= extra;
  return { habit, checkOffs, spans, start, today, marks, streak: streakOf(marks) };
}

export function markOn(track: Track, day: Day): number {
  return track.marks[day - track.start] ?? Mark.none;
}

export function isDoneOn(track: Track, day: Day): boolean {
  return markOn(track, day) >= Mark.extra;
}

/** Neither archived nor locked. */
export const isRunning = (track: Track) => stateOf(track.habit) === 'active';

// Before its first day a habit stands under its first period, which a check-off would stretch back.
const termsOn = (track: Track, day: Day) => spanOn(track.spans, day) ?? track.spans[0]!;

export function isRestDay(track: Track, day: Day): boolean {
  const terms = termsOn(track, day);
  return terms.state === 'active' && !isDueUnder(terms, day);
}

type DayBlock = 'futureDate' | 'tooLongAgo' | 'beforeBirth';
export type CheckBlock = DayBlock | 'habitLocked' | 'habitPaused';

/** Why no habit can be checked off on a day, or null. */
export function dayBlock(day: Day, today: Day, birth: Day): DayBlock | null {
  if (day < birth) return 'beforeBirth';
  if (day > today) return 'futureDate';
  return day < today - LIMITS.editWindow ? 'tooLongAgo' : null;
}

/** Why this habit's box is disabled on a day, or null. */
export function checkBlock(track: Track, day: Day, birth: Day): CheckBlock | null {
  const block = dayBlock(day, track.today, birth);
  if (block) return block;
  if (stateOf(track.habit) === 'locked') return 'habitLocked';
  return termsOn(track, day).state === 'active' ? null : 'habitPaused';
}

/** Whether a day's list shows the habit: it was done or not archived then, or it is in use now. */
export function isListedOn(track: Track, day: Day): boolean {
  if (isDoneOn(track, day)) return true;
  const span = spanOn(track.spans, day);
  if (span) return span.state !== 'archived' || isRunning(track);
  return track.habit.status === 'active';
}
