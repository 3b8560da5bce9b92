// A habit with everything that follows from its check-offs, up to today.
import type { Day } from '../calendar/days';
import { isLocked, type Habit } from '../habits/habit';
import { spansOf, type Span } from '../habits/spans';
import { positionOfDay, type CheckOffs } from './checkOffs';
import { marksOf } from './marks';
import { isDoneOn } from './status';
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
  const spans = spansOf(habit, checkOffs);
  const start = Math.min(spans[0]!.start, checkOffs.days[0] ?? today, checkOffs.skips[0] ?? today, today);
  const marks = marksOf(spans, checkOffs, start, today);
  return { habit, checkOffs, spans, start, today, marks, streak: streakOf(marks) };
}

/** The longest run that lies within the days, both included. */
export const bestStreakBetween = ({ marks, start }: Track, from: Day, to: Day) =>
  streakOf(marks.subarray(Math.max(0, from - start), Math.max(0, to + 1 - start))).best;

export const bestStreakBefore = (track: Track, day: Day) => bestStreakBetween(track, track.start, day - 1);

/** Neither archived nor locked. */
export const isRunning = ({ habit }: Track) => habit.status === 'active' && !isLocked(habit);

export const firstDayOf = (tracks: readonly Track[]) => Math.min(...tracks.map(({ start }) => start));

/** Extras included, up to today. */
export const totalCheckOffs = ({ checkOffs, today }: Track) => positionOfDay(checkOffs.days, today + 1);

export const trackWithId = (tracks: readonly Track[], id: string | null | undefined) =>
  tracks.find(({ habit }) => habit.id === id);

/** The first day of the current streak; tomorrow if there is none. */
export function streakStart(track: Track): Day {
  let from = track.today + 1;
  for (let left = track.streak.current; left > 0;) if (isDoneOn(track, --from)) left--;
  return from;
}
