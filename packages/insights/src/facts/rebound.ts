// How often a miss stays a single miss.
import {
  firstDayOf,
  shareOf,
  statusOn,
  WEEK,
  type CheckStatus,
  type Day,
  type Rate,
  type Track,
} from '@life-calendar/domain';
import { rateBars } from '../charts';
import { fact } from '../compose';
import type { Finding } from '../finding';
import type { Scope } from '../scope';
import { countInto } from '../stretches';

const WINDOW_DAYS = 12 * WEEK;
const USUAL_SHARE = 0.6;
const MIN_MISSES = 5;
const MIN_FIRST_MISSES = 2;

/** Counts each miss that follows a check-off, by what happened on the next due day. */
function countRebounds(track: Track, from: Day, backNextTime: Rate): void {
  let twoBack: CheckStatus = 'notDue';
  let oneBack: CheckStatus = 'notDue';
  for (let day = from; day <= track.today; day++) {
    const status = statusOn(track, day);
    if (status !== 'done' && status !== 'missed') continue;
    if (twoBack === 'done' && oneBack === 'missed') countInto(backNextTime, status === 'done');
    twoBack = oneBack;
    oneBack = status;
  }
}

export function reboundFindings({ alive, today, isNew }: Scope): Finding[] {
  const from = Math.max(today - WINDOW_DAYS + 1, firstDayOf(alive));
  const backNextTime = { done: 0, due: 0 };
  for (const track of alive) countRebounds(track, from, backNextTime);
  const { done, due } = backNextTime;
  if (done === 0 || due < (isNew ? MIN_FIRST_MISSES : MIN_MISSES)) return [];
  return [
    fact('rebound', {
      tracks: [],
      identity: [],
      counts: { from, backNextTime },
      tone: shareOf(backNextTime) >= USUAL_SHARE ? 'working' : 'neutral',
      chart: rateBars(backNextTime, { done: due - done, due }),
      steps: [],
    }),
  ];
}
