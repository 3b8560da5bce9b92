// Two habits that get done on the same days, beyond what good days explain.
import { isDoneOn, type Track, type Work } from '@life-calendar/domain';
import { rateBars } from '../charts';
import { idsOf, pattern } from '../compose';
import type { Finding } from '../finding';
import { withHysteresis } from '../hysteresis';
import type { Review } from '../review';
import type { PatternScope } from '../scope';
import { chanceOfLink } from '../statistics/link';
import { showDays } from '../stretches';
import { goodDaysFinding, goodDayShare } from './goodDays';
import { countsByLead, effectOfLead, linkOfPair, linksAmong, type Pair } from './pairLinks';

/** No pair that scores under this can be held, so most are spared the full test. */
const PROMISING_SCORE = 0.6;

function testPair(pair: Pair, review: Review, explained: number, testedPairs: number) {
  const link = linkOfPair(pair, review);
  if (!link) return null;
  const p = chanceOfLink({ ...link, correlation: link.correlation - explained }) * testedPairs;
  if (review.standing('pair', { p, effect: 1 }) === 'dropped') return null;

  const readings = [pair, [pair[1], pair[0]] as const].map((tracks) => ({
    tracks,
    effect: effectOfLead(tracks, review) ?? NaN,
  }));
  if (readings.some((reading) => Number.isNaN(reading.effect))) return null;
  const { tracks, effect } = readings.sort((a, b) => b.effect - a.effect)[0]!;
  // The card claims only that the two go together, so its sureness takes no account of good days.
  return { tracks, p: chanceOfLink(link) * testedPairs, standing: review.standing('pair', { p, effect }) };
}

function findingOf(tracks: Pair, p: number, { today, reviews }: PatternScope): Finding {
  const from = Math.max(reviews[0].yearFrom, tracks[0].start, tracks[1].start);
  const { withLead, withoutLead } = countsByLead(tracks, from, today);
  return pattern('pair', p, {
    tracks,
    identity: idsOf(tracks).sort(),
    counts: { among: 'two', from, withLead, withoutLead },
    tone: 'neutral',
    chart: rateBars(withLead, withoutLead),
    steps: [showDays(from, today, (day) => tracks.every((track) => isDoneOn(track, day)))],
  });
}

export function* pairFindings(scope: PatternScope): Work<Finding[]> {
  const { alive, reviews } = scope;
  const links = yield* linksAmong(alive, reviews[0]);
  const goodDays = yield* goodDaysFinding(scope, links);
  const explainedIn = goodDays ? goodDayShare(links) : () => 0;
  const candidates = links
    .map((link) => {
      const explained = explainedIn(link);
      return { link, explained, score: (link.correlation - explained) * Math.sqrt(link.freedom) };
    })
    .filter(({ score }) => score >= PROMISING_SCORE)
    .sort((a, b) => b.score - a.score);

  const findings = goodDays ? [goodDays] : [];
  // A habit is named only with its closest partner, or a routine of five would fill ten cards.
  const named = new Set<Track>();
  for (const { link, explained } of candidates) {
    if (link.tracks.some((track) => named.has(track))) continue;
    const result = yield* withHysteresis(reviews, (review) =>
      testPair(link.tracks, review, explained, links.length),
    );
    if (!result) continue;
    link.tracks.forEach((track) => named.add(track));
    findings.push(findingOf(result.tracks, result.p, scope));
  }
  return findings;
}
