// The words for a week's review, and for a year of life.
import { isUndoneOn, type Day } from '@life-calendar/domain';
import type { Notice, WeekReview, YearSummary } from '@life-calendar/insights';
import { dated, formatFacts, formatList, formatRate, formatSentences, formatStretch } from '../formats';
import { t } from '../translate';
import { outOf, quoted } from './phrases';

function headlineKey({ done, due, usual, to, isBlank }: WeekReview, today: Day) {
  if (done === 0 && to >= today) return 'notYet';
  if (due === 0 || isBlank) return due === 0 ? 'nothingDue' : 'none';
  return done === due && due > 1 ? 'all' : (usual?.standing ?? 'plain');
}

function noticeSentence(notice: Notice, today: Day): string {
  const name = 'track' in notice ? quoted(notice.track.habit.name) : '';
  switch (notice.type) {
    case 'gain':
      return t('insights.week.notices.gain', { name, done: notice.done, before: notice.before });
    case 'steadiest':
      return t('insights.week.notices.steadiest', { name, rate: outOf(notice.rate) });
    default:
      return notice.since === null
        ? t(`insights.week.notices.${notice.type}Ever`, { name })
        : t(`insights.week.notices.${notice.type}`, { name, since: dated(notice.since, today) });
  }
}

export function weekWords(review: WeekReview, today: Day) {
  const { due, usual, notice, rows, to } = review;
  const key = headlineKey(review, today);
  const comparison =
    usual && t('insights.week.usual', { weeks: usual.weeks, rate: outOf({ done: usual.done, due }) });
  return {
    tag: formatFacts(
      t(to < today ? 'insights.week.title' : 'insights.week.soFar'),
      formatStretch(review, today),
    ),
    text: t(`insights.week.headline.${key}`, { rate: outOf(review), due }),
    detail:
      key === 'none'
        ? t('insights.week.none')
        : formatSentences(notice && noticeSentence(notice, today), comparison),
    counts: rows.map(({ track, rate }) =>
      rate.due > 0
        ? outOf(rate)
        : t(
            to >= today && isUndoneOn(track, today) ? 'insights.week.dueToday' : 'insights.charts.nothingDue',
          ),
    ),
  };
}

export function yearWords(year: YearSummary, today: Day) {
  const { age, best, longest, moments } = year;
  const lines = [
    formatFacts(formatStretch(year, today), outOf(year)),
    best && t('insights.years.best', { name: quoted(best.track.habit.name), rate: outOf(best.rate) }),
    longest &&
      t('insights.years.longest', { name: quoted(longest.track.habit.name), length: longest.length }),
    moments.length > 0 &&
      t('insights.years.moments', { titles: formatList(moments.map(({ title }) => title)) }),
  ];
  return {
    label: t('life.age', { age }),
    figure: formatRate(year),
    lines: lines.flatMap((line) => line || []),
  };
}
