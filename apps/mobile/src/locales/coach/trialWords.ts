// The words for a trial. They set the count beside the long-run usual, and give the change no credit.
import type { TrialProgress } from '@life-calendar/coach';
import { shareOf, toDay, type Day } from '@life-calendar/domain';
import { quoted, weekdayList } from '../findings/phrases';
import { dated, formatSentences, formatTime } from '../formats';
import { t } from '../translate';
import type { AdviceWords } from './words';

export const planDays = (weekdays: readonly number[] | null) =>
  weekdays
    ? t('trials.plan.onDays', { days: weekdayList(weekdays, 'plural') })
    : t('trials.plan.everyDueDay');

export function trialWords(
  { trial, habit, since, usual, isRipe, answers }: TrialProgress,
  today: Day,
): AdviceWords {
  const { kind, time, weekdays, startedOn } = trial;
  const counts = {
    ...since,
    from: dated(toDay(startedOn), today),
    days: weekdayList(weekdays ?? [], 'plural'),
  };
  const size = isRipe ? answers.find((answer) => answer === 'smaller' || answer === 'bigger') : undefined;
  const outcome = formatSentences(
    t(weekdays ? 'trials.sinceOnDays' : 'trials.since', counts),
    usual &&
      since.due > 1 &&
      t(kind === 'habit' ? 'trials.usualOfOthers' : 'trials.usual', {
        done: Math.round(shareOf(usual) * since.due),
        due: since.due,
      }),
    size && t(`trials.${size}`, { size: trial[size]! }),
  );
  return {
    text: t(`trials.${isRipe ? 'question' : 'subject'}.${kind}`, {
      name: quoted(habit.name),
      time: time ? formatTime(time) : '',
    }),
    reason: since.due === 0 ? t('trials.nothingYet') : outcome,
  };
}
