// When a habit usually gets checked off, and a reminder to match.
import {
  everyDay,
  MINUTES_PER_DAY,
  percentOf,
  positionOfDay,
  toMinute,
  WEEK,
  type Day,
  type Track,
  type Work,
} from '@life-calendar/domain';
import { fact } from '../compose';
import type { ColumnsChart, Finding } from '../finding';
import { withHysteresis, type Standing } from '../hysteresis';
import type { Scope } from '../scope';

const WINDOW_DAYS = 8 * WEEK;
const HOUR = 60;
const HOURS = Array.from({ length: 24 }, (_, hour) => hour);
const SPAN_HOURS = 2;
const SHOWN_SHARE = 0.65;
const HELD_SHARE = 0.5;
/** Check-offs at the usual time must outnumber the rest by this many, so that a few cannot turn it. */
const MIN_LEAD = 4;
const HELD_DAYS = 4 * WEEK;
const REMINDER_STEP = 15;

/** Minutes from `start` on to `minute`, past midnight if need be. */
const minutesAfter = (start: number, minute: number) => (minute - start + MINUTES_PER_DAY) % MINUTES_PER_DAY;

function modalHours(track: Track, to: Day) {
  const { days, minutes: allMinutes } = track.checkOffs;
  const from = Math.max(track.start, to - WINDOW_DAYS + 1);
  const minutes = allMinutes
    .slice(positionOfDay(days, from), positionOfDay(days, to + 1))
    .filter((minute) => minute !== null);
  if (minutes.length < MIN_LEAD) return null;

  const byHour = HOURS.map(() => 0);
  for (const minute of minutes) byHour[Math.floor(minute / HOUR)]!++;
  const countAt = (hour: number) => byHour[hour % HOURS.length]!;
  const countFrom = (hour: number) => countAt(hour) + countAt(hour + 1);
  const hour = HOURS.reduce((best, next) =>
    (countFrom(next) - countFrom(best) || countAt(next) - countAt(best)) > 0 ? next : best,
  );
  const share = countFrom(hour) / minutes.length;
  const isClear = share >= SHOWN_SHARE && 2 * countFrom(hour) - minutes.length >= MIN_LEAD;
  const standing: Standing = isClear ? 'shown' : share > HELD_SHARE ? 'held' : 'dropped';
  return {
    track,
    from,
    minutes,
    byHour,
    hour,
    spanHours: countAt(hour + 1) === 0 ? 1 : SPAN_HOURS,
    standing,
  };
}

type Assessment = NonNullable<ReturnType<typeof modalHours>>;

/** A reminder already fits if it comes within the usual time, or in the hour before it. */
function needsReminder({ track: { habit }, hour, spanHours }: Assessment): boolean {
  if (habit.preferredTime === null) return true;
  return minutesAfter((hour - 1) * HOUR, toMinute(habit.preferredTime)) > (spanHours + 1) * HOUR;
}

function hourColumns({ byHour, hour, spanHours, minutes }: Assessment): ColumnsChart {
  const columns = byHour.map((done, at) => ({
    at,
    percent: percentOf({ done, due: minutes.length }),
    marked: minutesAfter(hour * HOUR, at * HOUR) < spanHours * HOUR,
  }));
  return { axis: 'hour', columns };
}

function findingOf(result: Assessment): Finding {
  const { track, from, minutes, hour, spanHours } = result;
  const startMinute = hour * HOUR;
  const offsets = minutes
    .map((minute) => minutesAfter(startMinute, minute))
    .filter((offset) => offset < spanHours * HOUR)
    .sort((a, b) => a - b);
  // The reminder comes before three quarters of the usual check-offs.
  const early = Math.floor(offsets[offsets.length >> 2]! / REMINDER_STEP) * REMINDER_STEP;
  const minute = (startMinute + early) % MINUTES_PER_DAY;
  const endMinute = (startMinute + spanHours * HOUR) % MINUTES_PER_DAY;
  return fact('usualTime', {
    tracks: [track],
    identity: [track.habit.id],
    counts: { from, startMinute, endMinute, inWindow: offsets.length, timed: minutes.length },
    tone: 'neutral',
    chart: hourColumns(result),
    steps: needsReminder(result) ? [{ action: 'remind', habitId: track.habit.id, minute }] : [],
  });
}

/** One card: the oldest habit that a reminder could help, or else the oldest with a usual time. */
export function* usualTimeFindings({ alive, today }: Scope): Work<Finding[]> {
  const lastDays = everyDay(today - HELD_DAYS + 1, today).reverse();
  let alreadyReminded: Assessment | null = null;
  for (const track of alive) {
    const result = yield* withHysteresis(lastDays, (day) => modalHours(track, day));
    if (result && needsReminder(result)) return [findingOf(result)];
    alreadyReminded ??= result;
  }
  return alreadyReminded ? [findingOf(alreadyReminded)] : [];
}
