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
import type { ColumnsChart, Counts, Finding, NextStep } from '../finding';
import { withHysteresis } from '../hysteresis';
import type { Scope } from '../scope';
import { modalBins } from '../statistics/mode';

const WINDOW_DAYS = 8 * WEEK;
const HOUR = 60;
const HOURS = Array.from({ length: 24 }, (_, hour) => hour);
const SPAN_HOURS = 2;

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

  const byHour = HOURS.map(() => 0);
  for (const minute of minutes) byHour[Math.floor(minute / HOUR)]!++;
  const { first: hour, standing } = modalBins(byHour);
  return {
    track,
    from,
    minutes,
    byHour,
    hour,
    spanHours: byHour[(hour + 1) % HOURS.length] === 0 ? 1 : SPAN_HOURS,
    standing,
  };
}

type Assessment = NonNullable<ReturnType<typeof modalHours>>;

function hourColumns({ byHour, hour, spanHours, minutes }: Assessment): ColumnsChart {
  const columns = byHour.map((done, at) => ({
    at,
    percent: percentOf({ done, due: minutes.length }),
    marked: minutesAfter(hour * HOUR, at * HOUR) < spanHours * HOUR,
  }));
  return { axis: 'hour', columns };
}

export interface UsualTime {
  counts: Counts['usualTime'];
  chart: ColumnsChart;
  /** The time for a reminder. */
  minute: number;
  /** No reminder comes in the hour before the usual check-offs. */
  needsReminder: boolean;
}

function summarise(result: Assessment): UsualTime {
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
  const { preferredTime } = track.habit;
  const typical = offsets[offsets.length >> 1]!;
  return {
    counts: { from, startMinute, endMinute, inWindow: offsets.length, timed: minutes.length },
    chart: hourColumns(result),
    minute,
    needsReminder:
      preferredTime === null || minutesAfter(minute - HOUR, toMinute(preferredTime)) > HOUR + typical - early,
  };
}

export function* usualTimeOf(track: Track): Work<UsualTime | null> {
  const lastDays = everyDay(track.today - HELD_DAYS + 1, track.today).reverse();
  const result = yield* withHysteresis(lastDays, (day) => modalHours(track, day));
  return result && summarise(result);
}

function findingOf(track: Track, { counts, chart, minute, needsReminder }: UsualTime): Finding {
  const { id } = track.habit;
  const steps: NextStep[] = needsReminder ? [{ action: 'remind', habitId: id, minute }] : [];
  return fact('usualTime', { tracks: [track], identity: [id], counts, tone: 'neutral', chart, steps });
}

/** One card: the first habit that a reminder could help, or else the first with a usual time. */
export function* usualTimeFindings({ alive }: Scope): Work<Finding[]> {
  let alreadyReminded: Finding | undefined;
  for (const track of alive) {
    const usual = yield* usualTimeOf(track);
    if (usual?.needsReminder) return [findingOf(track, usual)];
    if (usual) alreadyReminded ??= findingOf(track, usual);
  }
  return alreadyReminded ? [alreadyReminded] : [];
}
