// Running habits that have had no check-off for weeks, in one finding.
import { firstDayOf, recentRate, shareOf, WEEK } from '@life-calendar/domain';
import { timeline } from '../charts';
import { fact } from '../compose';
import type { Finding } from '../finding';
import { leadingWith, planOffer } from '../plans';
import { idleFrom, lastCheckOff, type Scope } from '../scope';
import { showDays } from '../stretches';

const MAX_NAMED = 3;
const WEEKS_BEFORE = 12;
const MAX_CHART_WEEKS = 78;

export function untouchedFindings(scope: Scope): Finding[] {
  const { idle, today } = scope;
  // The ones that stopped last are the likeliest to be taken up again.
  const tracks = [...idle].sort((a, b) => idleFrom(a) - idleFrom(b)).slice(-MAX_NAMED);

  if (tracks.length === 0) return [];
  const quietFrom = idleFrom(tracks.at(-1)!);
  const chartFrom = Math.max(
    firstDayOf(tracks),
    quietFrom - WEEKS_BEFORE * WEEK,
    today - MAX_CHART_WEEKS * WEEK,
  );
  const shortfalls = tracks.map((track) => ({
    track,
    gap: shareOf(recentRate([track], today, WEEKS_BEFORE * WEEK)),
  }));
  return [
    fact('untouched', {
      tracks,
      identity: tracks.flatMap((track) => [track.habit.id, idleFrom(track)]),
      counts: { lastDone: tracks.map(lastCheckOff), weeks: Math.floor((today - quietFrom) / WEEK) },
      tone: 'hard',
      chart: timeline(tracks, chartFrom, Math.max(chartFrom, quietFrom), today),
      ...leadingWith(
        planOffer(scope, shortfalls),
        showDays(Math.max(chartFrom, quietFrom), today),
        ...tracks.map(({ habit }) => ({ action: 'edit', habitId: habit.id }) as const),
      ),
    }),
  ];
}
