// Habits on whose days, or on the days after, the mood is better or worse.
import { isMissedOn, isTickedOn, MOODS, type Day, type Track, type Work } from '@life-calendar/domain';
import { pattern } from '../compose';
import type { Finding, MoodGroup } from '../finding';
import { withHysteresis } from '../hysteresis';
import { moodGroup } from '../moodGroups';
import { Review } from '../review';
import type { PatternScope } from '../scope';
import { MIN_GROUP_DAYS } from '../statistics/link';
import { linkWithMood } from '../statistics/mood';
import { aDayLater } from '../statistics/series';
import { showDays } from '../stretches';

/** When a good mood goes with everything, more cards would only repeat it. */
const SAME_DAY = { lag: 0, type: 'mood', search: 'mood', most: 3 } as const;
const NEXT_DAY = { lag: 1, type: 'nextDay', search: 'nextDayMood', most: 1 } as const;
type Timing = typeof SAME_DAY | typeof NEXT_DAY;

function moodsByHabit({ moods }: PatternScope, track: Track, from: Day, to: Day, { lag }: Timing) {
  return {
    withHabit: moodGroup(moods, from, to, (day) => isTickedOn(track, day - lag)),
    withoutHabit: moodGroup(moods, from, to, (day) => isMissedOn(track, day - lag)),
  };
}

function testMood(scope: PatternScope, track: Track, review: Review, timing: Timing) {
  const sameDay = () => linkWithMood(review.yearOf(track), review.yearOfMoods);
  const link = timing.lag ? linkWithMood(aDayLater(review.yearOf(track)), review.yearOfMoods) : sameDay();
  if (!link) return null;
  const { isUp } = link;
  const p = link.p * scope.alive.length;
  if (review.standing(timing.search, { p, effect: 1 }) === 'dropped') return null;
  // A link on the day itself leaves an echo a day later.
  if (timing.lag && link.p >= (sameDay()?.p ?? 1)) return null;
  const { withHabit, withoutHabit } = moodsByHabit(scope, track, review.yearFrom, review.day, timing);
  if (Math.min(withHabit.days, withoutHabit.days) < MIN_GROUP_DAYS) return null;
  const effect = (withHabit.mean - withoutHabit.mean) * (isUp ? 1 : -1);
  return { track, isUp, p, standing: review.standing(timing.search, { p, effect }) };
}

function findingOf(
  scope: PatternScope,
  { track, isUp, p }: NonNullable<ReturnType<typeof testMood>>,
  timing: Timing,
): Finding {
  const { today, reviews, moods } = scope;
  const from = Math.max(reviews[0].yearFrom, track.start);
  const { withHabit, withoutHabit } = moodsByHabit(scope, track, from, today, timing);
  const barOf = ({ mean }: MoodGroup) => ({ value: mean, outOf: MOODS.length });
  return pattern(timing.type, p, {
    tracks: [track],
    identity: [track.habit.id],
    counts: { direction: isUp ? 'up' : 'down', from, withHabit, withoutHabit },
    tone: isUp ? 'working' : 'neutral',
    chart: { unit: 'mood', bars: [barOf(withHabit), barOf(withoutHabit)] },
    steps: [showDays(from, today, (day) => moods.has(day) && isTickedOn(track, day - timing.lag))],
  }) as Finding;
}

export function* moodFindings(scope: PatternScope): Work<Finding[]> {
  const findings: Finding[] = [];
  for (const timing of scope.moods.size === 0 ? [] : [SAME_DAY, NEXT_DAY]) {
    const results = [];
    for (const track of scope.alive) {
      const result = yield* withHysteresis(scope.reviews, (review) => testMood(scope, track, review, timing));
      if (result) results.push(result);
    }
    findings.push(
      ...results
        .sort((a, b) => a.p - b.p)
        .slice(0, timing.most)
        .map((result) => findingOf(scope, result, timing)),
    );
  }
  return findings;
}
