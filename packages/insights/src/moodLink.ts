// Mood against the share of the day's habits that were done.
import {
  BANDS,
  bandsBetween,
  everyDay,
  progressOn,
  shareOf,
  type Band,
  type Day,
  type Work,
} from '@life-calendar/domain';
import type { Direction, MoodGroup } from './finding';
import { withHysteresis } from './hysteresis';
import { moodGroup } from './moodGroups';
import type { PatternScope } from './scope';
import { MIN_LINK_DAYS } from './statistics/link';
import { linkWithMood } from './statistics/mood';

export interface MoodLink {
  verdict: Direction | 'unclear' | 'tooFew';
  /** Finished days with both a mood and a habit due. */
  days: number;
  daysNeeded: number;
  /** Pearson's r over those days; null if either never varied. */
  correlation: number | null;
  byBand: (MoodGroup & { band: Exclude<Band, 'neutral'> })[];
}

function correlationOf(points: readonly (readonly [number, number])[]): number | null {
  const meanOf = (term: (x: number, y: number) => number) =>
    points.reduce((sum, point) => sum + term(point[0], point[1]), 0) / points.length;
  const xMean = meanOf((x) => x);
  const yMean = meanOf((_, y) => y);
  const spread = meanOf((x) => (x - xMean) ** 2) * meanOf((_, y) => (y - yMean) ** 2);
  return spread > 1e-12 ? meanOf((x, y) => (x - xMean) * (y - yMean)) / Math.sqrt(spread) : null;
}

export function* moodLinkOf({ plainTracks: tracks, moods, reviews, today }: PatternScope): Work<MoodLink> {
  const from = reviews[0].yearFrom;
  const shares = new Map<Day, number>();
  for (const day of everyDay(reviews.at(-1)!.yearFrom, today - 1)) {
    const progress = moods.has(day) && progressOn(tracks, day);
    if (progress && progress.due > 0) shares.set(day, shareOf(progress));
  }
  yield;
  const points = [...shares]
    .filter(([day]) => day >= from)
    .map(([day, share]) => [share, moods.get(day)!] as const);
  const correlation = correlationOf(points);

  const result = yield* withHysteresis(reviews, (review) => {
    const link = linkWithMood(
      review.yearBy((day) => shares.get(day)),
      review.yearOfMoods,
    );
    if (!link) return null;
    const effect = (link.isUp ? 1 : -1) * (correlation ?? 0);
    const verdict: Direction = link.isUp ? 'up' : 'down';
    return { verdict, standing: review.standing('moodLink', { p: link.p, effect }) };
  });

  const bands = bandsBetween(tracks, from, today - 1);
  const byBand = BANDS.filter((band) => band !== 'neutral')
    .map((band) => ({
      band,
      ...moodGroup(moods, from, today - 1, (day) => BANDS[bands[day - from]!] === band),
    }))
    .filter(({ days }) => days > 0);
  const verdict = points.length < MIN_LINK_DAYS ? 'tooFew' : (result?.verdict ?? 'unclear');
  return { verdict, days: points.length, daysNeeded: MIN_LINK_DAYS, correlation, byBand };
}
