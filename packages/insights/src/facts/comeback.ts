// A habit that is being done again after a long gap.
import { positionOfDay, rateBetween, WEEK, type Track } from '@life-calendar/domain';
import { timeline } from '../charts';
import { fact } from '../compose';
import type { Finding } from '../finding';
import type { Scope } from '../scope';
import { rated, showDays } from '../stretches';

const MIN_DAYS_AWAY = 10;
const MIN_MISSES = 5;
const NEWS_DAYS = 3 * WEEK;
/** A return counts once it has this many check-offs within twice as many due days. */
const PROOF = 3;

export function comebackOf(track: Track) {
  const { today, checkOffs } = track;
  const days = checkOffs.days.slice(
    Math.max(0, positionOfDay(checkOffs.days, today - NEWS_DAYS + 1) - 1),
    positionOfDay(checkOffs.days, today + 1),
  );
  const index = days.findLastIndex((day, nth) => nth > 0 && day - days[nth - 1]! > MIN_DAYS_AWAY);
  const [left, back, proven] = [days[index - 1], days[index], days[index + PROOF - 1]];
  if (left === undefined || back === undefined || proven === undefined) return [];
  const proof = rateBetween([track], back, proven);
  const isComeback =
    rateBetween([track], left + 1, back - 1).due >= MIN_MISSES &&
    proof.done > 0 &&
    proof.due <= 2 * PROOF &&
    // Once it has lapsed for a week, another check-off does not make it news again.
    days.slice(index).every((day, nth) => (days[index + nth + 1] ?? today + 1) - day <= WEEK + 1);
  return isComeback ? [{ track, back, proven, daysAway: back - left - 1 }] : [];
}

export const hasComeBack = (track: Track) => comebackOf(track).length > 0;

export function comebackFindings({ alive, today }: Scope): Finding[] {
  // The first to count keeps the card.
  const [first] = alive.flatMap(comebackOf).sort((a, b) => a.proven - b.proven || b.daysAway - a.daysAway);
  if (!first) return [];
  const { track, back, daysAway } = first;
  return [
    fact('comeback', {
      tracks: [track],
      identity: [track.habit.id, back],
      counts: { daysAway, since: rated([track], back, today) },
      tone: 'working',
      chart: timeline([track], Math.max(track.start, today - 4 * WEEK + 1), back, today),
      steps: [showDays(back, today)],
    }),
  ];
}
