// Arithmetic on a habit's weekday and hour counts.
import type { Week } from '@life-calendar/coach';
import { sumRates, WEEKDAYS } from '@life-calendar/domain';
import { modalBins } from '@life-calendar/insights';
import type { HabitSummary } from '@life-calendar/suggestions-api/schemas';

const mostDue = (week: Week) => Math.max(...week.map((rate) => rate?.due ?? 0));

/**
 * Leaves out a weekday that was due far less often than the rest, as it may have left the schedule.
 * A habit in its first week has no regular days yet.
 */
export function regularDays(week: Week): number[] {
  const most = mostDue(week);
  return most < 2 ? [] : WEEKDAYS.filter((day) => (week[day]?.due ?? 0) >= most / 2);
}

/** When a habit is usually checked off. */
export interface UsualBand {
  /** The start of the busiest two-hour band. */
  fromHour: number;
  /** A time inside the band, leaning towards its busier neighbour. */
  minute: number;
  inBand: number;
  /** Check-offs that carry a time. */
  timed: number;
}

export const BAND_HOURS = 2;

export function usualBand(bands: HabitSummary['byHourBand']): UsualBand | null {
  const counts = bands.map(({ done }) => done);
  const inBand = Math.max(...counts);
  const band = counts.indexOf(inBand);
  const [before = 0, after = 0] = [counts.at(band - 1), counts[(band + 1) % counts.length]];
  const timed = sumRates(bands).done;
  if (modalBins(counts).standing !== 'shown') return null;
  const lean = (after - before) / inBand;
  const fromHour = band * BAND_HOURS;
  return {
    fromHour,
    minute: (fromHour + 1) * 60 + (Math.abs(lean) > 0.25 ? 30 * Math.sign(lean) : 0),
    inBand,
    timed,
  };
}

/** A check-off marks the end of a habit, so a reminder comes a little earlier, though inside the band. */
export const startMinute = ({ minute }: UsualBand) => minute - 30;
