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
/** A handful teaches nothing. */
const MIN_MISSES = 10;

/** Counts each miss that follows a check-off, by what happened on the next due day. */
function countRebounds(track: Track, from: Day, backNextTime: Rate): void {
  // Backwards, since the check-off before the earliest miss may lie any way ahead of `from`.
  let next: CheckStatus = 'notDue';
  let afterNext: CheckStatus = 'notDue';
  for (let day = track.today; day >= track.start; day--) {
    const status = statusOn(track, day);
    if (status !== 'done' && status !== 'missed') continue;
    if (status === 'done' && next === 'missed' && afterNext !== 'notDue')
      countInto(backNextTime, afterNext === 'done');
    if (day < from) return;
    afterNext = next;
    next = status;
  }
}

export function reboundFindings({ tracks, today, isAway }: Scope): Finding[] {
  const from = Math.max(today - WINDOW_DAYS + 1, firstDayOf(tracks));
  const backNextTime = { done: 0, due: 0 };
  for (const track of tracks) countRebounds(track, from, backNextTime);
  const { done, due } = backNextTime;
  if (isAway || done === 0 || due < MIN_MISSES) return [];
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
