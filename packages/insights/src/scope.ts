// What every search for findings starts from.
import {
  firstDayOf,
  isRunning,
  positionOfDay,
  rateBetween,
  WEEK,
  withQuotaDaysDue,
  type Day,
  type History,
  type Track,
} from '@life-calendar/domain';
import { reviewsOf, type Reviews } from './review';

export interface Scope extends History {
  /** Running habits that are still being done. Only these get findings of their own. */
  alive: readonly Track[];
  /** Running habits that have had no check-off for weeks. */
  idle: readonly Track[];
  /** The day of the last check-off of any habit; -Infinity if there has been none. */
  lastActive: Day;
  /** No habit has had a check-off for weeks. That is an absence, and says nothing about any one of them. */
  isAway: boolean;
  /** In the first four weeks, smaller things are news. */
  isNew: boolean;
}

/** What the searches for patterns start from. In its tracks every active, unskipped day of a quota is due. */
export interface PatternScope extends Scope {
  reviews: Reviews;
  /** Every habit, under the usual rate rule. */
  plainTracks: readonly Track[];
}

const IDLE_DAYS = 3 * WEEK;
const IDLE_MISSES = 5;
const NEW_DAYS = 4 * WEEK;

export function lastCheckOff({ checkOffs: { days }, today }: Track): Day | null {
  return days[positionOfDay(days, today + 1) - 1] ?? null;
}

/** The first day of the present run of days with no check-off. The end of a pause or an archive starts it afresh. */
export function idleFrom(track: Track): Day {
  const spans = track.spans.filter(({ start }) => start <= track.today);
  const resumed = spans[spans.findLastIndex(({ state }) => state !== 'active') + 1]?.start ?? track.today;
  return Math.max(resumed, (lastCheckOff(track) ?? -Infinity) + 1);
}

/** It has had no check-off for weeks. */
export function isDormant(track: Track): boolean {
  const from = idleFrom(track);
  return track.today - from >= IDLE_DAYS && rateBetween([track], from, track.today).due >= IDLE_MISSES;
}

export function scopeOf(history: History): Scope {
  const running = history.tracks.filter(isRunning);
  const dormant = running.filter(isDormant);
  const lastActive = Math.max(...history.tracks.map((track) => lastCheckOff(track) ?? -Infinity));
  const isAway = dormant.length > 0 && lastActive > -Infinity && history.today - lastActive > IDLE_DAYS;
  const idle = isAway ? [] : dormant;
  return {
    ...history,
    alive: running.filter((track) => !idle.includes(track)),
    idle,
    lastActive,
    isAway,
    isNew: history.today - firstDayOf(history.tracks) < NEW_DAYS,
  };
}

export function patternScopeOf(scope: Scope): PatternScope {
  const tracks = scope.tracks.map(withQuotaDaysDue);
  const alive = tracks.filter((_, index) => scope.alive.includes(scope.tracks[index]!));
  return { ...scope, tracks, alive, plainTracks: scope.tracks, reviews: reviewsOf({ ...scope, tracks }) };
}
