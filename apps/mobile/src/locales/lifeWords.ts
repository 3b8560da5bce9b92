// What is said about a year of life and its moments.
import {
  toCivil,
  toDay,
  WEEK,
  weekdayOf,
  yearsSince,
  type Day,
  type LifeYear,
  type Milestone,
  type Occurrence,
  type Rate,
} from '@life-calendar/domain';
import { dated, formatDay, formatFacts, formatList, formatRate, weekdayName } from './formats';
import { t } from './translate';

export function yearSpan({ first, last }: LifeYear): string {
  const [from, to] = [`${toCivil(first).year}`, `${toCivil(last).year}`];
  return from === to ? from : t('life.years', { from, to: to.slice(2) });
}

export const chapterEnd = ({ until }: Milestone) =>
  until &&
  (until === 'ongoing' ? t('milestones.ongoing') : t('milestones.until', { date: formatDay(toDay(until)) }));

/** What a screen reader hears for a year. */
export function describeYear(year: LifeYear, today: Day, rate: Rate, moments: readonly Occurrence[]): string {
  const parts = [t('life.age', { age: year.age }), yearSpan(year)];
  if (year.first <= today && today <= year.last) parts.push(t('life.summary.current'));
  if (rate.due > 0)
    parts.push(t('life.yearDone', { rate: formatRate(rate) }), t('life.summary.done', { ...rate }));
  else parts.push(t(year.first > today ? 'life.summary.ahead' : 'life.summary.nothingDue'));
  for (const { milestone, day } of moments)
    parts.push(formatFacts(milestone.title, formatDay(day, 'dayMonth'), chapterEnd(milestone)));
  return formatList(parts);
}

export function describeLived(years: readonly LifeYear[], today: Day): string {
  const birth = years[0]!.first;
  const lived = { done: Math.max(0, today - birth + 1), due: years.at(-1)!.last - birth + 1 };
  return formatFacts(t('life.daysLived', { count: lived.done }), formatRate(lived));
}

/** Today, tomorrow, a weekday within the week, or else a date. */
export function formatSoon(day: Day, today: Day): string {
  if (day - today < 2) return t(day === today ? 'common.soon.today' : 'common.soon.tomorrow');
  return t('common.soon.on', { day: day - today < WEEK ? weekdayName(weekdayOf(day)) : dated(day, today) });
}

export function describeFamilyDate(
  { milestone: { type, person, title, date }, day }: Occurrence,
  today: Day,
): string {
  const values = {
    title,
    person: person ?? '',
    when: formatSoon(day, today),
    count: yearsSince(toDay(date), day),
  };
  if (values.count === 0) return t('life.family.first', values);
  return t(type === 'birthday' && person ? 'life.family.turns' : 'life.family.years', values);
}
