// The link between every two habits that share enough due days.
import {
  gapBetween,
  isDoneOn,
  isMissedOn,
  type Day,
  type Rate,
  type Track,
  type Work,
} from '@life-calendar/domain';
import type { Review } from '../review';
import { linkBetween, MIN_GROUP_DAYS, type Link } from '../statistics/link';
import { countInto } from '../stretches';

export type Pair = readonly [Track, Track];
export type PairLink = Link & { tracks: Pair };

export function linkOfPair([a, b]: Pair, review: Review): Link | null {
  return linkBetween(review.residualOf(a), review.residualOf(b));
}

export function* linksAmong(tracks: readonly Track[], review: Review): Work<PairLink[]> {
  const links: PairLink[] = [];
  for (const [index, newer] of tracks.entries()) {
    for (const older of tracks.slice(0, index)) {
      const link = linkOfPair([older, newer], review);
      if (link) links.push({ ...link, tracks: [older, newer] });
    }
    yield;
  }
  return links;
}

/** The second habit's due days, split by what became of the first `lag` days earlier. */
export function countsByLead([lead, follower]: Pair, from: Day, to: Day, lag = 0) {
  const withLead: Rate = { done: 0, due: 0 };
  const withoutLead: Rate = { done: 0, due: 0 };
  for (let day = from; day <= to; day++) {
    const isKept = isDoneOn(follower, day);
    if (!isKept && !isMissedOn(follower, day)) continue;
    if (isDoneOn(lead, day - lag)) countInto(withLead, isKept);
    else if (isMissedOn(lead, day - lag)) countInto(withoutLead, isKept);
  }
  return { withLead, withoutLead };
}

/** How much more often the second is done after the first; null when either side has too few days. */
export function effectOfLead(pair: Pair, { yearFrom, day }: Review, lag = 0): number | null {
  const { withLead, withoutLead } = countsByLead(pair, yearFrom, day, lag);
  return Math.min(withLead.due, withoutLead.due) < MIN_GROUP_DAYS ? null : gapBetween(withLead, withoutLead);
}
