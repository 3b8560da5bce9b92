// Another tracker's schedule or reminder, within this app's limits.
import {
  clockTimeField,
  LIMITS,
  twoDigits,
  WEEK,
  WEEKDAYS,
  type Quota,
  type Schedule,
} from '@life-calendar/domain';

export const DAILY: Schedule = { scheduleDays: [...WEEKDAYS], quota: null };

/** The merge sets the week's first day. */
export function timesPer(per: Quota['per'], times: number): Schedule {
  if (times <= LIMITS.quota[per])
    return { ...DAILY, quota: { times: Math.max(1, times), per, weekStart: 1 } };
  return per === 'week' ? DAILY : timesPer('week', Math.floor((WEEK * times) / 30));
}

export function reminderAt(hour: unknown, minute: unknown): string | null {
  const time =
    typeof hour === 'number' && typeof minute === 'number' && `${twoDigits(hour)}:${twoDigits(minute)}`;
  return clockTimeField.safeParse(time).data ?? null;
}
