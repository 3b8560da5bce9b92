// How often a card blinks, for someone who looks every day.
import { everyDay, type History } from '@life-calendar/domain';
import { findingsOf } from '../src';
import { asOf } from './people';

export const DAYS_WATCHED = 28;

/** The fewest days for which a card was away before it came back. */
export function shortestAbsence(history: History): number {
  const lastSeen = new Map<string, number>();
  let shortest = Infinity;
  for (const day of everyDay(history.today - DAYS_WATCHED + 1, history.today)) {
    for (const { key } of findingsOf(asOf(history, day))) {
      const daysGone = day - (lastSeen.get(key) ?? day - 1) - 1;
      if (daysGone > 0) shortest = Math.min(shortest, daysGone);
      lastSeen.set(key, day);
    }
  }
  return shortest;
}
