// Running habits that have had no check-off for weeks, in one finding.
import { firstDayOf, WEEK } from '@life-calendar/domain';
import { timeline } from '../charts';
import { fact } from '../compose';
import type { Finding } from '../finding';
import { idleFrom, lastCheckOff, type Scope } from '../scope';

/** Each gets a button. Once these are archived, the next take their place. */
const MAX_NAMED = 3;
const WEEKS_BEFORE = 12;
const MAX_CHART_WEEKS = 78;

export function untouchedFindings({ idle, today }: Scope): Finding[] {
  const tracks = [...idle].sort((a, b) => idleFrom(a) - idleFrom(b)).slice(0, MAX_NAMED);

  if (tracks.length === 0) return [];
  const quietFrom = idleFrom(tracks.at(-1)!);
  const chartFrom = Math.max(
    firstDayOf(tracks),
    quietFrom - WEEKS_BEFORE * WEEK,
    today - MAX_CHART_WEEKS * WEEK,
  );
  return [
    fact('untouched', {
      tracks,
      identity: tracks.flatMap((track) => [track.habit.id, idleFrom(track)]),
      counts: { lastDone: tracks.map(lastCheckOff), weeks: Math.floor((today - quietFrom) / WEEK) },
      tone: 'hard',
      chart: timeline(tracks, chartFrom, Math.max(chartFrom, quietFrom), today),
      steps: tracks.map(({ habit }) => ({ action: 'archive', habitId: habit.id })),
    }),
  ];
}
