// Habits on whose days the mood is better or worse.
import { isDoneOn, isMissedOn, MOODS, type Day, type Track, type Work } from '@life-calendar/domain';
import { pattern } from '../compose';
import type { Finding, MoodGroup } from '../finding';
import { standingAgainst, withHysteresis } from '../hysteresis';
import { moodGroup } from '../moodGroups';
import type { Review } from '../review';
import type { PatternScope } from '../scope';
import { MIN_GROUP_DAYS } from '../statistics/link';
import { linkWithMood } from '../statistics/mood';
import { showDays } from '../stretches';

export const MOOD_BAR = { p: 0.015, effect: 0.3 };
/** When a good mood goes with everything, more cards would only repeat it. */
const MAX_FINDINGS = 3;

function moodsByHabit({ moods }: PatternScope, track: Track, from: Day, to: Day) {
  return {
    withHabit: moodGroup(moods, from, to, (day) => isDoneOn(track, day)),
    withoutHabit: moodGroup(moods, from, to, (day) => isMissedOn(track, day)),
  };
}

function testMood(scope: PatternScope, track: Track, review: Review) {
  const link = linkWithMood(review.yearOf(track), review.yearOfMoods);
  if (!link) return null;
  const { isUp } = link;
  const p = link.p * scope.alive.length;
  const { withHabit, withoutHabit } = moodsByHabit(scope, track, review.yearFrom, review.day);
  if (Math.min(withHabit.days, withoutHabit.days) < MIN_GROUP_DAYS) return null;
  const effect = (withHabit.mean - withoutHabit.mean) * (isUp ? 1 : -1);
  return { track, isUp, p, standing: standingAgainst(MOOD_BAR, { p, effect }) };
}

function findingOf(scope: PatternScope, track: Track, isUp: boolean, p: number): Finding {
  const { today, reviews, moods } = scope;
  const from = Math.max(reviews[0].yearFrom, track.start);
  const { withHabit, withoutHabit } = moodsByHabit(scope, track, from, today);
  const barOf = ({ mean }: MoodGroup) => ({ value: mean, outOf: MOODS.length });
  return pattern('mood', p, {
    tracks: [track],
    identity: [track.habit.id],
    counts: { direction: isUp ? 'up' : 'down', from, withHabit, withoutHabit },
    tone: isUp ? 'working' : 'neutral',
    chart: { unit: 'mood', bars: [barOf(withHabit), barOf(withoutHabit)] },
    steps: [showDays(from, today, (day) => moods.has(day) && isDoneOn(track, day))],
  });
}

export function* moodFindings(scope: PatternScope): Work<Finding[]> {
  if (scope.moods.size === 0) return [];
  const results = [];
  for (const track of scope.alive) {
    const result = yield* withHysteresis(scope.reviews, (review) => testMood(scope, track, review));
    if (result) results.push(result);
  }
  return results
    .sort((a, b) => a.p - b.p)
    .slice(0, MAX_FINDINGS)
    .map(({ track, isUp, p }) => findingOf(scope, track, isUp, p));
}
