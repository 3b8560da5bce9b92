// Which reminders should be pending right now.
import { WEEK, type Day } from '../calendar/days';
import { instantOf, localMoment, MS_PER_DAY, toMinute } from '../calendar/times';
import type { History } from '../history/history';
import { quotaProgressOn } from '../history/quotas';
import { isUndoneOn, statusOn } from '../history/status';
import { buildTrack, isRunning, type Track } from '../history/tracks';
import { LIMITS } from '../input/limits';
import { planOn, standingPlans } from '../trials/trial';

export interface Reminder {
  day: Day;
  instant: number;
  habitNames: string[];
}

const needsReminding = (track: Track, day: Day) =>
  isUndoneOn(track, day) ||
  (statusOn(track, day) === 'notDue' && quotaProgressOn(track, day)?.isFallingBehind);
type Reminded = Pick<History, 'tracks' | 'trials'>;

/** Grouped by instant, because a time that the clocks skip can land on another. */
function remindersOn({ tracks, trials }: Reminded, day: Day, zone: string): Reminder[] {
  const instants = new Map<string, number>();
  const namesAt = new Map<number, string[]>();
  for (const { habit } of tracks.filter((track) => needsReminding(track, day))) {
    for (const time of new Set([habit.preferredTime, planOn(trials, habit.id, day)?.time])) {
      if (!time) continue;
      // Asking the zone is the slow part, so habits that share a time ask once.
      const instant = instants.get(time) ?? instantOf({ day, minute: toMinute(time) }, zone);
      instants.set(time, instant);
      namesAt.set(instant, [...(namesAt.get(instant) ?? []), habit.name]);
    }
  }
  return [...namesAt]
    .map(([instant, habitNames]) => ({ day, instant, habitNames }))
    .sort((a, b) => a.instant - b.instant);
}

function timedTracks({ tracks, trials }: Reminded): Track[] {
  const hasTimedPlan = (id: string) => standingPlans(trials, id).some(({ time }) => time);
  return tracks.filter(
    (track) => isRunning(track) && (track.habit.preferredTime !== null || hasTimedPlan(track.habit.id)),
  );
}

/** The last day's reminders whose habits are still undone. Android may not have delivered them yet. */
export function overdueReminders(records: Reminded, now: number, zone: string): Reminder[] {
  const today = localMoment(now, zone).day;
  return [today - 1, today]
    .flatMap((day) => remindersOn({ ...records, tracks: timedTracks(records) }, day, zone))
    .filter(({ instant }) => instant <= now && instant > now - MS_PER_DAY);
}

export function planReminders(records: Reminded, now: number, zone: string): Reminder[] {
  const today = localMoment(now, zone).day;
  // Enough to fill the plan with a habit that is due once a week.
  const lastDay = today + WEEK * LIMITS.pendingReminders;
  // The days ahead, as they will stand if nothing more is done.
  const tracks = timedTracks(records).map(({ habit, checkOffs }) => buildTrack(habit, checkOffs, lastDay));
  const plan: Reminder[] = [];
  for (let day = today; day <= lastDay && plan.length < LIMITS.pendingReminders; day++) {
    plan.push(...remindersOn({ ...records, tracks }, day, zone).filter(({ instant }) => instant > now));
  }
  return plan.slice(0, LIMITS.pendingReminders);
}
