// How often a card blinks, for someone who looks every day.
import { everyDay, type History } from '@life-calendar/domain';
import { findingsOf } from '../src';
import { asOf } from './people';

export const DAYS_WATCHED = 28;

export interface Watch {
  /** The fewest days for which a card was away before it came back. */
  shortestAbsence: number;
  sawPattern: boolean;
}

export function watchDaily(history: History): Watch {
  const lastSeen = new Map<string, number>();
  const watch = { shortestAbsence: Infinity, sawPattern: false };
  for (const day of everyDay(history.today - DAYS_WATCHED + 1, history.today)) {
    for (const { key, pattern } of findingsOf(asOf(history, day))) {
      const daysGone = day - (lastSeen.get(key) ?? day - 1) - 1;
      if (daysGone > 0) watch.shortestAbsence = Math.min(watch.shortestAbsence, daysGone);
      watch.sawPattern ||= pattern;
      lastSeen.set(key, day);
    }
  }
  return watch;
}
