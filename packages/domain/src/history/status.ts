// What became of a habit on a day.
import type { Day } from '../calendar/days';
import { Mark } from './marks';
import type { Track } from './tracks';

/** `open` is due today and not done yet. `extra` is done when not due, and counts toward nothing. */
export type CheckStatus = keyof typeof Mark;

const STATUS_OF_MARK: CheckStatus[] = [];
for (const [status, mark] of Object.entries(Mark)) STATUS_OF_MARK[mark] = status as CheckStatus;

/** Days before the habit began, and after today, are not due. */
export function statusOn(track: Track, day: Day): CheckStatus {
  return STATUS_OF_MARK[track.marks[day - track.start] ?? Mark.notDue]!;
}

/** Done, whether it was due or not. */
export function isTickedOn(track: Track, day: Day): boolean {
  const status = statusOn(track, day);
  return status === 'done' || status === 'extra';
}

export const isDoneOn = (track: Track, day: Day) => statusOn(track, day) === 'done';

/** Due and not done, whether or not the day is over. */
export const isUndoneOn = (track: Track, day: Day) => ['missed', 'open'].includes(statusOn(track, day));
export const isMissedOn = (track: Track, day: Day) => statusOn(track, day) === 'missed';
