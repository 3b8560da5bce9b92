// What a person's own records say in favour of a new habit.
import { trackWithId, type IdeaParts, type Track } from '@life-calendar/domain';
import { paceOf } from '@life-calendar/insights';
import type { Evidence } from '../card';
import { recentOf, recentShare, SHARES, weaknessOf, type CoachRecords } from '../records';

export function goalEvidence(goalId: string | null, records: CoachRecords): Evidence[] {
  const goal = records.goals.find(({ id }) => id === goalId);
  if (!goal) return [];
  const pace = paceOf(goal, records);
  const linked = records.tracks.find((track) => track.habit.goalId === goalId && !weaknessOf(track));
  return [
    pace && !pace.isOnPace ? { type: 'behindPace', goal, pace } : { type: 'goalProgress', goal },
    ...(linked ? [{ type: 'goalLink', goal, habit: linked.habit } as const] : []),
  ];
}

export function habitEvidence(
  habitId: string | null,
  { eases }: IdeaParts,
  { tracks }: CoachRecords,
): Evidence[] {
  const track = trackWithId(tracks, habitId);
  const share = track && recentShare(track);
  if (!track || typeof share !== 'number') return [];
  const type = share >= SHARES.steady ? 'steady' : eases ? 'slipping' : 'recent';
  return [{ type, habit: track.habit, recent: recentOf(track) }];
}

export function cueEvidence(track: Track): Evidence[] {
  return (recentShare(track) ?? 0) >= SHARES.steady
    ? [{ type: 'steadyCue', habit: track.habit, recent: recentOf(track) }]
    : [];
}
