// What each rule claims about a history, in a form that can be scored.
import { rateByWeekday, sumRates, type History } from '@life-calendar/domain';
import { findingsOf, type FindingType } from '../src';
import { idsOf } from '../src/compose';
import { linkOfPair } from '../src/patterns/pairLinks';
import { patternScopeOf, scopeOf } from '../src/scope';
import { fisherMidP } from '../src/statistics/fisher';
import { chanceOfLink, linkBetween, type Link } from '../src/statistics/link';
import { linkWithMood } from '../src/statistics/mood';
import { aDayLater } from '../src/statistics/series';
import { bestSplit } from '../src/statistics/split';
import { testableWeekdays } from '../src/statistics/weekdays';

export interface Claim {
  type: FindingType;
  habitIds: string[];
  weekdays?: number[];
}

export type Rule = (history: History) => Claim[];

export const testedRule: Rule = (history) =>
  findingsOf(history)
    .filter(({ pattern }) => pattern)
    .map((finding) => ({
      ...finding,
      weekdays: finding.type === 'weekday' ? finding.counts.weekdays : undefined,
    }));

const USUAL_P = 0.05;

/** The same tests, each at p < 0.05 with no correction for how many are run. */
export const uncorrectedRule: Rule = (history) => {
  const {
    alive,
    reviews: [review],
  } = patternScopeOf(scopeOf(history));
  const tested = alive.flatMap((track, index) => {
    const habitIds = [track.habit.id];
    const byWeekday = rateByWeekday([track], review.yearFrom, review.day);
    const chanceOf = (link: Link | null) => (link ? chanceOfLink(link) : 1);
    const yesterday = aDayLater(review.residualOf(track));
    return [
      ...testableWeekdays(byWeekday).map((weekday) => ({
        type: 'weekday' as const,
        habitIds,
        weekdays: [weekday],
        p: fisherMidP(byWeekday[weekday]!, sumRates(byWeekday.filter((_, other) => other !== weekday))),
      })),
      { type: 'shift' as const, habitIds, p: bestSplit(review.seriesOf(track))?.p },
      { type: 'mood' as const, habitIds, p: linkWithMood(review.yearOf(track), review.yearOfMoods)?.p },
      {
        type: 'nextDay' as const,
        habitIds,
        p: linkWithMood(aDayLater(review.yearOf(track)), review.yearOfMoods)?.p,
      },
      ...alive.slice(index + 1).map((other) => ({
        type: 'pair' as const,
        habitIds: idsOf([track, other]),
        p: chanceOf(linkOfPair([track, other], review)),
      })),
      ...alive
        .filter((other) => other !== track)
        .map((other) => ({
          type: 'nextDay' as const,
          habitIds: idsOf([track, other]),
          p: chanceOf(linkBetween(yesterday, review.residualOf(other))),
        })),
    ];
  });
  return tested.filter(({ p = 1 }) => p < USUAL_P);
};
