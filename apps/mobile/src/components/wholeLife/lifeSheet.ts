// Where everything goes in a drawing of the whole life: a row for each year, and a dot for each week.
import {
  bandIndexOf,
  firstDayOf,
  lifeWeek,
  lifeWeekIndex,
  rateBetween,
  WEEKS_PER_YEAR,
  yearsSince,
  type Day,
  type LifeYear,
  type Point,
  type Stretch,
  type Tint,
} from '@life-calendar/domain';
import { boxAround, discAt, DOT_LOOKS } from '../life/dots';
import type { GridContent } from '../life/gridContent';

export interface LifeSheet {
  /** The room that each dot has. */
  cell: Point;
  left: number;
  right: number;
  top: number;
  centreOf: (age: number, week: number) => Point;
  centreOfDay: (day: Day) => Point;
}

const AGE_AXIS = 22;
const MARGIN = 8;
/** Dots stand no further apart along a row than this, against the gap between rows. */
const MAX_STRETCH = 1.25;

export function lifeSheet(
  years: readonly LifeYear[],
  width: number,
  height: number,
  labelWidth: number,
): LifeSheet {
  const rowHeight = (height - 2 * MARGIN) / years.length;
  const cell = {
    x: Math.min((width - AGE_AXIS - labelWidth) / WEEKS_PER_YEAR, MAX_STRETCH * rowHeight),
    y: rowHeight,
  };
  const centreOf = (age: number, week: number) => ({
    x: AGE_AXIS + (week + 0.5) * cell.x,
    y: MARGIN + (age + 0.5) * cell.y,
  });

  function centreOfDay(day: Day): Point {
    const year = years[Math.max(0, yearsSince(years[0]!.first, day))]!;
    return centreOf(year.age, lifeWeekIndex(year, Math.max(year.first, day)));
  }

  return {
    cell,
    left: AGE_AXIS,
    right: AGE_AXIS + WEEKS_PER_YEAR * cell.x,
    top: MARGIN,
    centreOf,
    centreOfDay,
  };
}

/** The path of each look, indexed as `DOT_LOOKS` is. A week is coloured by its done ÷ due. */
export function weekPaths({ years, tracks, today }: GridContent, sheet: LifeSheet): (string | undefined)[] {
  const paths: (string | undefined)[] = [];
  const firstTracked = firstDayOf(tracks);

  function codeOf({ from, to }: Stretch): number {
    if (from > today || to < firstTracked) return DOT_LOOKS.indexOf(from > today ? 'future' : 'neutral');
    const { done, due } = rateBetween(tracks, from, to);
    return bandIndexOf(done, due - done);
  }

  for (const year of years) {
    for (let week = 0; week < WEEKS_PER_YEAR; week++) {
      const code = codeOf(lifeWeek(year, week));
      paths[code] = (paths[code] ?? '') + discAt(sheet.centreOf(year.age, week));
    }
  }
  return paths;
}

export function chapterPath(
  years: readonly LifeYear[],
  { centreOfDay, cell }: LifeSheet,
  { from, to }: Tint,
): string {
  return years
    .filter(({ first, last }) => first <= to && last >= from)
    .map(({ first, last }) =>
      boxAround(centreOfDay(Math.max(first, from)), centreOfDay(Math.min(last, to)), cell),
    )
    .join('');
}
