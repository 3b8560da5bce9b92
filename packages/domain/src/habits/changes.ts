// How a change starts a new period without repainting the past.
import { toDay, toIsoDate, type Day, type Stretch } from '../calendar/days';
import { isCheckedOff, type CheckOffs } from '../history/checkOffs';
import { isDoneOn } from '../history/status';
import { buildTrack } from '../history/tracks';
import { latestPeriod, latestStart, withPeriods, type Habit, type Period } from './habit';
import { scheduleOf, type Schedule } from './schedule';
import { backfillTerms, spansOf } from './spans';

export interface Pause {
  /** Its last day; null until it is resumed. */
  until: Day | null;
}

/** What a period says, with the pause apart from the state, since a lock or a new schedule keeps it running. */
export interface Choices extends Schedule {
  state: 'active' | 'archived' | 'locked';
  pause: Pause | null;
}

function choicesOn({ state, until, keepsPause, ...schedule }: Period, day: Day): Choices {
  const lastDay = until === null ? null : toDay(until);
  const isPaused = (state === 'paused' || keepsPause) && day <= (lastDay ?? Infinity);
  return {
    state: state === 'paused' ? 'active' : state,
    pause: isPaused ? { until: lastDay } : null,
    ...scheduleOf(schedule),
  };
}

function periodFrom(start: Day, { state, pause, ...schedule }: Choices): Period {
  const isPaused = pause !== null && state !== 'archived';
  return {
    from: toIsoDate(start),
    state: isPaused && state === 'active' ? 'paused' : state,
    until: isPaused && pause.until !== null ? toIsoDate(pause.until) : null,
    keepsPause: isPaused && state === 'locked',
    ...scheduleOf(schedule),
  };
}

const keyOf = ({ state, pause, scheduleDays, quota }: Choices) =>
  JSON.stringify([state, pause, quota ? [quota.times, quota.per, quota.weekStart] : scheduleDays]);

/** The pause that is running today, or that waits until tomorrow for today's check-off. */
export const pauseOf = (habit: Habit, today: Day) => choicesOn(latestPeriod(habit), today).pause;

/** For a first period that is being replaced: the days that were ticked before it keep their schedule. */
function keepingBackfill(habit: Habit, checkOffs: CheckOffs, start: Day): Habit {
  return (checkOffs.days[0] ?? start) < start
    ? { ...habit, backfill: scheduleOf(backfillTerms(habit)) }
    : habit;
}

function startOn(start: Day, habit: Habit, checkOffs: CheckOffs, choices: Choices): Habit {
  const earlier = habit.periods.filter((period) => toDay(period.from) < start);
  const previous = earlier.at(-1);
  if (previous && keyOf(choicesOn(previous, start)) === keyOf(choices)) return withPeriods(habit, earlier);
  return withPeriods(previous ? habit : keepingBackfill(habit, checkOffs, start), [
    ...earlier,
    periodFrom(start, choices),
  ]);
}

/** Today, unless that would drop a check-off already made today. */
function startSoonest(habit: Habit, checkOffs: CheckOffs, choices: Choices, today: Day): Habit {
  const fromToday = startOn(today, habit, checkOffs, choices);
  const countsToday = (version: Habit) => isDoneOn(buildTrack(version, checkOffs, today), today);
  const dropsCheckOff = isCheckedOff(checkOffs, today) && countsToday(habit) && !countsToday(fromToday);
  return dropsCheckOff ? startOn(today + 1, habit, checkOffs, choices) : fromToday;
}

/** Applies a schedule edit, pause, resume, archive, restore, lock or unlock. An unchanged habit is the same object. */
export function changeTerms(habit: Habit, checkOffs: CheckOffs, change: Partial<Choices>, today: Day): Habit {
  const current = choicesOn(latestPeriod(habit), today);
  const choices = { ...current, ...change };
  return keyOf(choices) === keyOf(current) ? habit : startSoonest(habit, checkOffs, choices, today);
}

/** Starts today the terms that were to start later, unless today's check-off still holds them back. */
export function bringTermsForward(habit: Habit, checkOffs: CheckOffs, today: Day): Habit {
  if (latestStart(habit) <= today) return habit;
  return startSoonest(habit, checkOffs, choicesOn(latestPeriod(habit), today), today);
}

/** Pauses the days of a past stretch on which the habit was active. */
export function pauseOver(habit: Habit, checkOffs: CheckOffs, { from, to }: Stretch): Habit {
  const [first, last] = [toIsoDate(from), toIsoDate(to)];
  const reachesBack = spansOf(habit, checkOffs)[0]!.start < from && habit.periods[0]!.from >= first;
  const periods = habit.periods.flatMap((period, index): Period[] => {
    const { state, pause } = choicesOn(period, to);
    const overlaps = period.from <= last && (habit.periods[index + 1]?.from ?? '9999') > first;
    if (!overlaps || state !== 'active' || pause) return [period];
    const paused = periodFrom(toDay(period.from), { ...period, state: 'active', pause: { until: to } });
    return period.from >= first ? [paused] : [period, { ...paused, from: first }];
  });
  if (!reachesBack) return withPeriods(habit, periods);
  const beforeCreation = periodFrom(from, { ...backfillTerms(habit), state: 'active', pause: { until: to } });
  return withPeriods(
    keepingBackfill(habit, checkOffs, from),
    periods[0]!.from > first ? [beforeCreation, ...periods] : periods,
  );
}
