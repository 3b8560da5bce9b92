// What is said beside a habit's box, and about a day's total.
import { isRestDay, statusOn, type Day, type Progress, type Track } from '@life-calendar/domain';
import { t } from './translate';

/** Why a habit is outside a day's total, if it is. */
export function dayNote(track: Track, day: Day): string | null {
  if (statusOn(track, day) === 'extra') return t('day.extra');
  return isRestDay(track, day) ? t('day.restDay') : null;
}

export const formatExtras = ({ extras }: Progress) => extras > 0 && t('day.extras', { count: extras });
