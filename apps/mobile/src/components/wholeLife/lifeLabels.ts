// The labels beside the whole life, fitted to their column.
import { placeLabels, toCivil, type Occurrence, type Point } from '@life-calendar/domain';
import { isolate } from '../../locales/isolate';
import { t } from '../../locales/translate';
import type { GridContent } from '../life/gridContent';
import { emsOf, fitText, fitTwoLines } from './fitText';
import type { LifeSheet } from './lifeSheet';

export interface LifeLabel {
  kind: 'year' | 'moment' | 'today';
  /** What it names. */
  from: Point;
  /** The middle of its first line. */
  y: number;
  lines: string[];
}

interface Column {
  ems: number;
  line: number;
  height: number;
}

/** With no moment to name, the decades get their years. */
export function lifeLabels(
  { years, today }: GridContent,
  named: readonly Occurrence[],
  sheet: LifeSheet,
  { ems, line, height }: Column,
): LifeLabel[] {
  const item = (kind: LifeLabel['kind'], from: Point, title: string) => ({
    kind,
    from,
    title,
    y: from.y,
    isPinned: kind !== 'moment',
  });
  const decades = years
    .filter(({ age }) => (named.length > 0 ? age === 0 : age % 10 === 0))
    .map(({ age, first }) => {
      const year = `${toCivil(first).year}`;
      return item('year', sheet.centreOf(age, 0), age === 0 ? t('life.born', { year }) : year);
    });
  const moments = named.map(({ day, milestone }) => item('moment', sheet.centreOfDay(day), milestone.title));
  const placed = placeLabels(
    [...decades, ...moments, item('today', sheet.centreOfDay(today), t('common.today'))],
    line,
    height,
  );

  return placed.map(({ y, items }, index) => {
    const { kind, from, title } = items[0]!;
    const others = items.length > 1 ? ` ${t('life.others', { count: items.length - 1 })}` : '';
    const hasRoomBelow = (placed[index + 1]?.y ?? height) - y >= 2.2 * line;
    const lines = hasRoomBelow
      ? fitTwoLines(title, ems, ems - emsOf(others))
      : [fitText(title, ems - emsOf(others))];
    return {
      kind,
      from,
      y,
      lines: lines.map((text, nth) => isolate(text) + (nth === lines.length - 1 ? others : '')),
    };
  });
}
