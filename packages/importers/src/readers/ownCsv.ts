// The check-offs as one CSV, which a spreadsheet opens and the table reader takes back.
import { cached, toIsoDate, type Track } from '@life-calendar/domain';
import Papa from 'papaparse';
import { withDistinctNames } from '../names';

/** A spreadsheet would run such a name as a formula, unless an apostrophe comes first. */
const FORMULA = /^'*[=+\-@]/;

export const unescaped = (cell: string) =>
  cell.startsWith("'") && FORMULA.test(cell) ? cell.slice(1) : cell;

export function checkOffsCsv(tracks: readonly Pick<Track, 'habit' | 'checkOffs'>[]): string {
  const dateOf = cached(toIsoDate);
  const rows = withDistinctNames(
    tracks.map(({ habit, checkOffs }) => ({ name: habit.name, ...checkOffs })),
  ).flatMap(({ name, days, skips }) => [
    ...days.map((day) => [dateOf(day), name, 'done']),
    ...skips.map((day) => [dateOf(day), name, 'skipped']),
  ]);
  // Without a byte-order mark, Excel reads UTF-8 as the system's own encoding.
  return `${Papa.BYTE_ORDER_MARK}${Papa.unparse([['Date', 'Habit', 'Status'], ...rows], { escapeFormulae: FORMULA })}\r\n`;
}
