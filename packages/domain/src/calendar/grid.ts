// The life grid: a row per year of life, with weeks as columns.
import { anniversary, weekdayOf, yearsSince, type Day } from './days';

export interface LifeYear {
  age: number;
  first: Day;
  last: Day;
}

/** There are always enough rows to hold today. */
export function lifeYears(birth: Day, lifespanYears: number, today: Day): LifeYear[] {
  const rows = Math.max(lifespanYears, yearsSince(birth, today) + 1);
  return Array.from({ length: rows }, (_, age) => ({
    age,
    first: anniversary(birth, age),
    last: anniversary(birth, age + 1) - 1,
  }));
}

/** A leap year that starts on the last weekday touches 54 weeks. */
const WEEK_COLUMNS = 54;

/** Where dots go in a row. The weeks may wrap into several blocks, each under a heading. */
export interface RowShape {
  pitch: number;
  columns: number;
  left: number;
  heading: number;
  blockHeight: number;
  blocks: number;
  height: number;
  firstWeekday: number;
}

export function rowShape(
  width: number,
  firstWeekday: number,
  { blocks = 1, left = 0, heading = 0 } = {},
): RowShape {
  const columns = WEEK_COLUMNS / blocks;
  const pitch = (width - left) / columns;
  const blockHeight = heading + 7 * pitch;
  return { pitch, columns, left, heading, blockHeight, blocks, height: blocks * blockHeight, firstWeekday };
}

export interface Point {
  x: number;
  y: number;
}

export function dotCentre(shape: RowShape, year: LifeYear, day: Day): Point {
  const cell = day - year.first + ((weekdayOf(year.first) - shape.firstWeekday + 7) % 7);
  const week = Math.floor(cell / 7);
  return {
    x: shape.left + ((week % shape.columns) + 0.5) * shape.pitch,
    y:
      Math.floor(week / shape.columns) * shape.blockHeight + shape.heading + ((cell % 7) + 0.5) * shape.pitch,
  };
}

/** Dots are far smaller than a finger, so any tap in the row opens the closest. */
export function nearestDay(shape: RowShape, year: LifeYear, tap: Point): Day {
  let nearest = year.first;
  let shortest = Infinity;
  for (let day = year.first; day <= year.last; day++) {
    const { x, y } = dotCentre(shape, year, day);
    const distance = (x - tap.x) ** 2 + (y - tap.y) ** 2;
    if (distance < shortest) {
      shortest = distance;
      nearest = day;
    }
  }
  return nearest;
}
