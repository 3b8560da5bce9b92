// A lasting rise or fall, and when it began. Habits that turned together share one finding.
import {
  firstDayOf,
  gapBetween,
  rateBetween,
  toCivil,
  WEEK,
  type Day,
  type Track,
  type Work,
} from '@life-calendar/domain';
import { BARS } from '../budget';
import { timeline } from '../charts';
import { pattern } from '../compose';
import type { Direction, Finding } from '../finding';
import { withHysteresis, type Standing } from '../hysteresis';
import { leadingWith, planOffer } from '../plans';
import type { Review } from '../review';
import type { PatternScope } from '../scope';
import { lastDaysOf } from '../statistics/series';
import { bestSplit, MIN_SIDE_DAYS } from '../statistics/split';
import { rated, showDays } from '../stretches';

interface Assessment {
  track: Track;
  direction: Direction;
  /** The first day of the earlier level. */
  from: Day;
  /** The first day of the present level. */
  turn: Day;
  p: number;
  effect: number;
  standing: Standing;
}

/** A change older than this is simply how things are. */
const NEWS_DAYS = 56 * WEEK;
/** A change is over once the last four weeks are this far back past the old level. */
const UNDONE_CHANGE = -0.1;
const TOGETHER_DAYS = 2 * WEEK;
/** Two habits turn in the same fortnight often enough by coincidence. */
const MIN_TOGETHER = 3;

/** Looks again after each turn that it finds, because only the latest one describes the present. */
function testChangePoint(track: Track, review: Review, testedHabits: number, from: Day): Assessment | null {
  const split = bestSplit(lastDaysOf(review.seriesOf(track), review.day - from + 1));
  if (!split) return null;
  const turn = from + split.index;
  const p = split.p * testedHabits;
  const sign = Math.sign(split.change);
  const before = rateBetween([track], from, turn - 1);
  const changeSince = (day: Day) => sign * gapBetween(rateBetween([track], day, review.day), before);
  const effect = Math.min(sign * split.change, changeSince(turn));
  const standing = review.standing('shift', { p, effect });
  if (standing === 'dropped') return null;

  const later = testChangePoint(track, review, testedHabits, turn);
  if (later?.standing === 'shown') return later;
  const lately = changeSince(review.day - MIN_SIDE_DAYS + 1);
  if (lately <= UNDONE_CHANGE || review.day - turn > NEWS_DAYS) return null;
  return {
    track,
    direction: sign > 0 ? 'up' : 'down',
    from,
    turn,
    p,
    effect,
    standing: lately > 0 ? standing : 'held',
  };
}

/** The days that habits which turned together are counted over, and each one's change between them. */
function commonGround(results: readonly Assessment[], today: Day) {
  const tracks = results.map((result) => result.track);
  const turn = results.map((result) => result.turn).sort((a, b) => a - b)[results.length >> 1]!;
  const from = Math.max(
    firstDayOf(tracks),
    Math.min(turn - MIN_SIDE_DAYS, Math.max(...results.map((result) => result.from))),
  );
  const changes = results.map(({ track, direction }) => ({
    track,
    gap:
      (direction === 'up' ? 1 : -1) *
      gapBetween(rateBetween([track], turn, today), rateBetween([track], from, turn - 1)),
  }));
  return { tracks, from, turn, changes };
}

function findingOf(results: readonly Assessment[], scope: PatternScope): Finding {
  const [{ direction, track }] = results as [Assessment];
  const { today } = scope;
  const { tracks, from, turn, changes } = commonGround(results, today);
  return pattern('shift', Math.min(...results.map(({ p }) => p)), {
    tracks,
    identity: [track.habit.id, direction, toCivil(turn).year],
    counts: { direction, before: rated(tracks, from, turn - 1), after: rated(tracks, turn, today) },
    tone: direction === 'up' ? 'working' : 'hard',
    chart: timeline(tracks, from, turn, today),
    ...leadingWith(planOffer(scope, direction === 'down' ? changes : []), showDays(turn, today)),
  });
}

export function* shiftFindings(scope: PatternScope): Work<Finding[]> {
  const { alive, reviews, today } = scope;
  const canShare = (results: Assessment[]) =>
    results.length >= MIN_TOGETHER &&
    commonGround(results, today).changes.every(({ gap }) => gap >= BARS.shift.effect / 2);
  const groups: [Assessment, ...Assessment[]][] = [];
  for (const track of alive) {
    const result = yield* withHysteresis(reviews, (review) =>
      testChangePoint(track, review, alive.length, review.from),
    );
    if (!result) continue;
    const group = groups.find(
      ([{ direction, turn }]) =>
        direction === result.direction && Math.abs(turn - result.turn) <= TOGETHER_DAYS,
    );
    if (group) group.push(result);
    else groups.push([result]);
  }
  return groups
    .flatMap((results) => (canShare(results) ? [results] : results.map((result) => [result])))
    .sort(([a], [b]) => b!.effect - a!.effect)
    .map((results) => findingOf(results, scope));
}
