// Records dated well after today, which mean that the clock is wrong now, or was when they were made.
import { toDay, type Day } from '../calendar/days';
import { positionOfDay, type CheckOffs } from '../history/checkOffs';
import type { Track } from '../history/tracks';
import type { Profile } from '../profile/profile';
import { latestStart, type Habit } from './habit';

/** A flight west puts today back by at most this much. */
const TRAVEL_DAYS = 2;

/** The latest day that contradicts the clock, or null. While there is one, no check-off or period is written. */
export function dayAheadOfClock(
  { birthDate, keptDates }: Profile,
  habits: readonly Habit[],
  checkOffs: Iterable<CheckOffs>,
  today: Day,
): Day | null {
  const horizon = today + TRAVEL_DAYS;
  const kept = new Set(keptDates.map(toDay));
  const latestCheckOffs = [...checkOffs].map(({ days }) => days.findLast((day) => !kept.has(day)) ?? today);
  const latest = Math.max(...habits.map(latestStart), ...latestCheckOffs);
  if (latest > horizon) return latest;
  return toDay(birthDate) > today ? toDay(birthDate) : null;
}

export function countDatedLater(tracks: readonly Track[]): { checkOffs: number; changes: number } {
  const counts = { checkOffs: 0, changes: 0 };
  for (const { habit, checkOffs, today } of tracks) {
    counts.checkOffs += checkOffs.days.length - positionOfDay(checkOffs.days, today + 1);
    counts.changes += habit.periods.filter(({ from }) => toDay(from) > today).length;
  }
  return counts;
}
