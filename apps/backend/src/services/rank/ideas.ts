// Gathers the habits that would go with what a person does and wants.
import { reliability } from '@life-calendar/coach';
import { linksOfArea, OFFERS } from '../../catalogue';
import type { Link, Offered } from '../../catalogue/types';
import { isBelow, mostReliable, type OwnGoal, type OwnHabit, type Person } from './person';
import { isOnHold, needsTinySteps, suitabilityFor } from './suitability';
import { canHost, linkHolds } from './ties';

export interface Idea {
  habit: Offered;
  why: string;
  /** What it is proposed for; null for a general starter. */
  supports: OwnHabit | OwnGoal | null;
  /** The user's habit that it goes with, which a goal's idea may have too. */
  companion: OwnHabit | null;
  /** For a starter: no habit of theirs is in its life area. */
  fillsGap: boolean;
  weight: number;
}

const WEIGHT = {
  /** Each link counts this much of the one listed before it. */
  nextLink: 0.85,
  areaLink: 0.2,
  servedGoal: 1.5,
  neglectedGoal: 2.4,
  /** The habit that pursues a goal most directly, when the person lacks it. */
  directPursuit: 2,
  untouchedArea: 3,
  /** A starter about the children, partner or job that their names show. */
  ownLife: 4,
  laterStep: 0.25,
  /** What each further reason for the same habit adds. */
  secondReason: 0.2,
};

/** The share of check-offs below which a habit is slipping. */
const SLIPPING = 0.5;

function isServed(goal: OwnGoal, { habits }: Person): boolean {
  const helpers = new Set([goal.concept?.id, ...(goal.concept?.links ?? []).map(({ to }) => to)]);
  // An unknown habit might be the one that serves it.
  return habits.some(
    ({ concept }) => !concept || concept.area === goal.concept?.area || helpers.has(concept.id),
  );
}

function weightedLinks({ concept, isExact, care, type }: OwnHabit | OwnGoal): [Link, number][] {
  if (!concept) return [];
  const own = isExact || concept.care ? concept.links : [];
  // An area's links are written for its typical habit: not for anything delicate, a pet, or a known goal.
  const isTypical =
    !care &&
    concept.life !== 'pet' &&
    !(isExact && concept.isAtypical) &&
    !(isExact && type === 'goal' && concept.type === 'goal');
  const general = isTypical ? linksOfArea(concept.area) : [];
  const itself: Link[] =
    type === 'goal' && isExact && concept.offer
      ? [{ to: concept.id, why: 'A regular slot turns an aim into a routine.', basis: 'judgement' }]
      : [];
  return [
    ...[...itself, ...own].map((link, at): [Link, number] => [
      link,
      WEIGHT.nextLink ** at * (type === 'goal' && at === 0 && !care ? WEIGHT.directPursuit : 1),
    ]),
    ...general.map((link): [Link, number] => [link, WEIGHT.areaLink]),
  ];
}

/** The guidelines pair two kinds of exercise, which is no news to someone who does both. */
const isMetAlready = ({ to, basis }: Link, { habits }: Person) =>
  basis === 'who2020' && habits.some(({ concept }) => concept?.area === OFFERS.get(to)!.area);

function ideasForHabit(own: OwnHabit, person: Person): Idea[] {
  const pull = (0.5 + reliability(own.rate) / 2) * (own.care ? 0.5 : 1);
  // A habit that is slipping needs to be made easier, not added to.
  const extra = own.care || !isBelow(own, SLIPPING) ? 1 : 0;
  return weightedLinks(own)
    .filter(([link]) => !isMetAlready(link, person))
    .map(([{ to, why }, weight]): Idea => {
      const habit = OFFERS.get(to)!;
      return {
        habit,
        why,
        supports: own,
        companion: own,
        fillsGap: false,
        weight: weight * pull * (habit.offer.eases ? 1 : extra),
      };
    })
    .filter(({ habit, weight }) => weight > 0 && linkHolds(habit, own));
}

function ideasForGoal(goal: OwnGoal, person: Person): Idea[] {
  const isNeglected = !goal.care && !isServed(goal, person);
  const pull = isNeglected ? WEIGHT.neglectedGoal : WEIGHT.servedGoal;
  const practice = mostReliable(
    person.habits.filter((own) => canHost(own) && own.concept?.area === goal.concept?.area),
  );
  return weightedLinks(goal).flatMap(([{ to, why }, weight], at): Idea[] => {
    const habit = OFFERS.get(to)!;
    const needsPractice = habit.offer.needsHabit || habit.offer.place === 'behind';
    const companion = (needsPractice && practice) || null;
    if (needsPractice && !(companion && linkHolds(habit, companion))) return [];
    return [
      {
        habit,
        why,
        supports: goal,
        companion,
        fillsGap: false,
        // The finer points of a goal can wait until it is pursued at all, and while the week is a struggle.
        weight:
          weight * pull * ((isNeglected || person.room === 'struggling') && at > 0 ? WEIGHT.laterStep : 1),
      },
    ];
  });
}

/** General ideas, leaning towards the parts of life that no habit of theirs touches. */
function startersFor(person: Person): Idea[] {
  const { habits } = person;
  return [...OFFERS.values()].flatMap((habit): Idea[] => {
    // Nobody who is short of room wants an unasked-for chore.
    const isChore = ['money', 'work', 'home'].includes(habit.area);
    const why = !(isChore && needsTinySteps(person)) && habit.offer.starter;
    const fillsGap =
      habits.length > 0 &&
      habits.every(
        ({ concept, neighbours }) =>
          concept && [concept, ...neighbours].every(({ area }) => area !== habit.area),
      );
    return why
      ? [
          {
            habit,
            why,
            supports: null,
            companion: null,
            fillsGap,
            weight: (fillsGap ? WEIGHT.untouchedArea : 1) * (habit.life ? WEIGHT.ownLife : 1),
          },
        ]
      : [];
  });
}

/** A goal's daily habit should not shrink to the one day of a habit that happens to go with it. */
const isFrequentEnough = ({ habit, companion }: Idea) =>
  (companion?.days.length ?? 0) >= Math.min(habit.offer.days, 2);

/** One idea per habit: the strongest reason speaks, and the others add to its weight. */
function merged(ideas: Idea[]): Idea[] {
  const byHabit = new Map<Offered, Idea>();
  for (const idea of [...ideas].sort((a, b) => b.weight - a.weight)) {
    const lead = byHabit.get(idea.habit);
    byHabit.set(
      idea.habit,
      lead
        ? {
            ...lead,
            companion: lead.companion ?? (isFrequentEnough(idea) ? idea.companion : null),
            weight: lead.weight + idea.weight * WEIGHT.secondReason,
          }
        : idea,
    );
  }
  return [...byHabit.values()];
}

export interface Ideas {
  personal: Idea[];
  starters: Idea[];
}

export function gatherIdeas(person: Person): Ideas {
  const suits = suitabilityFor(person);
  const personal = merged([
    ...person.habits.flatMap((own) => ideasForHabit(own, person)),
    ...person.goals.filter((goal) => !isOnHold(goal, person)).flatMap((goal) => ideasForGoal(goal, person)),
  ]).filter(({ habit }) => suits(habit));
  const starters = startersFor(person).filter(
    ({ habit }) => suits(habit) && !personal.some((idea) => idea.habit === habit),
  );
  return { personal, starters };
}
