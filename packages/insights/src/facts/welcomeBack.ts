// What someone who has been away still has.
import { firstDayOf, totalCheckOffs } from '@life-calendar/domain';
import { timeline } from '../charts';
import { fact } from '../compose';
import type { Finding } from '../finding';
import type { Scope } from '../scope';
import { showDays } from '../stretches';

export function welcomeBackFindings({ tracks, today, lastActive, isAway }: Scope): Finding[] {
  if (!isAway) return [];
  const from = firstDayOf(tracks);

  const best = tracks.reduce((longest, track) => (track.streak.best > longest.streak.best ? track : longest));
  const checkOffs = tracks.reduce((sum, track) => sum + totalCheckOffs(track), 0);
  return [
    fact('welcomeBack', {
      tracks: [best],
      identity: [lastActive],
      counts: { from, checkOffs, best: best.streak.best },
      tone: 'working',
      chart: timeline(tracks, from, from, today),
      steps: [showDays(from, lastActive)],
    }),
  ];
}
