// A year of life as 52 weeks, counted from the birthday. The last holds 8 or 9 days.
import { WEEK, type Day, type Stretch } from './days';
import type { LifeYear } from './grid';

export const WEEKS_PER_YEAR = 52;

export function lifeWeek({ first, last }: LifeYear, index: number): Stretch {
  const from = first + index * WEEK;
  return { from, to: index === WEEKS_PER_YEAR - 1 ? last : from + WEEK - 1 };
}

export const lifeWeekIndex = ({ first }: LifeYear, day: Day) =>
  Math.min(WEEKS_PER_YEAR - 1, Math.floor((day - first) / WEEK));
