// Cards that could be shown, and the few items of an answer that they are dealt into.
import type { Proposal } from '@life-calendar/domain';
import type { Random } from '@life-calendar/domain/sample';
import { REQUEST_LIMITS, type AnswerItem } from '@life-calendar/suggestions-api/schemas';
import { weightedOrder } from '../rank/draw';

export interface Candidate {
  card: Proposal;
  /** How much it deserves a place. */
  weight: number;
}

export const bestFirst = (candidates: readonly Candidate[], random: Random) =>
  weightedOrder(random, candidates, ({ weight }) => weight ** 2).map(({ card }) => card);

/** The first cards lead the items, and the rest are dealt round as their alternatives. */
export function dealItems(cards: readonly Proposal[], count: number): AnswerItem[] {
  return cards.slice(0, count).map((card, place) => {
    const alternatives = cards
      .slice(count)
      .filter((_, index) => index % count === place)
      .slice(0, REQUEST_LIMITS.alternatives);
    return { ...card, payload: { ...card.payload, alternatives } } as AnswerItem;
  });
}
