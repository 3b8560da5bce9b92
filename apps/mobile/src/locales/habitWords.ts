// What is said about a habit's schedule, beside its box, and about a day's total.
import {
  isLocked,
  isRestDay,
  latestPeriod,
  pauseOf,
  quotaProgressOn,
  scheduleOf,
  statusOn,
  termsOn,
  WEEK,
  type Day,
  type Habit,
  type HabitDraft,
  type Progress,
  type Schedule,
  type Track,
} from '@life-calendar/domain';
import { dated, formatFacts, formatList, formatTime, weekdayName, weekOrder } from './formats';
import { formatNumber } from './region';
import { t } from './translate';

export function formatSchedule({ scheduleDays, quota }: Schedule): string {
  if (quota)
    return t(`habits.quota.${quota.times === 2 ? 'twice' : 'times'}.${quota.per}`, { count: quota.times });
  if (scheduleDays.length === WEEK) return t('common.everyDay');
  if (`${scheduleDays}` === '1,2,3,4,5') return t('common.mondayToFriday');
  const shown = weekOrder().filter((weekday) => scheduleDays.includes(weekday));
  return formatList(shown.map((weekday) => weekdayName(weekday, 'short')));
}

/** A habit as its editor shows it. */
export function habitDraftOf(habit: Habit): HabitDraft {
  const { name, color, preferredTime, goalId, goalAmount } = habit;
  return {
    name,
    color,
    ...scheduleOf(latestPeriod(habit)),
    preferredTime: preferredTime ? formatTime(preferredTime) : '',
    goalId,
    goalAmount: goalId && goalAmount ? formatNumber(goalAmount) : '',
  };
}

function quotaNote(track: Track, day: Day): string | null {
  const progress = day === track.today && quotaProgressOn(track, day);
  if (!progress) return null;
  const { done, target, per } = progress;
  if (statusOn(track, day) === 'open') return t('habits.quota.dueToday', { done, target });
  if (done > target) return t(`habits.quota.beyond.${per}`, { done });
  return t(`habits.quota.${target === 0 ? 'noneNeeded' : 'progress'}.${per}`, { done, target });
}

function pauseNote({ habit, today }: Track): string | null {
  const pause = pauseOf(habit, today);
  if (!pause) return null;
  return pause.until === null
    ? t('day.states.paused')
    : t('habits.pause.until', { date: dated(pause.until, today) });
}

/** Why a habit is outside a day's total, or where its quota stands. */
export function dayNote(track: Track, day: Day): string | null {
  const status = statusOn(track, day);
  const { state, quota } = termsOn(track, day);
  if (status === 'extra' || status === 'skipped') return t(`day.statuses.${status}`);
  if (state === 'paused' && day === track.today) return pauseNote(track) ?? t('day.states.paused');
  if (state !== 'active') return t(`day.states.${state}`);
  if (isRestDay(track, day)) return t('day.restDay');
  if (day < track.spans[0]!.start) return t('day.notBegun');
  return (
    quotaNote(track, day) ??
    (quota && status === 'notDue' && day < track.today ? t('day.statuses.notDue') : null)
  );
}

/** A habit's state today and its terms, on one line. */
export function habitFacts(track: Track): string {
  const { habit, today } = track;
  const notes = isLocked(habit)
    ? [t('day.states.locked')]
    : new Set([dayNote(track, today), pauseNote(track)]);
  return formatFacts(
    ...notes,
    formatSchedule(latestPeriod(habit)),
    habit.preferredTime && formatTime(habit.preferredTime),
  );
}

export const formatExtras = ({ extras }: Progress) => extras > 0 && t('day.extras', { count: extras });
