// Which reminders should be pending right now.
import { WEEK, type Day } from '../calendar/days';
import { instantOf, localMoment, MS_PER_DAY, toMinute } from '../calendar/times';
import { quotaProgressOn } from '../history/quotas';
import { isUndoneOn, statusOn } from '../history/status';
import { buildTrack, isRunning, type Track } from '../history/tracks';
import { LIMITS } from '../input/limits';

export interface Reminder {
  day: Day;
  instant: number;
  habitNames: string[];
}

const needsReminding = (track: Track, day: Day) =>
  isUndoneOn(track, day) ||
  (statusOn(track, day) === 'notDue' && quotaProgressOn(track, day)?.isFallingBehind);
/** Grouped by instant, because a time that the clocks skip can land on another. */
function remindersOn(timed: readonly Track[], day: Day, zone: string): Reminder[] {
  const instants = new Map<string, number>();
  const namesAt = new Map<number, string[]>();
  for (const track of timed) {
    if (!needsReminding(track, day)) continue;
    const { habit } = track;
    const time = habit.preferredTime!;
    // Asking the zone is the slow part, so habits that share a time ask once.
    const instant = instants.get(time) ?? instantOf({ day, minute: toMinute(time) }, zone);
    instants.set(time, instant);
    namesAt.set(instant, [...(namesAt.get(instant) ?? []), habit.name]);
  }
  return [...namesAt]
    .map(([instant, habitNames]) => ({ day, instant, habitNames }))
    .sort((a, b) => a.instant - b.instant);
}

const isTimed = (track: Track) => isRunning(track) && track.habit.preferredTime !== null;

/** The last day's reminders whose habits are still undone. Android may not have delivered them yet. */
export function overdueReminders(tracks: readonly Track[], now: number, zone: string): Reminder[] {
  const today = localMoment(now, zone).day;
  return [today - 1, today]
    .flatMap((day) => remindersOn(tracks.filter(isTimed), day, zone))
    .filter(({ instant }) => instant <= now && instant > now - MS_PER_DAY);
}

export function planReminders(tracks: readonly Track[], now: number, zone: string): Reminder[] {
  const today = localMoment(now, zone).day;
  // Enough to fill the plan with a habit that is due once a week.
  const lastDay = today + WEEK * LIMITS.pendingReminders;
  // The days ahead, as they will stand if nothing more is done.
  const timed = tracks.filter(isTimed).map(({ habit, checkOffs }) => buildTrack(habit, checkOffs, lastDay));
  const plan: Reminder[] = [];
  for (let day = today; day <= lastDay && plan.length < LIMITS.pendingReminders; day++) {
    plan.push(...remindersOn(timed, day, zone).filter(({ instant }) => instant > now));
  }
  return plan.slice(0, LIMITS.pendingReminders);
}
