// Whether a habit's box is shown on a day, and whether it can be changed.
import type { Day } from '../calendar/days';
import { isLocked } from '../habits/habit';
import { backfillTerms, isScheduledUnder, spanOn } from '../habits/spans';
import { LIMITS } from '../input/limits';
import { isTickedOn, statusOn } from './status';
import { isRunning, type Track } from './tracks';

export const termsOn = (track: Track, day: Day) => spanOn(track.spans, day) ?? backfillTerms(track.habit);

export function isRestDay(track: Track, day: Day): boolean {
  const terms = termsOn(track, day);
  return terms.state === 'active' && !isScheduledUnder(terms, day);
}

type DayBlock = 'futureDate' | 'tooLongAgo' | 'beforeBirth';
export type CheckBlock = DayBlock | 'wrongClock' | 'habitLocked' | 'habitPaused';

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
  if (isLocked(track.habit)) return 'habitLocked';
  return termsOn(track, day).state === 'active' ? null : 'habitPaused';
}

/** A done habit stays done, and a rest day needs no skip. */
export function canSkip(track: Track, day: Day, birth: Day): boolean {
  const isSettled = isTickedOn(track, day) || statusOn(track, day) === 'skipped';
  return !isSettled && !isRestDay(track, day) && checkBlock(track, day, birth) === null;
}
/** Whether a day's list shows the habit: it was done or not archived then, or it is in use now. */
export function isListedOn(track: Track, day: Day): boolean {
  if (isTickedOn(track, day)) return true;
  const span = spanOn(track.spans, day);
  if (span) return span.state !== 'archived' || isRunning(track);
  return track.habit.status === 'active';
}
