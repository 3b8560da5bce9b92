// How often a habit is meant to be done: on weekdays, or so many times a week or month.
import { z } from 'zod';
import { monthHolding, startOfWeek, WEEKDAYS, type Day, type Stretch } from '../calendar/days';
import { BAD_QUOTA, orNull, scheduleField } from '../input/fields';
import { LIMITS } from '../input/limits';
import { refuseIf } from '../input/refusal';

export const QUOTA_WINDOWS = ['week', 'month'] as const;

const isWithinQuotaLimits = ({ times, per }: { times: number; per: string }) =>
  QUOTA_WINDOWS.some(
    (window) => window === per && Number.isInteger(times) && times >= 1 && times <= LIMITS.quota[window],
  );

const quotaSchema = z
  .object({
    times: z.number(),
    per: z.string().trim().toLowerCase(),
    weekStart: orNull(z.int().min(0).max(6)),
  })
  .refine(isWithinQuotaLimits, BAD_QUOTA)
  .transform(({ times, per, weekStart }) => ({
    times,
    per: per as (typeof QUOTA_WINDOWS)[number],
    weekStart: weekStart ?? 1,
  }));
/** The week's first day is stored, so that a new locale repaints nothing. */
export type Quota = z.infer<typeof quotaSchema>;

export const scheduleSchema = z.object({ scheduleDays: scheduleField, quota: orNull(quotaSchema) });
export type Schedule = z.infer<typeof scheduleSchema>;

/** A quota can be met on any weekday. */
export const scheduleOf = ({ scheduleDays, quota }: Schedule): Schedule => ({
  scheduleDays: quota ? [...WEEKDAYS] : scheduleDays,
  quota,
});

export function readQuota(quota: Quota | null): Quota | null {
  refuseIf(quota !== null && !isWithinQuotaLimits(quota) && 'quotaRange');
  return quota;
}

/** The calendar week or month that holds a day. */
export function windowOf({ per, weekStart }: Quota, day: Day): Stretch {
  if (per === 'month') return monthHolding(day);
  const from = startOfWeek(day, weekStart);
  return { from, to: from + 6 };
}

/** What a window asks for when only some of its days are available. Halves round up. */
export const targetOf = (times: number, available: number, length: number) =>
  Math.round((times * available) / length);

export const weeklySchedule = (times: number, weekStart: number) =>
  scheduleOf({ scheduleDays: [], quota: { times, per: 'week', weekStart } });
