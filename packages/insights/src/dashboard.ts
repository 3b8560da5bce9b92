// The plain figures: trend lines, and the best and worst habit.
import {
  gapBetween,
  isRunning,
  recentRate,
  WEEK,
  type Day,
  type Rate,
  type Track,
} from '@life-calendar/domain';
import type { RatedStretch } from './finding';
import { rated } from './stretches';

export const TREND_WEEKS = [4, 12, 52] as const;
export type TrendWeeks = (typeof TREND_WEEKS)[number];

const MIN_DUE_TO_RANK = 7;

/** A rate for each seven days, oldest first, the last ending today. */
export function weeklyTrend(tracks: readonly Track[], today: Day, weeks: number): RatedStretch[] {
  return Array.from({ length: weeks }, (_, index) => {
    const to = today - (weeks - 1 - index) * WEEK;
    return rated(tracks, to - WEEK + 1, to);
  });
}

export interface RatedHabit {
  track: Track;
  rate: Rate;
}

/** Each end lists every habit that ties for it. When all habits tie, `worst` is empty. */
export interface Extremes {
  best: RatedHabit[];
  worst: RatedHabit[];
}

export function extremesOf(tracks: readonly Track[], today: Day, days: number): Extremes | null {
  const ranked = tracks
    .filter(isRunning)
    .map((track) => ({ track, rate: recentRate([track], today, days) }))
    .filter(({ rate }) => rate.due >= MIN_DUE_TO_RANK)
    .sort((a, b) => gapBetween(b.rate, a.rate));
  if (ranked.length < 2) return null;
  const tiedWith = (end: RatedHabit) => ranked.filter(({ rate }) => gapBetween(rate, end.rate) === 0);
  const best = tiedWith(ranked[0]!);
  return { best, worst: best.length === ranked.length ? [] : tiedWith(ranked.at(-1)!) };
}
