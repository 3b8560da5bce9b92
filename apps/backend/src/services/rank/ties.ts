// Whether a proposed habit must be tied to one of the user's own, and whether it can be.
import { isWithin, type Relation } from '@life-calendar/domain';
import type { Offered } from '../../catalogue/types';
import type { OwnHabit } from './person';
import { suitsHour } from './suitability';

const DAY_PARTS = { mornings: [3, 12], evenings: [18, 27] } as const;

/** A habit in its first week has no regular days to share yet. */
export const canHost = ({ isCue, days }: OwnHabit) => isCue && days.length > 0;

export const tieInCatalogue = ({ id }: Offered, own: OwnHabit) =>
  own.isExact ? own.concept?.together?.[id] : undefined;

export function tieBetween(habit: Offered, own: OwnHabit): Relation | undefined {
  if (!canHost(own)) return undefined;
  const { place } = habit.offer;
  const byOffer = place === 'behind' ? 'after' : place === 'after' || place === 'near' ? undefined : place;
  return tieInCatalogue(habit, own) ?? byOffer;
}

/** Whether the reason for a link is true of this habit as the person does it. */
export function linkHolds(habit: Offered, own: OwnHabit): boolean {
  const { concept, hour } = own;
  const isAtWrongHour = (['mornings', 'evenings'] as const).some(
    (part) => concept?.[part]?.includes(habit.id) && hour !== null && !isWithin(hour, DAY_PARTS[part]),
  );
  // The night before is no time to get ready for an evening.
  const isTooFarAhead =
    tieBetween(habit, own) === 'eve' && hour !== null && !isWithin(hour, DAY_PARTS.mornings);
  if (isAtWrongHour || isTooFarAhead) return false;
  // Silencing the phone after dinner does nothing for work at eleven.
  const mustTie =
    habit.offer.needsHabit || tieInCatalogue(habit, own) || (own.isEvent && habit.offer.place === 'before');
  return !mustTie || (canHost(own) && suitsHour(habit, hour));
}
