// A habit's done and skipped days, in the compact form that the rules read.
import { toDay, type Day } from '../calendar/days';
import { toMinute } from '../calendar/times';
import type { HabitLog } from '../habits/habit';

export interface CheckOffs {
  /** Ascending. May run past today, after a flight west. */
  days: readonly Day[];
  /** Beside each day, the minute of the check-off, if it was made on the day itself. */
  minutes: readonly (number | null)[];
  /** Ascending, and never a done day. */
  skips: readonly Day[];
}

export const NO_CHECK_OFFS: CheckOffs = { days: [], minutes: [], skips: [] };

/** Where `day` is in the ascending list, or where it would go. */
export function positionOfDay(days: readonly Day[], day: Day): number {
  let low = 0;
  let high = days.length;
  while (low < high) {
    const middle = (low + high) >> 1;
    if (days[middle]! < day) low = middle + 1;
    else high = middle;
  }
  return low;
}

/** `days` is ascending. */
export const holdsDay = (days: readonly Day[], day: Day) => days[positionOfDay(days, day)] === day;

export const isCheckedOff = ({ days }: CheckOffs, day: Day) => holdsDay(days, day);

/** Sets one day, clearing its skip. Repeating it changes nothing, the first time of day included. */
export function withCheckOff(
  checkOffs: CheckOffs,
  day: Day,
  done: boolean,
  minute: number | null,
): CheckOffs {
  if (isCheckedOff(checkOffs, day) === done) return checkOffs;
  const position = positionOfDay(checkOffs.days, day);
  const days = [...checkOffs.days];
  const minutes = [...checkOffs.minutes];
  if (done) {
    days.splice(position, 0, day);
    minutes.splice(position, 0, minute);
  } else {
    days.splice(position, 1);
    minutes.splice(position, 1);
  }
  return { days, minutes, skips: checkOffs.skips.filter((skip) => skip !== day) };
}

export function checkOffsByHabit(logs: readonly HabitLog[]): Map<string, CheckOffs> {
  const byHabit = new Map<string, { days: Day[]; minutes: (number | null)[]; skips: Day[] }>();
  const dated = logs.filter((log) => log.done || log.skipped).map((log) => ({ log, day: toDay(log.date) }));
  for (const { log, day } of dated.sort((a, b) => a.day - b.day)) {
    const checkOffs = byHabit.get(log.habitId) ?? { days: [], minutes: [], skips: [] };
    byHabit.set(log.habitId, checkOffs);
    if (log.skipped) {
      checkOffs.skips.push(day);
      continue;
    }
    checkOffs.days.push(day);
    checkOffs.minutes.push(log.time === null ? null : toMinute(log.time));
  }
  return byHabit;
}
