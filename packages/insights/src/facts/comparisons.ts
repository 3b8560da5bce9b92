// All habits together: this month against the last, and now against a year ago.
import {
  anniversary,
  firstDayOf,
  monthHolding,
  percentOf,
  WEEK,
  type Day,
  type Rate,
} from '@life-calendar/domain';
import { rateBars } from '../charts';
import { fact } from '../compose';
import type { Finding } from '../finding';
import type { Scope } from '../scope';
import { rated, showDays } from '../stretches';

const MIN_DUE = 7;
const LEVEL_POINTS = 5;
const YEAR_AGO_DAYS = 30;

function trendOf(later: Rate, earlier: Rate) {
  const points = percentOf(later)! - percentOf(earlier)!;
  const trend = Math.abs(points) < LEVEL_POINTS ? 'level' : points > 0 ? 'up' : 'down';
  return { trend, tone: trend === 'up' ? 'working' : 'neutral' } as const;
}

const areComparable = (a: Rate, b: Rate) => Math.min(a.due, b.due) >= MIN_DUE && a.done + b.done > 0;

const firstOfMonth = (day: Day) => monthHolding(day).from;

export function monthFindings({ tracks, today, isAway }: Scope): Finding[] {
  // A month's first week says too little, so the month just ended stands in for it.
  const isUnfinished = today - firstOfMonth(today) >= WEEK;
  const to = isUnfinished ? today : firstOfMonth(today) - 1;
  const from = firstOfMonth(to);
  const later = rated(tracks, from, to);
  const earlier = rated(tracks, firstOfMonth(from - 1), from - 1);
  if (isAway || from - firstDayOf(tracks) < WEEK || !areComparable(later, earlier)) return [];
  const { trend, tone } = trendOf(later, earlier);
  return [
    fact('month', {
      tracks: [],
      identity: [from],
      counts: { trend, later, earlier, isUnfinished },
      tone,
      chart: rateBars(later, earlier),
      steps: [showDays(from, to)],
    }),
  ];
}

export function lastYearFindings({ tracks, today, isAway }: Scope): Finding[] {
  const lastYear = anniversary(today, -1);
  const recent = rated(tracks, today - YEAR_AGO_DAYS + 1, today);
  const yearAgo = rated(tracks, lastYear - YEAR_AGO_DAYS + 1, lastYear);
  if (isAway || yearAgo.from < firstDayOf(tracks) || !areComparable(recent, yearAgo)) return [];
  const { trend, tone } = trendOf(recent, yearAgo);
  return [
    fact('lastYear', {
      tracks: [],
      identity: [firstOfMonth(today)],
      counts: { trend, recent, yearAgo },
      tone,
      chart: rateBars(recent, yearAgo),
      steps: [showDays(yearAgo.from, yearAgo.to)],
    }),
  ];
}
