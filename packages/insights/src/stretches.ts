// Counting over a stretch of days.
import { rateBetween, type Day, type Rate, type Track } from '@life-calendar/domain';
import type { NextStep, RatedStretch } from './finding';

export const WEEK = 7;

export function rated(tracks: readonly Track[], from: Day, to: Day): RatedStretch {
  return { from, to, ...rateBetween(tracks, from, to) };
}

export function everyDay(from: Day, to: Day): Day[] {
  const days: Day[] = [];
  for (let day = from; day <= to; day++) days.push(day);
  return days;
}

export const firstDayOf = (tracks: readonly Track[]) => Math.min(...tracks.map(({ start }) => start));

export function countInto(rate: Rate, isDone: boolean): void {
  rate.due++;
  if (isDone) rate.done++;
}

export function showDays(from: Day, to: Day, isShown: (day: Day) => boolean = () => true): NextStep {
  return { action: 'showDays', days: everyDay(from, to).filter(isShown) };
}
