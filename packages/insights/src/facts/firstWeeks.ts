// What can already be said in the first weeks.
import {
  everyDay,
  firstDayOf,
  gapBetween,
  rateBetween,
  shareOf,
  totalCheckOffs,
  type Day,
  type Work,
} from '@life-calendar/domain';
import { rateBars, timeline } from '../charts';
import { fact } from '../compose';
import type { Finding } from '../finding';
import { withHysteresis, type Standing } from '../hysteresis';
import type { Scope } from '../scope';
import { showDays } from '../stretches';

const MIN_DAYS = 3;
const SHOWN_SHARE = 0.7;
const SHOWN_GAP = 0.15;
const HELD_SHARE = 0.5;

export function showingUpFindings({ tracks, today, isNew }: Scope): Finding[] {
  if (!isNew) return [];
  const from = firstDayOf(tracks);
  const byDay = everyDay(from, today).map((day) => rateBetween(tracks, day, day));
  const days = {
    done: byDay.filter(({ done }) => done > 0).length,
    due: byDay.filter(({ due }) => due > 0).length,
  };
  if (days.done === 0 || byDay.length < MIN_DAYS) return [];
  return [
    fact('showingUp', {
      tracks: [],
      identity: [],
      counts: { from, days, checkOffs: tracks.reduce((sum, track) => sum + totalCheckOffs(track), 0) },
      tone: 'working',
      chart: timeline(tracks, from, from, today),
      steps: [showDays(from, today)],
    }),
  ];
}

function strongestStart({ alive, tracks }: Scope, to: Day) {
  const [best] = alive
    .map((track) => ({ track, habit: rateBetween([track], track.start, to) }))
    .filter(({ habit }) => habit.due >= MIN_DAYS)
    .sort((a, b) => gapBetween(b.habit, a.habit));
  if (!best) return null;
  const rest = tracks.filter((track) => track !== best.track);
  const others = rateBetween(rest, firstDayOf(tracks), to);
  const [share, gap] = [shareOf(best.habit), gapBetween(best.habit, others)];
  if (others.due === 0 || share < HELD_SHARE || gap <= 0) return null;
  const standing: Standing = share >= SHOWN_SHARE && gap >= SHOWN_GAP ? 'shown' : 'held';
  return { ...best, others, standing };
}

export function* bestStartFindings(scope: Scope): Work<Finding[]> {
  const { alive, today, isNew } = scope;
  if (!isNew) return [];
  const result = yield* withHysteresis(everyDay(firstDayOf(alive), today).reverse(), (day) =>
    strongestStart(scope, day),
  );
  if (!result) return [];
  const { track, habit, others } = result;
  return [
    fact('bestStart', {
      tracks: [track],
      identity: [],
      counts: { habit, others },
      tone: 'working',
      chart: rateBars(habit, others),
      steps: [],
    }),
  ];
}
