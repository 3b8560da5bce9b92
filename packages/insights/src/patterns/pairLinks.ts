// The link between every two habits that share enough due days.
import type { Track, Work } from '@life-calendar/domain';
import type { Review } from '../review';
import { linkBetween, type Link } from '../statistics/link';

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
