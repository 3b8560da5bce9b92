// Which catalogue habits may be put to this person at all.

import { isWithin } from '@life-calendar/domain';
import { OFFERS } from '../../catalogue';
import type { Circumstance, Concept, Offer, Offered } from '../../catalogue/types';
import { plainPhrase, stemsOf } from '../recognise/phrases';
import type { OwnGoal, OwnHabit, Person } from './person';

export const TINY_MINUTES = 3;
const SMALL_MINUTES = 15;
const EFFORT_HOURS = [5, 21] as const;
const CALLING_HOURS = [9, 21] as const;

/** Words in proposed names that do not say what the habit is. */
const INCIDENTAL = new Set(
  stemsOf(
    'easy short quick long small little few up out no not off time week check take make go morning evening night line your',
  ),
);

/** What each proposed name is about. */
export const NAME_STEMS = new Map(
  [...OFFERS.values()].map((habit) => [
    habit,
    stemsOf(plainPhrase(habit.offer.name)).filter((stem) => !INCIDENTAL.has(stem)),
  ]),
);
/** The habit itself, and every habit too like it to be new. */
export const kinOf = (concept: Concept) => [
  concept.id,
  ...(concept.groups ?? []).map((group) => `group:${group}`),
];

function alreadyCovered({ concept, neighbours }: OwnHabit): string[] {
  // A goal typed as a habit ("Save for a house") stands for the habit that pursues it.
  const own = concept?.type === 'goal' ? [concept.links[0]!.to] : concept ? kinOf(concept) : [];
  return [...own, ...neighbours.map(({ id }) => id)];
}

const assumesOfficeHours = ({ cue }: Offer) => cue.startsWith('work');

const TACTLESS: Partial<Record<Circumstance, (habit: Offered) => boolean>> = {
  baby: ({ offer }) => !!offer.demands,
  strain: ({ offer }) => !!offer.demands,
  shifts: ({ offer }) => offer.demands === 'routine' || assumesOfficeHours(offer),
  healing: ({ offer, area }) => offer.demands === 'effort' || ['cardio', 'mobility'].includes(area),
  own_diet: ({ area }) => area === 'nutrition',
  food_worry: ({ area }) => ['nutrition', 'cardio', 'strength', 'cutting_back'].includes(area),
};

/** Training and diet goals are left alone while someone is healing or has a hard time with food. */
export function isOnHold({ concept }: OwnGoal, { circumstances }: Person): boolean {
  const isPhysical = concept?.area === 'cardio' || concept?.area === 'strength';
  if (circumstances.has('food_worry')) return isPhysical || concept?.area === 'nutrition';
  return isPhysical && circumstances.has('healing');
}

/** No hard exercise late at night, and no phoning anyone at dawn. */
export function sensibleHours({ offer, groups, area }: Offered): readonly [number, number] | null {
  if (offer.demands === 'effort' || area === 'cardio') return EFFORT_HOURS;
  return groups?.includes('calling') ? CALLING_HOURS : null;
}

export function suitsHour(habit: Offered, hour: number | null): boolean {
  const hours = sensibleHours(habit);
  return hour === null || !hours || isWithin(hour, hours);
}

export const needsTinySteps = ({ room }: Person) => room === 'struggling' || room === 'full';

function fitsRoom(person: Person, { smaller, minutes }: Offer): boolean {
  if (needsTinySteps(person)) return smaller.minutes <= TINY_MINUTES;
  return person.room === 'plenty' || minutes <= SMALL_MINUTES;
}

export function suitabilityFor(person: Person): (habit: Offered) => boolean {
  const covered = new Set(person.habits.flatMap(alreadyCovered));
  const ownStems = new Set(person.habits.flatMap(({ phrase }) => stemsOf(phrase)));

  return (habit) =>
    !kinOf(habit).some((key) => covered.has(key)) &&
    (!habit.life || person.circumstances.has(habit.life)) &&
    ![...person.circumstances].some((circumstance) => TACTLESS[circumstance]?.(habit)) &&
    fitsRoom(person, habit.offer) &&
    !NAME_STEMS.get(habit)!.some((stem) => ownStems.has(stem));
}
