// What the coach knows about a person, and the few judgements that it makes from that.
import {
  isLocked,
  isRunning,
  pauseOf,
  recentRate,
  shareOf,
  toDay,
  WEEK,
  type Day,
  type History,
  type Suggestion,
  type Track,
} from '@life-calendar/domain';
import { isDormant } from '@life-calendar/insights';
import { lapse, type Lapse } from './card';

export interface CoachRecords extends Omit<History, 'moods'> {
  suggestions: readonly Suggestion[];
  /** The device's zone, in which a card's instant is a day. */
  zone: string;
}

export const RECENT_WEEKS = 4;
/** Fewer due days than this say nothing about how a habit is going. */
const MIN_DUE = 4;
export const SHARES = { roomToHelp: 0.85, steady: 0.7, slipping: 0.55, struggling: 0.5 };

export const recentOf = (track: Track) => recentRate([track], track.today, RECENT_WEEKS * WEEK);

/** Null while there are too few due days to judge. */
export function recentShare(track: Track): number | null {
  const recent = recentOf(track);
  return recent.due < MIN_DUE ? null : shareOf(recent);
}

/** Why nothing can be said about a habit at present, if that is so. */
export function absenceOf(track: Track | undefined): Lapse | null {
  if (!track) return lapse('deleted');
  const { habit, today } = track;
  if (!isRunning(track)) return lapse(isLocked(habit) ? 'locked' : 'archived', habit);
  return pauseOf(habit, today) && lapse('paused', habit);
}

/** Why nothing can be built on a habit, if that is so. */
export const weaknessOf = (track: Track | undefined) =>
  absenceOf(track) ?? (isDormant(track!) ? lapse('dormant', track!.habit) : null);

export function isStruggling({ tracks, today }: CoachRecords): boolean {
  const recent = recentRate(tracks.filter(isRunning), today, RECENT_WEEKS * WEEK);
  return recent.due >= 2 * WEEK && shareOf(recent) < SHARES.struggling;
}

const DISMISSAL_MEMORY_DAYS = 26 * WEEK;

/** The cards lately turned down for this reason. */
export const dismissedAs = (reason: Suggestion['dismissReason'], { suggestions, today }: CoachRecords) =>
  suggestions.filter(
    (card) =>
      card.status === 'dismissed' &&
      card.dismissReason === reason &&
      today - toDay(card.createdAt) < DISMISSAL_MEMORY_DAYS,
  );

/** The first day of the last so many weeks from which a habit has been on weekdays, and not on a quota. */
export function weekdaysCountFrom({ spans, today }: Track, weeks: number): Day {
  return Math.max(
    today - weeks * WEEK + 1,
    spans[spans.findLastIndex(({ quota }) => quota) + 1]?.start ?? today,
  );
}
