// The order of habits.
import { compareText } from '../input/text';
import type { Habit } from './habit';

/** The order in which the free tier keeps them. */
export function oldestFirst(habits: readonly Habit[]): Habit[] {
  return [...habits].sort(
    (a, b) => Date.parse(a.createdAt) - Date.parse(b.createdAt) || compareText(a.id, b.id),
  );
}

/** The order of every list. */
export const inUserOrder = (habits: readonly Habit[]) =>
  oldestFirst(habits).sort((a, b) => a.position - b.position);

/** What puts a new habit last in both orders, so that a wrong clock cannot make it one of "the oldest three". */
export function placeAfter(habits: readonly Habit[], now: number): Pick<Habit, 'createdAt' | 'position'> {
  return {
    createdAt: new Date(
      Math.max(now, ...habits.map(({ createdAt }) => Date.parse(createdAt) + 1)),
    ).toISOString(),
    position: Math.max(0, ...habits.map(({ position }) => position)),
  };
}
