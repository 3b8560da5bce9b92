// Weekdays that are hard or strong for a habit. Habits that share the same days share one finding.
import {
  firstDayOf,
  gapBetween,
  latestPeriod,
  rateByWeekday,
  shareOf,
  sumRates,
  WEEK,
  weekdayOf,
  WEEKDAYS,
  type Day,
  type Rate,
  type Track,
  type Work,
} from '@life-calendar/domain';
import { weekdayColumns } from '../charts';
import { idsOf, pattern } from '../compose';
import type { Finding, NextStep } from '../finding';
import { standingAgainst, withHysteresis, type Standing } from '../hysteresis';
import type { Review } from '../review';
import type { PatternScope } from '../scope';
import { fisherMidP } from '../statistics/fisher';
import { oddestWeekday, testableWeekdays, WEEKDAY_BAR, type StandoutWeekday } from '../statistics/weekdays';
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

/** Weekdays that have left the schedule are blank, so a finding goes once its advice is taken. */
function scheduledRates(tracks: readonly Track[], from: Day, to: Day): Rate[] {
  const byTrack = tracks.map((track) => ({ track, rates: rateByWeekday([track], from, to) }));
  return WEEKDAYS.map((weekday) =>
    sumRates(
      byTrack.map(({ track, rates }) =>
        track.habit.scheduleDays.includes(weekday) ? rates[weekday]! : null,
      ),
    ),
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
  return Math.abs(gapBetween(a, b)) >= WEEKDAY_BAR.effect && fisherMidP(a, b) <= COMPANION_P;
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

function testWeekdays(track: Track, { yearFrom, day }: Review, testedHabits: number): Assessment | null {
  const byWeekday = scheduledRates([track], yearFrom, day);
  const oddest = oddestWeekday(byWeekday, testedHabits);
  if (!oddest) return null;
  const rhythm = rhythmAround(byWeekday, oddest);
  const effect = effectOf(byWeekday, rhythm);
  const lately = effectOf(scheduledRates([track], day - LATELY_DAYS + 1, day), rhythm);
  if (lately <= 0) return null;
  const standing = standingAgainst(WEEKDAY_BAR, { p: oddest.p, effect });
  const isFading = standing === 'shown' && lately < effect / 4;
  return { ...rhythm, track, p: oddest.p, effect, standing: isFading ? 'held' : standing };
}

/** A schedule change is offered only for days that are mostly missed anyway. */
function scheduleSteps(tracks: readonly Track[], { direction, weekdays }: Rhythm, from: Day): NextStep[] {
  const suited = tracks.filter((track) => {
    if (latestPeriod(track.habit).quota) return false;
    const { onDays, otherDays } = sidesOf(scheduledRates([track], from, track.today), weekdays);
    return direction === 'hard' ? shareOf(onDays) < 0.5 : shareOf(otherDays) < 0.25;
  });
  if (suited.length === 0) return [];
  return [{ action: direction === 'hard' ? 'rest' : 'keepOnly', habitIds: idsOf(suited), weekdays }];
}

function findingOf(results: readonly Assessment[], { today, reviews }: PatternScope): Finding {
  const [{ direction, weekdays, track }] = results as [Assessment];
  const tracks = results.map((result) => result.track);
  const from = Math.max(reviews[0].yearFrom, firstDayOf(tracks));
  const byWeekday = scheduledRates(tracks, from, today);
  return pattern('weekday', Math.min(...results.map(({ p }) => p)), {
    tracks,
    identity: [track.habit.id],
    counts: { direction, weekdays, from, ...sidesOf(byWeekday, weekdays) },
    tone: direction === 'hard' ? 'hard' : 'working',
    chart: weekdayColumns(byWeekday, weekdays),
    steps: [
      ...scheduleSteps(tracks, { direction, weekdays }, from),
      showDays(from, today, (day) => weekdays.includes(weekdayOf(day))),
    ],
  });
}

export function* weekdayFindings(scope: PatternScope): Work<Finding[]> {
  const { alive, reviews } = scope;
  const byRhythm = new Map<string, Assessment[]>();
  for (const track of alive) {
    const result = yield* withHysteresis(reviews, (review) => testWeekdays(track, review, alive.length));
    if (!result) continue;
    const rhythm = `${result.direction} ${result.weekdays}`;
    byRhythm.set(rhythm, [...(byRhythm.get(rhythm) ?? []), result]);
  }
  const totalEffect = (results: Assessment[]) => results.reduce((sum, { effect }) => sum + effect, 0);
  return [...byRhythm.values()]
    .sort((a, b) => totalEffect(b) - totalEffect(a))
    .map((results) => findingOf(results, scope));
}
