// The periods that a file implies for a habit. None of them invents a miss.
import {
  backfillTerms,
  everyDay,
  holdsDay,
  scheduleOf,
  spansOf,
  toDay,
  toIsoDate,
  WEEK,
  type CheckOffs,
  type Day,
  type Habit,
  type NewPeriod,
  type Schedule,
  type Stretch,
} from '@life-calendar/domain';
import type { FileHabit } from '../fileHistory';
import { DAILY } from '../readers/terms';
import { inferSchedule } from './infer';

const STALE_DAYS = 60;
const SILENCE_DAYS = 2 * WEEK;

export interface Span extends Stretch {
  /** Ascending: the days with a record of any kind, in the file or in the app. */
  recordDays: readonly Day[];
}

function silencesIn({ from, to, recordDays }: Span): Stretch[] {
  return recordDays.flatMap((day, at) => {
    const next = recordDays[at + 1] ?? day;
    return day >= from && next <= to && next - day > SILENCE_DAYS ? { from: day + 1, to: next - 1 } : [];
  });
}

/** Its last day is the file's, or its own last tick if it has been given up. */
export function spanOf(
  { ticks, skips, isArchived }: FileHabit,
  recordDays: readonly Day[],
  known: CheckOffs,
  today: Day,
) {
  const fileEnd = Math.max(recordDays.at(-1) ?? today, ticks.at(-1) ?? -Infinity);
  const ownDays = known.days.filter((day) => day <= fileEnd);
  const lastKept = Math.max(ticks.at(-1) ?? skips.at(-1) ?? fileEnd, ownDays.at(-1) ?? -Infinity);
  const isOver = Boolean(isArchived) || today - lastKept > STALE_DAYS;
  const from = Math.min(ticks[0] ?? today, skips[0] ?? today);
  const unrecorded = [...ownDays, ...ticks].filter((day) => !holdsDay(recordDays, day));
  return {
    from,
    to: isOver ? lastKept : fileEnd,
    isOver,
    recordDays: unrecorded.length > 0 ? ascending([...recordDays, ...unrecorded]) : recordDays,
  };
}

export const ascending = (days: Iterable<Day>) => [...Float64Array.from(new Set(days)).sort()];

interface Terms {
  /** The person's correction, for the whole history. */
  schedule: Schedule | undefined;
  weekStart: number;
  /** The day from which the app's own records speak. */
  resumesOn: Day;
}

export function periodsOf(
  habit: FileHabit,
  span: ReturnType<typeof spanOf>,
  { schedule, weekStart, resumesOn }: Terms,
): NewPeriod[] {
  const { from, to, isOver } = span;
  const stated = habit.schedules ?? [];
  const isInferred = stated.length === 0 || stated.some((one) => !one.schedule);
  const pauses = isInferred ? silencesIn(span) : [];
  const away = new Set([...habit.skips, ...pauses.flatMap((pause) => everyDay(pause.from, pause.to))]);
  const inferred =
    isInferred && !schedule
      ? inferSchedule(
          everyDay(from, to).filter((day) => !away.has(day)),
          new Set(habit.ticks),
          weekStart,
        )
      : DAILY;
  const after = Math.max(from, to + 1);
  if (!isOver && after < resumesOn) pauses.push({ from: after, to: resumesOn - 1 });

  const changes = schedule
    ? []
    : stated
        .slice(1)
        .map((one) => one.from)
        .filter((day) => day > from && day <= to);
  return ascending([from, ...changes, ...pauses.map((pause) => pause.from), ...(isOver ? [after] : [])]).map(
    (day) => {
      const { scheduleDays, quota } =
        schedule ?? (stated.findLast((one) => one.from <= day) ?? stated[0])?.schedule ?? inferred;
      const pause = pauses.find((one) => one.from <= day && day <= one.to);
      return {
        from: toIsoDate(day),
        state: isOver && day === after ? 'archived' : pause ? 'paused' : 'active',
        until: pause ? toIsoDate(pause.to) : null,
        scheduleDays,
        quota: quota && { ...quota, weekStart },
        imported: true,
      };
    },
  );
}

/** The first day that an existing habit's own periods, or its logs from after the file's end, speak for. */
export function ownFrom(habit: Habit, known: CheckOffs, fileEnd: Day): Day {
  const own = habit.periods.find(({ imported }) => !imported);
  const start = own === habit.periods[0] ? spansOf(habit, known)[0]!.start : own ? toDay(own.from) : Infinity;
  return Math.min(start, known.days.find((day) => day > fileEnd) ?? Infinity);
}

/** The habit's periods from a day on, the first of which starts on it. */
export function periodsFrom(habit: Habit, day: Day): NewPeriod[] {
  const from = toIsoDate(day);
  const later = habit.periods.filter((period) => period.from >= from);
  const inForce = habit.periods.findLast((period) => period.from < from) ?? {
    ...scheduleOf(backfillTerms(habit)),
    state: 'active',
    imported: true,
  };
  return later[0]?.from === from ? later : [{ ...inForce, from }, ...later];
}

/** Puts the file's periods in the place of those that an earlier import made for the same days. */
export function spliced(habit: Habit, periods: readonly NewPeriod[], until: Day): NewPeriod[] {
  const used = periods.filter(({ from }) => toDay(from) < until);
  if (!used[0]) return habit.periods;
  return [
    ...habit.periods.filter(({ from }) => from < used[0]!.from),
    ...used,
    ...(until === Infinity ? [] : periodsFrom(habit, until)),
  ];
}
