// Each year of life that has a history, in a few figures.
import {
  bestStreakBetween,
  firstOccurrences,
  gapBetween,
  lifeYears,
  rateBetween,
  type History,
  type Milestone,
  type Track,
} from '@life-calendar/domain';
import type { RatedHabit } from './dashboard';
import type { RatedStretch } from './finding';
import { rated } from './stretches';

/** A habit that was due for less of the year than this cannot be its best. */
const MIN_DUE_IN_YEAR = 14;

export interface YearSummary extends RatedStretch {
  age: number;
  best: RatedHabit | undefined;
  longest: { track: Track; length: number } | undefined;
  moments: Milestone[];
}

/** Latest first. */
export function yearSummaries({ tracks, birth, today, milestones }: History): YearSummary[] {
  return lifeYears(birth, 0, today)
    .map(({ age, first, last }) => ({ age, ...rated(tracks, first, Math.min(last, today)) }))
    .filter(({ due }) => due > 0)
    .reverse()
    .map((year) => {
      const { from, to } = year;
      const kept = tracks
        .map((track) => ({ track, rate: rateBetween([track], from, to) }))
        .filter(({ rate }) => rate.done > 0);
      const [best] = kept
        .filter(({ rate }) => rate.due >= MIN_DUE_IN_YEAR)
        .sort((a, b) => gapBetween(b.rate, a.rate));
      const [longest] = kept
        .map(({ track }) => ({ track, length: bestStreakBetween(track, from, to) }))
        .sort((a, b) => b.length - a.length);
      return {
        ...year,
        best,
        longest,
        moments: firstOccurrences(milestones, from, to).map(({ milestone }) => milestone),
      };
    });
}
