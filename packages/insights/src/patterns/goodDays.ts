// Good days, on which everything gets done. They link every pair of habits, so they are said once.
import {
  firstDayOf,
  gapBetween,
  progressOn,
  rateBetween,
  shareOf,
  type Day,
  type Rate,
  type Track,
  type Work,
} from '@life-calendar/domain';
import { rateBars } from '../charts';
import { pattern } from '../compose';
import type { Finding } from '../finding';
import { withSlicedHysteresis } from '../hysteresis';
import type { Review } from '../review';
import type { PatternScope } from '../scope';
import { chanceAbove } from '../statistics/link';
import { showDays } from '../stretches';
import { linksAmong, type PairLink } from './pairLinks';

/** Four habits make six pairs. */
const MIN_PAIRS = 6;
const MIN_SHARE_OF_PAIRS = 2 / 3;

/** Each habit's due days, split by whether more than half of that day's other habits were done. */
function countsByOthers(tracks: readonly Track[], from: Day, to: Day) {
  const withLead: Rate = { done: 0, due: 0 };
  const withoutLead: Rate = { done: 0, due: 0 };
  for (let day = from; day <= to; day++) {
    const { done, due } = progressOn(tracks, day);
    if (due < 2) continue;
    const ofDone = 2 * (done - 1) > due - 1 ? withLead : withoutLead;
    ofDone.done += done;
    ofDone.due += done;
    (2 * done > due - 1 ? withLead : withoutLead).due += due - done;
  }
  return { withLead, withoutLead };
}

function testGoodDays(tracks: readonly Track[], review: Review, links: readonly PairLink[]) {
  if (links.length < MIN_PAIRS) return null;
  // The strongest pair is left out, so that one true pair cannot pass for a good day.
  const scores = links
    .map(({ correlation, freedom }) => correlation * Math.sqrt(freedom))
    .sort((a, b) => b - a)
    .slice(1);
  if (scores.filter((score) => score > 0).length < MIN_SHARE_OF_PAIRS * scores.length) return null;
  const total = scores.reduce((sum, score) => sum + score) / Math.sqrt(scores.length);
  const p = chanceAbove(total, Math.max(...links.map(({ freedom }) => freedom)));
  const { withLead, withoutLead } = countsByOthers(tracks, review.yearFrom, review.day);
  if (withLead.due === 0 || withoutLead.due === 0) return null;
  return { p, standing: review.standing('goodDays', { p, effect: gapBetween(withLead, withoutLead) }) };
}

export function* goodDaysFinding(
  scope: PatternScope,
  latestLinks: readonly PairLink[],
): Work<Finding | null> {
  const { alive, plainTracks, reviews, today } = scope;
  // The sentence speaks of all habits, so all are counted, whichever were tested.
  const counted = plainTracks.filter((track) => rateBetween([track], reviews[0].yearFrom, today).due > 0);
  const result = yield* withSlicedHysteresis(reviews, function* (review) {
    return testGoodDays(
      counted,
      review,
      review === reviews[0] ? latestLinks : yield* linksAmong(alive, review),
    );
  });
  if (!result) return null;
  const from = Math.max(reviews[0].yearFrom, firstDayOf(counted));
  // Today is left out: until it is over, nobody can tell whether most of it was done.
  const { withLead, withoutLead } = countsByOthers(counted, from, today - 1);
  yield;
  return pattern('pair', result.p, {
    tracks: counted,
    identity: ['all'],
    counts: { among: 'all', from, withLead, withoutLead },
    tone: 'neutral',
    chart: rateBars(withLead, withoutLead),
    steps: [showDays(from, today, (day) => shareOf(progressOn(counted, day)) > 0.5)],
  });
}

/** For each pair, the correlation that good days alone would give it, judged by its links to the rest. */
export function goodDayShare(links: readonly PairLink[]): (pair: PairLink) => number {
  const totals = new Map<Track | 'all', { sum: number; count: number }>();
  for (const { tracks, correlation } of links) {
    for (const key of [...tracks, 'all' as const]) {
      const { sum, count } = totals.get(key) ?? { sum: 0, count: 0 };
      totals.set(key, { sum: sum + correlation, count: count + 1 });
    }
  }
  const meanWithout = (key: Track | 'all', { correlation }: PairLink) => {
    const { sum, count } = totals.get(key)!;
    return count < 2 ? 0 : Math.max(0, (sum - correlation) / (count - 1));
  };
  return (pair) => {
    const usual = meanWithout('all', pair);
    return usual === 0 ? 0 : (meanWithout(pair.tracks[0], pair) * meanWithout(pair.tracks[1], pair)) / usual;
  };
}
