// A record within reach, and a streak that is the record. A broken streak is never news.
import {
  bestStreakBefore,
  isDoneOn,
  streakStart,
  WEEK,
  type Day,
  type Streak,
  type Track,
} from '@life-calendar/domain';
import { amountBars, timeline } from '../charts';
import { fact } from '../compose';
import type { Finding } from '../finding';
import type { Scope } from '../scope';
import { showDays } from '../stretches';

const MIN_RECORD = 7;
const MAX_TO_GO = 7;

interface Run {
  track: Track;
  current: number;
  /** The first day of the current streak. */
  from: Day;
  /** The best streak before it. */
  previousBest: number;
}

function runOf(track: Track): Run {
  const { streak } = track;
  const from = streakStart(track);
  const previousBest = streak.current < streak.best ? streak.best : bestStreakBefore(track, from);
  return { track, current: streak.current, from, previousBest };
}

const isRecord = ({ current, previousBest }: Run) => current > previousBest;

/** A streak must be a record's least length itself, or the card would be back days after each miss. */
function daysWithinReach({ current, previousBest }: Pick<Run, 'current' | 'previousBest'>): number {
  return current - Math.max(MIN_RECORD, Math.floor((2 * previousBest) / 3), previousBest + 1 - MAX_TO_GO);
}

export const isRecordInReach = ({ current, best }: Streak) =>
  current < best && daysWithinReach({ current, previousBest: best }) >= 0;
function recordFinding({ track }: Run): Finding {
  const { current, best } = track.streak;
  return fact('record', {
    tracks: [track],
    identity: [track.habit.id, best],
    counts: { current, best, toGo: best - current + 1 },
    tone: 'working',
    chart: amountBars(current, best),
    steps: [],
  });
}

function longestRunFinding({ track, current, from, previousBest }: Run): Finding {
  const { today, start } = track;
  return fact('longestRun', {
    tracks: [track],
    identity: [track.habit.id, from],
    counts: { current, from, previousBest },
    tone: 'working',
    chart:
      previousBest > 0
        ? amountBars(current, previousBest)
        : timeline([track], Math.max(start, from - WEEK), from, today),
    steps: [showDays(from, today, (day) => isDoneOn(track, day))],
  });
}

/** Until a streak is a week long, one card stays with the best so far, through every miss. */
function firstStreakFindings(runs: readonly Run[]): Finding[] {
  const [leader] = [...runs].sort((a, b) => b.track.streak.best - a.track.streak.best);
  if (!leader || leader.track.streak.best === 0) return [];
  return [isRecord(leader) && leader.current > 1 ? longestRunFinding(leader) : recordFinding(leader)];
}

export function streakFindings({ alive, isNew }: Scope): Finding[] {
  const runs = alive.map(runOf);
  const proven = runs.filter(({ track }) => track.streak.best >= MIN_RECORD);
  if (isNew && proven.length === 0) return firstStreakFindings(runs);

  // Where streaks share a card, the one that earned it first keeps it for as long as it lasts.
  const nearest = proven
    .filter((run) => !isRecord(run) && daysWithinReach(run) >= 0)
    .sort((a, b) => daysWithinReach(b) - daysWithinReach(a));
  const records = proven.filter(isRecord).sort((a, b) => b.current - a.current);
  const beatsProven = ({ previousBest }: Run) => previousBest >= MIN_RECORD;
  const longestUnrivalled = records.find((run) => !beatsProven(run));
  return [
    ...nearest.slice(0, 1).map(recordFinding),
    ...records.filter((run) => beatsProven(run) || run === longestUnrivalled).map(longestRunFinding),
  ];
}
