// Turns each series of a history by a random number of whole weeks, which breaks its true links to the rest.
import { buildTrack, WEEK, type Day, type History } from '@life-calendar/domain';
import type { Random } from '@life-calendar/domain/sample';
import type { Claim } from './claims';

export interface Rotation {
  history: History;
  /** Whether a claim links two series that moved alike, and so were not rotated against each other. */
  isInStep: (claim: Claim) => boolean;
}

const MOODS_ID = 'moods';

export function rotated(history: History, random: Random): Rotation {
  const { today } = history;
  const movesById = new Map<string, number[]>();
  const turnOf = (id: string, first: Day) => {
    const weeks = Math.floor((today - first + 1) / WEEK);
    const from = today - weeks * WEEK + 1;
    const turn = Math.floor(random() * weeks);
    // Days that wrap round move back instead.
    movesById.set(id, [turn, turn - weeks]);
    return (day: Day) =>
      day < from || day > today ? day : from + ((day - from + turn * WEEK) % (weeks * WEEK));
  };

  const tracks = history.tracks.map(({ habit, checkOffs, start }) => {
    const days = checkOffs.days.map(turnOf(habit.id, start)).sort((a, b) => a - b);
    return buildTrack(habit, { days, minutes: days.map(() => null), skips: [] }, today);
  });
  const turnMood = turnOf(MOODS_ID, Math.min(today, ...history.moods.keys()));
  const moods = new Map([...history.moods].map(([day, mood]) => [turnMood(day), mood]));

  function isInStep({ habitIds }: Claim): boolean {
    const [first, ...others] = (habitIds.length === 1 ? [...habitIds, MOODS_ID] : habitIds).map((id) =>
      movesById.get(id)!,
    );
    return first!.some((move) => others.every((moves) => moves.includes(move)));
  }
  return { history: { ...history, tracks, moods }, isInStep };
}
