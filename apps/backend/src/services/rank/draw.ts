// Weighted sampling. The server cannot know what was dismissed, so good candidates take turns.
import type { Random } from '@life-calendar/domain/sample';

/** Draws one item with a chance in proportion to its weight; undefined when none has any. */
export function drawOne<Item>(random: Random, items: readonly Item[], weightOf: (item: Item) => number) {
  const weights = items.map(weightOf);
  let ticket = random() * weights.reduce((sum, weight) => sum + weight, 0);
  return items.find((_, at) => (ticket -= weights[at]!) < 0);
}

/** The order in which repeated draws would take the items. */
export function weightedOrder<Item>(
  random: Random,
  items: readonly Item[],
  weightOf: (item: Item) => number,
): Item[] {
  return items
    .map((item) => ({ item, wait: -Math.log(1 - random()) / weightOf(item) }))
    .sort((a, b) => a.wait - b.wait)
    .map(({ item }) => item);
}
