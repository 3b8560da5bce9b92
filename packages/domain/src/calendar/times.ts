// Times of day, and the only bridge between instants and calendar dates.
import { fromCivil, twoDigits, type Day } from './days';

export const MINUTES_PER_DAY = 1440;
export const MS_PER_MINUTE = 60_000;
export const MS_PER_DAY = MINUTES_PER_DAY * MS_PER_MINUTE;

/** What a wall calendar and clock show. */
export interface LocalMoment {
  day: Day;
  /** Minutes since midnight. */
  minute: number;
}

/** Reads a valid `HH:mm` as minutes since midnight. */
export function toMinute(clockTime: string): number {
  return +clockTime.slice(0, 2) * 60 + +clockTime.slice(3, 5);
}

export function toClockTime(minute: number): string {
  return `${twoDigits(Math.floor(minute / 60))}:${twoDigits(minute % 60)}`;
}

const wallClocks = new Map<string, Intl.DateTimeFormat>();

// Hermes's Date keeps the zone that the app started in, so the zone is always named.
export function localMoment(instant: number, zone: string): LocalMoment {
  let wallClock = wallClocks.get(zone);
  if (!wallClock) {
    wallClock = new Intl.DateTimeFormat('en-US', {
      timeZone: zone,
      year: 'numeric',
      month: 'numeric',
      day: 'numeric',
      hour: 'numeric',
      minute: 'numeric',
      hour12: false,
    });
    wallClocks.set(zone, wallClock);
  }
  const text = wallClock.format(instant);
  const [month = 0, dayOfMonth = 0, year = 0, hour = 0, minute = 0] = (text.match(/\d+/g) ?? []).map(Number);
  // Some engines print midnight as hour 24, and iOS can impose the user's 12-hour clock.
  const hours = /[AP]M/i.test(text) ? (hour % 12) + (/PM/i.test(text) ? 12 : 0) : hour % 24;
  return { day: fromCivil(year, month, dayOfMonth), minute: hours * 60 + minute };
}

const asUtc = ({ day, minute }: LocalMoment) => day * MS_PER_DAY + minute * MS_PER_MINUTE;

/** The instant of a local time. A repeated time is its first pass; a skipped one lands after the gap. */
export function instantOf(moment: LocalMoment, zone: string): number {
  const wall = asUtc(moment);
  const withOffsetAt = (instant: number) => wall - (asUtc(localMoment(instant, zone)) - instant);
  const byEarlierOffset = withOffsetAt(wall - MS_PER_DAY);
  if (asUtc(localMoment(byEarlierOffset, zone)) === wall) return byEarlierOffset;
  const byLaterOffset = withOffsetAt(wall + MS_PER_DAY);
  return asUtc(localMoment(byLaterOffset, zone)) === wall ? byLaterOffset : byEarlierOffset;
}

/** The hours run from and until, and may pass 24 to wrap past midnight. */
export const isWithin = (hour: number, [from, until]: readonly [number, number]) =>
  (hour >= from && hour < until) || hour + 24 < until;
