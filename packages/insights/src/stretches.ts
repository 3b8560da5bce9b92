// Counting over a stretch of days.
import { everyDay, rateBetween, type Day, type Rate, type Track } from '@life-calendar/domain';
import type { NextStep, RatedStretch } from './finding';

export function rated(tracks: readonly Track[], from: Day, to: Day): RatedStretch {
  return { from, to, ...rateBetween(tracks, from, to) };
}

export function countInto(rate: Rate, isDone: boolean): void {
  rate.due++;
  if (isDone) rate.done++;
}

export function showDays(from: Day, to: Day, isShown: (day: Day) => boolean = () => true): NextStep {
  return { action: 'showDays', days: everyDay(from, to).filter(isShown) };
}
