// The sentences for findings that claim more than chance.
import { hasQuotaDays, type Day } from '@life-calendar/domain';
import type { Counts, MoodCounts, PatternType } from '@life-calendar/insights';
import { dated, formatSentences } from '../formats';
import { t } from '../translate';
import {
  habitNames,
  meanMood,
  outOf,
  quoted,
  subject,
  weekdayList,
  type Naming,
  type Sentences,
  type Wording,
} from './phrases';

function withQuotaNote(evidence: string, habitIds: readonly string[], from: Day, { tracks }: Naming): string {
  const hasQuota = tracks.some((track) => habitIds.includes(track.habit.id) && hasQuotaDays(track, from - 1));
  return formatSentences(evidence, hasQuota && t('insights.findings.quotaDays'));
}

function linkWords(
  kind: 'pair' | 'goodDays' | 'nextDay',
  habitIds: string[],
  counts: Omit<Counts['pair'], 'among'>,
  naming: Naming,
): Sentences {
  const [lead, follower] = habitNames(habitIds, naming).map(quoted) as [string, string];
  const strings = `insights.findings.${kind}` as const;
  const values = {
    lead,
    follower,
    from: dated(counts.from, naming.today),
    withLead: outOf(counts.withLead),
    withoutLead: outOf(counts.withoutLead),
  };
  return {
    text: t(`${strings}.text`, values),
    evidence: withQuotaNote(
      t(`${strings}.evidence`, values),
      kind === 'goodDays' ? [] : habitIds,
      counts.from,
      naming,
    ),
    hint: kind === 'nextDay' ? t('insights.findings.noCause') : undefined,
    barLabels: [t(`${strings}.withLead`, values), t(`${strings}.withoutLead`)],
  };
}

function moodWords(
  kind: 'mood' | 'nextDayMood',
  habitIds: string[],
  { direction, from, withHabit, withoutHabit }: MoodCounts,
  naming: Naming,
): Sentences {
  const strings = `insights.findings.${kind}` as const;
  const evidence = t(`${strings}.evidence`, {
    from: dated(from, naming.today),
    withMean: meanMood(withHabit.mean),
    withDays: withHabit.days,
    withoutMean: meanMood(withoutHabit.mean),
    withoutDays: withoutHabit.days,
  });
  return {
    text: t(`${strings}.${direction}`, subject(habitIds, naming)),
    evidence: withQuotaNote(evidence, habitIds, from, naming),
    hint: t('insights.findings.noCause'),
    barLabels: [t(`${strings}.withHabit`), t(`${strings}.withoutHabit`)],
  };
}

export const patternWords: { [Type in PatternType]: Wording<Type> } = {
  weekday({ habitIds, counts, winBack }, naming) {
    const values = {
      ...subject(habitIds, naming),
      days: weekdayList(counts.weekdays, 'plural'),
      from: dated(counts.from, naming.today),
      onDays: outOf(counts.onDays),
      otherDays: outOf(counts.otherDays),
    };
    return {
      text: t(`insights.findings.weekday.${counts.direction}`, values),
      evidence: withQuotaNote(t('insights.findings.weekday.evidence', values), habitIds, counts.from, naming),
      hint: winBack > 0 ? t('insights.findings.weekday.hint') : undefined,
    };
  },

  shift({ habitIds, counts: { direction, before, after } }, naming) {
    const values = {
      ...subject(habitIds, naming),
      turn: dated(after.from, naming.today),
      from: dated(before.from, naming.today),
      before: outOf(before),
      after: outOf(after),
    };
    return {
      text: t(`insights.findings.shift.${direction}`, values),
      evidence: withQuotaNote(t('insights.findings.shift.evidence', values), habitIds, before.from, naming),
    };
  },

  pair: ({ habitIds, counts }, naming) =>
    linkWords(counts.among === 'all' ? 'goodDays' : 'pair', habitIds, counts, naming),
  nextDay: ({ habitIds, counts }, naming) =>
    'withLead' in counts
      ? linkWords('nextDay', habitIds, counts, naming)
      : moodWords('nextDayMood', habitIds, counts, naming),
  mood: ({ habitIds, counts }, naming) => moodWords('mood', habitIds, counts, naming),
};
