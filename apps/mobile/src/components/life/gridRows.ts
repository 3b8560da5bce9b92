// Where each year's row lies in the list.
import {
  dotCentre,
  occurrencesBetween,
  type Day,
  type LifeYear,
  type Occurrence,
} from '@life-calendar/domain';
import { space } from '../../constants/theme';
import { currentRegion } from '../../locales/region';
import type { GridContent } from './gridContent';
import { rowMetrics, type RowMetrics } from './rowMetrics';

export interface GridRow {
  year: LifeYear;
  metrics: RowMetrics;
  moments: Occurrence[];
  top: number;
  height: number;
}

export function gridRows(
  { years, currentAge, milestones }: Pick<GridContent, 'years' | 'currentAge' | 'milestones'>,
  width: number,
  textScale: number,
): GridRow[] {
  const { small, large } = rowMetrics(width, currentRegion().firstWeekday, textScale);
  const latestFirst = occurrencesBetween(milestones, years[0]!.first, years.at(-1)!.last).reverse();
  let bottom = 0;
  return years.map((year) => {
    const metrics = year.age === currentAge ? large : small;
    const moments = [];
    while ((latestFirst.at(-1)?.day ?? Infinity) <= year.last) moments.push(latestFirst.pop()!);
    const height = metrics.height + (moments.length > 0 ? metrics.headingHeight - space.xs : 0);
    bottom += height;
    return { year, metrics, moments, top: bottom - height, height };
  });
}

export const fullHeightOf = (rows: readonly GridRow[]) => rows.at(-1)!.top + rows.at(-1)!.height;

export const rowHolding = (rows: readonly GridRow[], day: Day) =>
  rows.findLast(({ year }) => year.first <= day) ?? rows[0]!;

/** How far down the list a day's dot is. */
export function dotOffset(rows: readonly GridRow[], day: Day): number {
  const { top, metrics, year } = rowHolding(rows, day);
  return (
    top + metrics.inset + metrics.headingHeight + dotCentre(metrics.shape, year, Math.max(year.first, day)).y
  );
}

/** Puts a day's row near the middle, under whole rows. Where the row does not fit, its dot is kept in view. */
export function openingOffset(rows: readonly GridRow[], day: Day, height: number): number {
  const row = rowHolding(rows, day);
  const { top } = rows.find((above) => above.top >= row.top - 0.8 * Math.max(0, height - row.height))!;
  const offset = Math.max(top, dotOffset(rows, day) + space.xl - height);
  return Math.round(Math.max(0, Math.min(offset, fullHeightOf(rows) - height)));
}
