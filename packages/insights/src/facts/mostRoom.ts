// The habit with most to win back, unless another finding already offers a plan for it.
import { recentRate, shareOf, WEEK } from '@life-calendar/domain';
import { timeline } from '../charts';
import { fact } from '../compose';
import type { Finding } from '../finding';
import { leadingWith, planOffer } from '../plans';
import { oneThingAmong } from '../ranking';
import { lastReviewDay } from '../review';
import type { Scope } from '../scope';
import { rated, showDays } from '../stretches';

const DAYS = 4 * WEEK;
const MIN_DUE = 10;
/** Above this, a habit is going well enough to be left alone. */
const ENOUGH = 0.7;
/** Less than a pattern's, which says where the misses are. */
const SHARE_WON_BACK = 0.25;

export function mostRoomFindings(scope: Scope, told: readonly Finding[]): Finding[] {
  const { alive, today, isAway } = scope;
  const planned = told.flatMap(({ steps }) =>
    steps.flatMap((step) => (step.action === 'plan' ? step.habitId : [])),
  );
  // Up to the last review, so that the choice holds for the week.
  const to = lastReviewDay(today);
  const findings = alive

    .map((track) => ({ track, recent: rated([track], Math.max(track.start, to - DAYS + 1), to) }))
    .filter(
      ({ track, recent }) =>
        recent.due >= MIN_DUE &&
        recent.done > 0 &&
        shareOf(recent) < ENOUGH &&
        shareOf(recentRate([track], to, WEEK)) < 1,
    )
    .map(({ track, recent }) =>
      fact('mostRoom', {
        tracks: [track],
        identity: [track.habit.id, to],
        counts: { recent },
        tone: 'neutral',
        chart: timeline([track], recent.from, recent.from, to),
        ...leadingWith(
          planOffer(scope, [
            { track, gap: SHARE_WON_BACK * Math.min(1 - shareOf(recent), 2 * shareOf(recent)) },
          ]),
          showDays(recent.from, to),
        ),
      }),
    );
  const best = oneThingAmong(findings, today);
  return best && !isAway && !planned.includes(best.habitIds[0]!) ? [best] : [];
}
