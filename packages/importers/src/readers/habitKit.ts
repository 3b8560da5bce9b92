// HabitKit's JSON export.
import { mapInSteps, MS_PER_DAY, type Day, type Schedule, type Work } from '@life-calendar/domain';
import { z } from 'zod';
import { ImportError, type FileHabit, type FileHistory } from '../fileHistory';
import { refuseCrowd, withDistinctNames } from '../names';
import { DAILY, reminderAt, timesPer } from './terms';

const instant = z
  .string()
  .transform((text) => Date.parse(text.trim().replace(/(T[\d:.]+)$/, '$1Z')))
  .pipe(z.number());
const completionSchema = z.object({
  habitId: z.string(),
  date: instant,
  timezoneOffsetInMinutes: z.number(),
  amountOfCompletions: z.number().nullish(),
});
const fileSchema = z.object({
  habits: z.array(
    z.object({
      id: z.string(),
      name: z.string(),
      archived: z.boolean().nullish(),
      orderIndex: z.number().nullish(),
    }),
  ),
  completions: z.array(z.unknown()),
  intervals: z
    .array(
      z.object({
        habitId: z.string(),
        startDate: instant,
        type: z.string().trim().toLowerCase(),
        requiredNumberOfCompletions: z.int().nullish(),
      }),
    )
    .nullish(),
  reminders: z.array(z.object({ habitId: z.string(), hour: z.unknown(), minute: z.unknown() })).catch([]),
});

function checked<Value>(schema: z.ZodType<Value>, value: unknown, ...place: (string | number)[]): Value {
  const { data, error } = schema.safeParse(value);
  if (error) throw new ImportError('badValue', z.core.toDotPath([...place, ...error.issues[0]!.path]));
  return data;
}

/** A date is an instant, and its day is the one where the person then was. */
const dayAt = (time: number, offsetMinutes: number) =>
  Math.floor((time + offsetMinutes * 60_000) / MS_PER_DAY);

function scheduleFor(type: string, times: number): Schedule | null {
  if (type === 'week' || type === 'month') return timesPer(type, times);
  return type === 'day' ? DAILY : null;
}

export function* readHabitKit(json: unknown): Work<FileHistory> {
  const file = checked(fileSchema, json);
  refuseCrowd(file.habits.length);
  const inOrder = [...file.habits].sort((a, b) => (a.orderIndex ?? 0) - (b.orderIndex ?? 0));
  const ticks = new Map(inOrder.map(({ id }): [string, Day[]] => [id, []]));
  const offsets = new Map<string, number>();
  const recordDays = yield* mapInSteps(file.completions, (row, at) => {
    const { habitId, date, timezoneOffsetInMinutes, amountOfCompletions } = checked(
      completionSchema,
      row,
      'completions',
      at,
    );
    const day = dayAt(date, timezoneOffsetInMinutes);
    // The larger offset, so that summer time cannot put an interval's midnight on the day before.
    offsets.set(habitId, Math.max(offsets.get(habitId) ?? -Infinity, timezoneOffsetInMinutes));
    if ((amountOfCompletions ?? 1) > 0) ticks.get(habitId)?.push(day);
    return day;
  });
  const habits = inOrder.map(({ id, name, archived }): FileHabit => {
    const reminder = file.reminders.find(({ habitId }) => habitId === id);
    const schedules = (file.intervals ?? [])
      .filter(({ habitId }) => habitId === id)
      .sort((a, b) => a.startDate - b.startDate)
      .map((interval) => ({
        from: dayAt(interval.startDate, offsets.get(id) ?? 0),
        schedule: scheduleFor(interval.type, interval.requiredNumberOfCompletions ?? 1),
      }));
    return {
      name,
      ticks: ticks.get(id)!,
      skips: [],
      schedules,
      isArchived: archived ?? false,
      reminder: reminderAt(reminder?.hour, reminder?.minute),
    };
  });
  return { source: 'habitKit', habits: withDistinctNames(habits), recordDays };
}
