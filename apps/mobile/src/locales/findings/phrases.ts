// The small phrases that sentences about findings are built from.
import {
  toCivil,
  toClockTime,
  trackWithId,
  weekdaysFrom,
  type Day,
  type Goal,
  type History,
  type Rate,
} from '@life-calendar/domain';
import type { FindingOf, FindingType } from '@life-calendar/insights';
import { formatList, formatTime, weekdayName, weekOrder } from '../formats';
import { formatNumber } from '../region';
import { t, type StringKey } from '../translate';

export type Naming = Pick<History, 'today' | 'tracks' | 'goals'>;

export interface Sentences {
  text: string;
  evidence: string;
  hint?: string;
  /** For a chart of two bars. */
  barLabels?: [string, string];
}

export type Wording<Type extends FindingType> = (finding: FindingOf<Type>, naming: Naming) => Sentences;

export const quoted = (name: string) => t('insights.findings.quoted', { name });

function joined(items: readonly string[]): string {
  if (items.length < 2) return items[0] ?? '';
  return t('insights.findings.and', { first: formatList(items.slice(0, -1)), last: items.at(-1)! });
}

export function habitNames(habitIds: readonly string[], { tracks }: Naming): string[] {
  return habitIds.map((id) => trackWithId(tracks, id)!.habit.name);
}

/** `habits` fits a headline; `names` lists them all. */
export function subject(habitIds: readonly string[], naming: Naming) {
  const count = habitIds.length;
  const names = joined(habitNames(habitIds, naming).map(quoted));
  return { count, names, habits: count > 2 ? t('insights.findings.manyHabits', { count }) : names };
}

export const outOf = ({ done, due }: Rate) => t('insights.count', { done, due });

export const monthOf = (day: Day) => t(`insights.months.m${toCivil(day).month}` as StringKey);

export const timeOf = (minute: number) => formatTime(toClockTime(minute));

/** A run of days is read in its own order, so a weekend is never "Sunday and Saturday". */
export function weekdayList(weekdays: readonly number[], form: Parameters<typeof weekdayName>[1]): string {
  const runsIntoSunday = weekdays.includes(0) && weekdays.includes(6);
  const order = runsIntoSunday ? weekdaysFrom(1) : weekdays.includes(0) ? weekdaysFrom(0) : weekOrder();
  return joined(order.filter((day) => weekdays.includes(day)).map((day) => weekdayName(day, form)));
}

/** One decimal; two for an amount under 1, and none from 100. */
export function roughly(value: number): string {
  const scale = Math.abs(value) < 1 ? 100 : Math.abs(value) < 100 ? 10 : 1;
  return formatNumber(Math.round(value * scale) / scale);
}

/** Always with its decimal, so that 4.0 reads as a mean beside 3.6. */
export function meanMood(mean: number): string {
  return formatNumber(Math.round(mean * 10) / 10, 1);
}

export const withUnit = (amount: string, { unit }: Goal) =>
  t('insights.findings.goalPace.amount', { amount, unit }).trim();
