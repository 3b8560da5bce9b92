// Whether a habit's box is shown on a day, and whether it can be changed.
import type { Day } from '../calendar/days';
import { backfillTerms, isDueUnder, spanOn, stateOf } from '../habits/periods';
import { LIMITS } from '../input/limits';
import { isTickedOn } from './status';
import { isRunning, type Track } from './tracks';

const termsOn = (track: Track, day: Day) => spanOn(track.spans, day) ?? backfillTerms(track.habit);

export function isRestDay(track: Track, day: Day): boolean {
  const terms = termsOn(track, day);
  return terms.state === 'active' && !isDueUnder(terms, day);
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
  if (stateOf(track.habit) === 'locked') return 'habitLocked';
  return termsOn(track, day).state === 'active' ? null : 'habitPaused';
}

/** Whether a day's list shows the habit: it was done or not archived then, or it is in use now. */
export function isListedOn(track: Track, day: Day): boolean {
  if (isTickedOn(track, day)) return true;
  const span = spanOn(track.spans, day);
  if (span) return span.state !== 'archived' || isRunning(track);
  return track.habit.status === 'active';
}
