// The sentences for plain facts.
import type { FindingOf, FindingType, PatternType } from '@life-calendar/insights';
import { dated } from '../formats';
import { formatNumber } from '../region';
import { t } from '../translate';
import {
  habitNames,
  monthOf,
  outOf,
  quoted,
  roughly,
  subject,
  timeOf,
  withUnit,
  type Naming,
  type Wording,
} from './phrases';

function lately({ type, habitIds, counts: { recent, before } }: FindingOf<'slip' | 'lift'>, naming: Naming) {
  const weeks = (recent.to - recent.from + 1) / 7;
  return {
    text: t(`insights.findings.lately.${type}`, subject(habitIds, naming)),
    evidence: t('insights.findings.lately.evidence', { recent: outOf(recent), before: outOf(before), weeks }),
  };
}

export const factWords: { [Type in Exclude<FindingType, PatternType>]: Wording<Type> } = {
  slip: lately,
  lift: lately,

  record({ habitIds, counts }, naming) {
    const values = { ...subject(habitIds, naming), ...counts, count: counts.toGo };
    const isFresh = counts.current === 0;
    return {
      text: t(`insights.findings.record.${isFresh ? 'fresh' : 'text'}`, values),
      evidence: t(`insights.findings.record.${isFresh ? 'freshEvidence' : 'evidence'}`, values),
      barLabels: [t('insights.findings.record.current'), t('insights.findings.record.best')],
    };
  },

  longestRun({ habitIds, counts }, naming) {
    const { previousBest } = counts;
    const values = { ...subject(habitIds, naming), ...counts, from: dated(counts.from, naming.today) };
    return {
      text: t('insights.findings.longestRun.text', values),
      evidence: t(
        `insights.findings.longestRun.${previousBest === 0 ? 'firstEvidence' : 'evidence'}`,
        values,
      ),
      barLabels: [t('insights.findings.record.current'), t('insights.findings.longestRun.previous')],
    };
  },

  rebound: ({ counts: { from, backNextTime }, tone }, { today }) => ({
    text: t(`insights.findings.rebound.${tone === 'working' ? 'often' : 'sometimes'}`),
    evidence: t('insights.findings.rebound.evidence', {
      from: dated(from, today),
      backNextTime: outOf(backNextTime),
    }),
    barLabels: [t('insights.findings.rebound.back'), t('insights.findings.rebound.later')],
  }),

  comeback: ({ habitIds, counts: { daysAway, since } }, naming) => ({
    text: t('insights.findings.comeback.text', subject(habitIds, naming)),
    evidence: t('insights.findings.comeback.evidence', {
      daysAway,
      since: outOf(since),
      from: dated(since.from, naming.today),
    }),
  }),

  month({ counts: { trend, later, earlier, isUnfinished } }) {
    const months = { later: monthOf(later.from), earlier: monthOf(earlier.from) };
    return {
      text: t(`insights.findings.month.${isUnfinished ? 'unfinished' : 'finished'}.${trend}`, months),
      evidence: t('insights.findings.month.evidence', {
        ...months,
        laterRate: outOf(later),
        earlierRate: outOf(earlier),
      }),
      barLabels: [months.later, months.earlier],
    };
  },

  lastYear: ({ counts: { trend, recent, yearAgo } }) => ({
    text: t(`insights.findings.lastYear.${trend}`),
    evidence: t('insights.findings.lastYear.evidence', {
      recent: outOf(recent),
      yearAgo: outOf(yearAgo),
      days: recent.to - recent.from + 1,
    }),
    barLabels: [t('insights.findings.lastYear.recent'), t('insights.findings.lastYear.yearAgo')],
  }),

  usualTime: ({ habitIds, counts }, naming) => ({
    text: t('insights.findings.usualTime.text', {
      ...subject(habitIds, naming),
      start: timeOf(counts.startMinute),
      end: timeOf(counts.endMinute),
    }),
    evidence: t('insights.findings.usualTime.evidence', {
      ...counts,
      from: dated(counts.from, naming.today),
    }),
  }),

  goalPace({ habitIds, counts }, naming) {
    const goal = naming.goals.find(({ id }) => id === counts.goalId)!;
    const pace = counts.isOnPace ? 'on' : 'off';
    const values = {
      goal: quoted(goal.title),
      due: dated(counts.due, naming.today),
      from: dated(counts.from, naming.today),
      current: counts.current,
      target: withUnit(formatNumber(counts.target), goal),
      pace: roughly(counts.weeklyPace),
      need: withUnit(roughly(counts.weeklyNeed), goal),
      weeklyNeed: roughly(counts.weeklyNeed),
    };
    return {
      text: t(`insights.findings.goalPace.${pace}`, values),
      evidence: t(`insights.findings.goalPace.${pace}Evidence`, values),
      hint: habitIds.length > 0 ? t('insights.findings.goalPace.hint', subject(habitIds, naming)) : undefined,
      barLabels: [t('insights.findings.goalPace.pace'), t('insights.findings.goalPace.need')],
    };
  },

  untouched({ habitIds, counts: { lastDone, weeks } }, naming) {
    const sentences = habitNames(habitIds, naming)
      .map(quoted)
      .map((name, index) => {
        const day = lastDone[index] ?? null;
        return day === null
          ? t('insights.findings.untouched.neverDone', { name })
          : t('insights.findings.untouched.lastDone', { name, day: dated(day, naming.today) });
      });
    return {
      text: t('insights.findings.untouched.text', { ...subject(habitIds, naming), weeks }),
      evidence: sentences.join(' '),
      hint: t('insights.findings.untouched.hint'),
    };
  },

  mostRoom: ({ habitIds, counts: { recent } }, naming) => ({
    text: t('insights.findings.mostRoom.text', subject(habitIds, naming)),
    evidence: t('insights.findings.mostRoom.evidence', {
      recent: outOf(recent),
      from: dated(recent.from, naming.today),
      to: dated(recent.to, naming.today),
    }),
    hint: t('insights.findings.mostRoom.hint'),
  }),

  welcomeBack: ({ habitIds, counts: { from, checkOffs, best } }, naming) => ({
    text: t('insights.findings.welcomeBack.text'),
    evidence: t('insights.findings.welcomeBack.evidence', {
      ...subject(habitIds, naming),
      count: checkOffs,
      best,
      from: dated(from, naming.today),
    }),
    hint: t('insights.findings.welcomeBack.hint'),
  }),
  showingUp: ({ counts: { from, days, checkOffs } }, { today }) => ({
    text: t('insights.findings.showingUp.text', { done: days.done, count: days.due }),
    evidence: t('insights.findings.showingUp.evidence', { count: checkOffs, from: dated(from, today) }),
  }),

  bestStart({ habitIds, counts: { habit, others } }, naming) {
    const { habits } = subject(habitIds, naming);
    return {
      text: t('insights.findings.bestStart.text', { habits }),
      evidence: t('insights.findings.bestStart.evidence', { habit: outOf(habit), others: outOf(others) }),
      barLabels: [habits, t('insights.findings.bestStart.others')],
    };
  },
};
