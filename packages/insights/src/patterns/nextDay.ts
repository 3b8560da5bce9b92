// A habit that gets done more often on the day after another.
import { cached, isDoneOn, type Work } from '@life-calendar/domain';
import { rateBars } from '../charts';
import { idsOf, pattern } from '../compose';
import type { Finding } from '../finding';
import { withHysteresis } from '../hysteresis';
import { Review } from '../review';
import type { PatternScope } from '../scope';
import { chanceOfLink, linkBetween } from '../statistics/link';
import type { Residual } from '../statistics/residual';
import { aDayLater } from '../statistics/series';
import { showDays } from '../stretches';
import { countsByLead, effectOfLead, linkOfPair, type Pair } from './pairLinks';

const MAX_FINDINGS = 2;

function testLag(pair: Pair, yesterday: Residual, review: Review, testedPairs: number) {
  const link = linkBetween(yesterday, review.residualOf(pair[1]));
  const p = link ? chanceOfLink(link) * testedPairs : 1;
  if (!link || review.standing('nextDay', { p, effect: 1 }) === 'dropped') return null;
  // Habits that go together on the day, and come in runs, leave an echo a day later.
  if (link.correlation <= (linkOfPair(pair, review)?.correlation ?? 0)) return null;
  const effect = effectOfLead(pair, review, 1);
  return effect === null ? null : { pair, p, standing: review.standing('nextDay', { p, effect }) };
}

function findingOf(tracks: Pair, p: number, { today, reviews }: PatternScope): Finding {
  const [lead, follower] = tracks;
  const from = Math.max(reviews[0].yearFrom, lead.start, follower.start);
  const { withLead, withoutLead } = countsByLead(tracks, from, today, 1);
  return pattern('nextDay', p, {
    tracks,
    identity: idsOf(tracks),
    counts: { from, withLead, withoutLead },
    tone: 'working',
    chart: rateBars(withLead, withoutLead),
    steps: [showDays(from, today, (day) => isDoneOn(lead, day - 1) && isDoneOn(follower, day))],
  });
}

export function* nextDayFindings(scope: PatternScope): Work<Finding[]> {
  const { alive, reviews } = scope;
  const results = [];
  for (const lead of alive) {
    const yesterdayAt = cached((review: Review) => aDayLater(review.residualOf(lead)));
    for (const follower of alive.filter((track) => track !== lead)) {
      const result = yield* withHysteresis(reviews, (review) =>
        testLag([lead, follower], yesterdayAt(review), review, alive.length * (alive.length - 1)),
      );
      if (result) results.push(result);
    }
  }
  return results
    .sort((a, b) => a.p - b.p)
    .slice(0, MAX_FINDINGS)
    .map(({ pair, p }) => findingOf(pair, p, scope));
}
