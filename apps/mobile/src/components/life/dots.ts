// Turns a year's days into a few SVG paths: one element for each look, not for each dot.
import {
  BANDS,
  bandsBetween,
  dotCentre,
  everyDay,
  firstDayOf,
  weekdayOf,
  type Day,
  type LifeYear,
  type Point,
  type RowShape,
  type Tint,
  type Track,
} from '@life-calendar/domain';
import { doneColorOf, type Colors } from '../../constants/theme';

export const DOT_LOOKS = [...BANDS, 'future'] as const;
export type DotLook = (typeof DOT_LOOKS)[number];

const FUTURE = DOT_LOOKS.indexOf('future');

/** A missed day is smaller as well as grey, so that the bands differ without colour too. */
export const dotScale = (look: DotLook) => (look === 'zero' ? 0.62 : 1);

/**
 * A character for each day: its position in `DOT_LOOKS`, one list further on if it is dimmed.
 * Being a string, it compares by value, so a row redraws only when one of its own days changes.
 */
export function dotCodes(
  tracks: readonly Track[],
  year: LifeYear,
  today: Day,
  isLit?: (day: Day) => boolean,
): string {
  const isUntracked = year.first > today || year.last < firstDayOf(tracks);
  const bands = isUntracked
    ? new Uint8Array(year.last - year.first + 1)
    : bandsBetween(tracks, year.first, year.last);
  const codes = bands.fill(FUTURE, Math.max(0, today + 1 - year.first));
  const shown = isLit
    ? codes.map((code, index) => (isLit(year.first + index) ? code : code + DOT_LOOKS.length))
    : codes;
  return String.fromCharCode(...shown);
}

export const lookOf = (code: number) => ({
  look: DOT_LOOKS[code % DOT_LOOKS.length]!,
  isDimmed: code >= DOT_LOOKS.length,
});

export const paletteOf = (colors: Colors, doneColor: string | undefined) => ({
  ...colors.dots,
  full: doneColor ? doneColorOf(doneColor, colors) : colors.dots.full,
});

export const tintColorOf = ({ chapters }: Colors, { chapter }: Tint) => chapters[chapter % chapters.length];

const tenths = (value: number) => Math.round(value * 10) / 10;

/** A round-capped stroke of almost no length draws a disc. */
export const discAt = ({ x, y }: Point) => `M${tenths(x)} ${tenths(y)}h.01`;

export const diamondAt = ({ x, y }: Point, reach: number) =>
  `M${tenths(x)} ${tenths(y - reach)}l${reach} ${reach} ${-reach} ${reach} ${-reach} ${-reach}z`;

/** The box around the cells of two dots in one row or column. */
export function boxAround(first: Point, last: Point, cell: Point): string {
  const [left, top] = [tenths(first.x - cell.x / 2), tenths(first.y - cell.y / 2)];
  return `M${left} ${top}H${tenths(last.x + cell.x / 2)}V${tenths(last.y + cell.y / 2)}H${left}z`;
}

/** A year's discs depend only on the weekday that it starts on, so scrolling works none of them out again. */
const discsByShape = new WeakMap<RowShape, string[][]>();
const LONGEST_YEAR = 366;

function discsOf(shape: RowShape, year: LifeYear): string[] {
  if (!discsByShape.has(shape)) discsByShape.set(shape, []);
  return (discsByShape.get(shape)![weekdayOf(year.first)] ??= everyDay(
    year.first,
    year.first + LONGEST_YEAR - 1,
  ).map((day) => discAt(dotCentre(shape, year, day))));
}

/** The path of each code that the year uses, indexed by code. */
export function dotPaths(codes: string, shape: RowShape, year: LifeYear): (string | undefined)[] {
  const discs = discsOf(shape, year);
  const paths: (string | undefined)[] = [];
  for (let index = 0; index < codes.length; index++) {
    const code = codes.charCodeAt(index);
    paths[code] = (paths[code] ?? '') + discs[index];
  }
  return paths;
}
