// Stacks labels in a column, each as near as it can be to what it names.

export interface PlacedLabel<Item> {
  /** The middle of its line. */
  y: number;
  /** The first is named, and the rest are counted. */
  items: Item[];
}

interface Labelled {
  y: number;
  /** It is never folded into another label. */
  isPinned?: boolean;
}

/** How many lines a label may stand from its place before it is folded into a neighbour. */
const MAX_DRIFT = 2.5;

/** The nearest positions that are a line apart, by pooling adjacent violators. */
function spread(wanted: readonly number[], line: number, height: number): number[] {
  const pools: { sum: number; count: number }[] = [];
  wanted.forEach((y, index) => {
    const pool = { sum: y - index * line, count: 1 };
    while (pools.length > 0 && pools.at(-1)!.sum / pools.at(-1)!.count > pool.sum / pool.count) {
      const { sum, count } = pools.pop()!;
      pool.sum += sum;
      pool.count += count;
    }
    pools.push(pool);
  });
  const lowestFirst = height - (wanted.length - 0.5) * line;
  return pools
    .flatMap(({ sum, count }) =>
      Array<number>(count).fill(Math.max(line / 2, Math.min(lowestFirst, sum / count))),
    )
    .map((first, index) => first + index * line);
}

/** No two overlap, and all lie within `height`. Items of one row share a label. */
export function placeLabels<Item extends Labelled>(
  items: readonly Item[],
  line: number,
  height: number,
): PlacedLabel<Item>[] {
  const rows = new Map<Item | number, Item[]>();
  for (const item of [...items].sort((a, b) => a.y - b.y)) {
    const row = item.isPinned ? item : item.y;
    rows.set(row, [...(rows.get(row) ?? []), item]);
  }
  const groups = [...rows.values()];
  const capacity = Math.floor(height / line);
  for (;;) {
    const ys = spread(
      groups.slice(0, capacity).map(([first]) => first!.y),
      line,
      height,
    );
    const drifts = groups.map(([first], index) => Math.abs((ys[index] ?? height) - first!.y));
    const worst = Math.max(...drifts);
    const foldable = groups.filter(([first]) => !first!.isPinned);
    if (foldable.length < 2 || (groups.length <= capacity && worst <= MAX_DRIFT * line))
      return ys.map((y, index) => ({ y, items: groups[index]! }));
    // The two that span the fewest rows are folded, near where the crowd is.
    const crowd = groups[drifts.indexOf(worst)]![0]!.y;
    const costs = foldable
      .slice(1)
      .map((lower, index) => lower.at(-1)!.y - foldable[index]![0]!.y + Math.abs(lower[0]!.y - crowd) / line);
    const upper = costs.indexOf(Math.min(...costs));
    foldable[upper]!.push(...groups.splice(groups.indexOf(foldable[upper + 1]!), 1)[0]!);
  }
}
