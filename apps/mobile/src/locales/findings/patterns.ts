// The sentences for findings that claim more than chance.
import { hasQuotaDays, percentOf } from '@life-calendar/domain';
import type { PatternType } from '@life-calendar/insights';
import { dated } from '../formats';
import { t } from '../translate';
import { habitNames, meanMood, outOf, quoted, subject, weekdayList, type Wording } from './phrases';

/** A day that is done this rarely is a choice, and calling it hard would be wrong. */
const DAY_OFF_PERCENT = 10;

export const patternWords: { [Type in PatternType]: Wording<Type> } = {
  weekday({ habitIds, counts, steps }, naming) {
    const isDayOff = counts.direction === 'hard' && percentOf(counts.onDays)! <= DAY_OFF_PERCENT;
    const values = {
      ...subject(habitIds, naming),
      days: weekdayList(counts.weekdays, 'plural'),
      from: dated(counts.from, naming.today),
      onDays: outOf(counts.onDays),
      otherDays: outOf(counts.otherDays),
    };
    return {
      text: t(`insights.findings.weekday.${isDayOff ? 'dayOff' : counts.direction}`, values),
      evidence: t('insights.findings.weekday.evidence', values),
      hint: steps.some(({ action }) => action === 'rest') ? t('insights.findings.weekday.hint') : undefined,
    };
  },

  shift({ habitIds, counts: { direction, before, after } }, naming) {
    const countsQuotaDays = naming.tracks.some(
      (track) => habitIds.includes(track.habit.id) && hasQuotaDays(track, before.from),
    );
    const values = {
      ...subject(habitIds, naming),
      turn: dated(after.from, naming.today),
      from: dated(before.from, naming.today),
      before: outOf(before),
      after: outOf(after),
    };
    return {
      text: t(`insights.findings.shift.${direction}`, values),
      evidence: t(`insights.findings.shift.${countsQuotaDays ? 'quotaEvidence' : 'evidence'}`, values),
    };
  },

  pair({ habitIds, counts }, naming) {
    const [lead, follower] = habitNames(habitIds, naming).map(quoted) as [string, string];
    const strings = counts.among === 'all' ? 'insights.findings.goodDays' : 'insights.findings.pair';
    const values = {
      lead,
      follower,
      from: dated(counts.from, naming.today),
      withLead: outOf(counts.withLead),
      withoutLead: outOf(counts.withoutLead),
    };
    return {
      text: t(`${strings}.text`, values),
      evidence: t(`${strings}.evidence`, values),
      barLabels: [t(`${strings}.withLead`, values), t(`${strings}.withoutLead`)],
    };
  },

  mood({ habitIds, counts: { direction, from, withHabit, withoutHabit } }, naming) {
    return {
      text: t(`insights.findings.mood.${direction}`, subject(habitIds, naming)),
      evidence: t('insights.findings.mood.evidence', {
        from: dated(from, naming.today),
        withMean: meanMood(withHabit.mean),
        withDays: withHabit.days,
        withoutMean: meanMood(withoutHabit.mean),
        withoutDays: withoutHabit.days,
      }),
      hint: t('insights.findings.mood.hint'),
      barLabels: [t('insights.findings.mood.withHabit'), t('insights.findings.mood.withoutHabit')],
    };
  },
};
