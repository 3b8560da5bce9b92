// Weekdays that are hard or strong for a habit. Habits that share the same days share one finding.
import {
  firstDayOf,
  gapBetween,
  latestPeriod,
  rateByWeekday,
  shareOf,
  sumRates,
  untilQuotaIsMet,
  WEEK,
  weekdayOf,
  type Day,
  type Rate,
  type Track,
  type Work,
} from '@life-calendar/domain';
import { BARS } from '../budget';
import { weekdayColumns } from '../charts';
import { pattern } from '../compose';
import type { Finding } from '../finding';
import { withHysteresis, type Standing } from '../hysteresis';
import { leadingWith, planOffer } from '../plans';
import type { Review } from '../review';
import type { PatternScope } from '../scope';
import { fisherMidP } from '../statistics/fisher';
import { oddestWeekday, testableWeekdays, type StandoutWeekday } from '../statistics/weekdays';
import { showDays } from '../stretches';

interface Rhythm {
  direction: StandoutWeekday['direction'];
  weekdays: number[];
}

type Assessment = Rhythm & { track: Track; p: number; effect: number; standing: Standing };

/** What a further weekday needs, to be named beside the first. */
const COMPANION_P = 0.005;
/** A rhythm that these last days no longer show is old news. */
const LATELY_DAYS = 16 * WEEK;

/** A day that is done this rarely may well be a choice, and calling it hard would be wrong. */
const SELDOM_SHARE = 0.1;

/** For testing. Weekdays that have left the schedule are blank, so that nothing is said about them. */
function scheduledRates(track: Track, from: Day, to: Day): Rate[] {
  return rateByWeekday([track], from, to).map((rate, weekday) =>
    track.habit.scheduleDays.includes(weekday) ? rate : { done: 0, due: 0 },
  );
}

function sidesOf(byWeekday: readonly Rate[], weekdays: readonly number[]) {
  return {
    onDays: sumRates(byWeekday.filter((_, weekday) => weekdays.includes(weekday))),
    otherDays: sumRates(byWeekday.filter((_, weekday) => !weekdays.includes(weekday))),
  };
}

function effectOf(byWeekday: readonly Rate[], { direction, weekdays }: Rhythm): number {
  const { onDays, otherDays } = sidesOf(byWeekday, weekdays);
  return direction === 'hard' ? gapBetween(otherDays, onDays) : gapBetween(onDays, otherDays);
}

/** Where weekdays, lowest first, part best into a low side and a high one. */
function lowSideOf(byWeekday: readonly Rate[], rising: readonly number[]): number[] {
  const rates = rising.map((weekday) => byWeekday[weekday]!);
  const partings = rates.slice(1).map((_, index) => {
    const [low, high] = [sumRates(rates.slice(0, index + 1)), sumRates(rates.slice(index + 1))];
    return gapBetween(low, high) ** 2 * low.due * high.due;
  });
  return rising.slice(0, partings.indexOf(Math.max(...partings)) + 1);
}

/** Whether some weekdays, taken together, differ from others. */
function areApart(byWeekday: readonly Rate[], some: readonly number[], others: readonly number[]): boolean {
  const [a, b] = [sidesOf(byWeekday, some).onDays, sidesOf(byWeekday, others).onDays];
  return Math.abs(gapBetween(a, b)) >= BARS.weekday.effect && fisherMidP(a, b) <= COMPANION_P;
}

/** Names the fewest days that describe the week, and hard days before strong ones, since they have a remedy. */
function rhythmAround(byWeekday: readonly Rate[], oddest: StandoutWeekday): Rhythm {
  const rising = testableWeekdays(byWeekday).sort((a, b) => gapBetween(byWeekday[a]!, byWeekday[b]!));
  const isFew = (weekdays: readonly number[]) => 2 * weekdays.length <= rising.length;
  const low = lowSideOf(byWeekday, rising);
  const lowest = isFew(low) ? low : lowSideOf(byWeekday, low);
  const isTier = isFew(low) || (isFew(lowest) && areApart(byWeekday, lowest, low.slice(lowest.length)));
  const apart = (side: number[], rest: number[]) => side.filter((day) => areApart(byWeekday, [day], rest));
  const hard = isTier ? apart(lowest, rising.slice(lowest.length)) : [];
  if (hard.length > 0) return { direction: 'hard', weekdays: hard.sort() };
  const strong = isFew(low) ? [] : apart(rising.slice(low.length), low);
  if (strong.length > 0) return { direction: 'strong', weekdays: strong.sort() };
  return { direction: oddest.direction, weekdays: [oddest.weekday] };
}

function testWeekdays(track: Track, review: Review, testedHabits: number): Omit<Assessment, 'track'> | null {
  const { yearFrom, day } = review;
  const byWeekday = scheduledRates(track, yearFrom, day);
  const oddest = oddestWeekday(byWeekday, testedHabits);
  if (!oddest) return null;
  const rhythm = rhythmAround(byWeekday, oddest);
  const effect = effectOf(byWeekday, rhythm);
  const lately = effectOf(scheduledRates(track, day - LATELY_DAYS + 1, day), rhythm);
  if (lately <= 0) return null;
  const standing = review.standing('weekday', { p: oddest.p, effect });
  const isFading = standing === 'shown' && lately < effect / 4;
  return { ...rhythm, p: oddest.p, effect, standing: isFading ? 'held' : standing };
}

const ratesSince = (tracks: readonly Track[], { reviews, today }: PatternScope) =>
  rateByWeekday(tracks, reviews[0].yearFrom, today);

function wordFor({ track, direction, weekdays }: Assessment, scope: PatternScope) {
  const isSeldom = shareOf(sidesOf(ratesSince([track], scope), weekdays).onDays) <= SELDOM_SHARE;
  return direction === 'hard' && isSeldom ? 'seldom' : direction;
}

function findingOf(results: readonly Assessment[], scope: PatternScope): Finding {
  const [first] = results as [Assessment];
  const { weekdays, track } = first;
  const isHard = first.direction === 'hard';
  const tracks = results.map((result) => result.track);
  const from = Math.max(scope.reviews[0].yearFrom, firstDayOf(tracks));
  const byWeekday = ratesSince(tracks, scope);
  // A quota is not due on any one weekday, so there is nothing to win back on it.
  const shortfalls = results.flatMap((result) =>
    isHard && !latestPeriod(result.track.habit).quota ? { track: result.track, gap: result.effect } : [],
  );
  const edits =
    shortfalls.length === 1 ? [{ action: 'edit', habitId: shortfalls[0]!.track.habit.id } as const] : [];
  return pattern('weekday', Math.min(...results.map(({ p }) => p)), {
    tracks,
    identity: [track.habit.id],
    counts: { direction: wordFor(first, scope), weekdays, from, ...sidesOf(byWeekday, weekdays) },
    tone: isHard ? 'hard' : 'working',
    chart: weekdayColumns(byWeekday, weekdays),
    ...leadingWith(
      planOffer(scope, shortfalls, weekdays),
      showDays(from, scope.today, (day) => weekdays.includes(weekdayOf(day))),
      ...edits,
    ),
  });
}

export function* weekdayFindings(scope: PatternScope): Work<Finding[]> {
  const { alive, reviews } = scope;
  const byRhythm = new Map<string, Assessment[]>();
  for (const track of alive) {
    const tested = untilQuotaIsMet(track);
    const found = yield* withHysteresis(reviews, (review) => testWeekdays(tested, review, alive.length));
    // The card counts every due day, and must bear itself out.
    if (!found || effectOf(ratesSince([track], scope), found) < BARS.weekday.effect / 2) continue;
    const result = { ...found, track };
    // Habits share a card only if its sentence is true of each.
    const rhythm = `${wordFor(result, scope)} ${result.weekdays}`;
    byRhythm.set(rhythm, [...(byRhythm.get(rhythm) ?? []), result]);
  }
  const totalEffect = (results: Assessment[]) => results.reduce((sum, { effect }) => sum + effect, 0);
  return [...byRhythm.values()]
    .sort((a, b) => totalEffect(b) - totalEffect(a))
    .map((results) => findingOf(results, scope));
}
