// Finds a table among a sheet's rows, and guesses what its columns are.
import { LIMITS } from '@life-calendar/domain';
import { ImportError, type Layout } from '../fileHistory';
import { refuseCrowd } from '../names';
import { readColumn } from '../text/cells';
import { looksLikeDate } from '../text/dates';
import { headerKey, type Rows } from '../text/rows';

const SAMPLE_ROWS = 200;
const DATE_HEADER = /date|fecha|datum|^(data|day|dia|jour|tag)$/;
const STAMP_HEADER = /stamp|created|updated|edited|modified/;
const HABIT_HEADER = /^(habit|habito|habitude|gewohnheit)(name|title)?$/;
const NAME_HEADER = /^(name|title|activity|task|goal|nombre)(name)?$/;
/** The surest first. */
const VALUE_HEADERS = [
  /^entrytype$/,
  /^(is)?(completed?|done|checked|status|state|result|success)$/,
  /^(value|count|amount|quantity|minutes|duration)$/,
];

const filled = (row: readonly string[]) => row.filter(Boolean).length;
const datesIn = (cells: readonly string[]) => cells.filter(looksLikeDate).length;
export const columnOf = (rows: Rows, column: number) => rows.map((row) => row[column] ?? '');

function columnsOf(rows: Rows): string[][] {
  const width = rows.reduce((widest, row) => Math.max(widest, row.length), 0);
  if (width * rows.length > LIMITS.import.cells) throw new ImportError('tooManyRows');
  return Array.from({ length: width }, (_, column) => columnOf(rows, column));
}

/** A sheet with its dates across the top is turned, so that they run down. */
export function withDatesDown(rows: Rows): Rows {
  const sample = rows.slice(0, SAMPLE_ROWS).map((row) => row.slice(0, SAMPLE_ROWS));
  const most = (lines: Rows) => Math.max(0, ...lines.map(datesIn));
  return most(sample) > 3 && most(columnsOf(sample)) <= 1 ? columnsOf(rows) : rows;
}

/** The header is the fullest row above the dates, which leaves out a title. Date columns come likeliest first. */
export function findTable(rows: Rows) {
  const sample = rows.slice(0, SAMPLE_ROWS);
  const columns = columnsOf(sample);
  const counts = columns.map(datesIn);
  const fullest = counts.reduce((best, count, column) => (count > counts[best]! ? column : best), 0);
  if (!counts[fullest])
    throw new ImportError(columns.length < 2 ? 'unknown' : rows.length === 1 ? 'nothing' : 'noDates');
  const isDated = (row: string[]) => looksLikeDate(row[fullest] ?? '');
  const canBeHeader = (row: string[]) => datesIn(row) === 0 && filled(row) > 1;
  const top = sample.findIndex(canBeHeader);
  const first = sample.findIndex((row, at) => at > top && isDated(row));
  if (top < 0 || first < 0) throw new ImportError('noHeader');
  const header = sample
    .slice(top, first)
    .filter(canBeHeader)
    .reduce((best, row) =>
      filled(row) > filled(best) || DATE_HEADER.test(headerKey(row[fullest] ?? '')) ? row : best,
    );
  refuseCrowd(header.length);
  const scoreOf = (column: number) => {
    const key = headerKey(header[column] ?? '');
    return counts[column]! * (STAMP_HEADER.test(key) ? 0.5 : DATE_HEADER.test(key) ? 2 : 1);
  };
  const dateColumns = counts
    .flatMap((count, column) => (count > 0 ? column : []))
    .sort((a, b) => scoreOf(b) - scoreOf(a));
  // A timestamp is not the day, so it never stands in for a date column that cannot be read.
  const isStamp = (name = '') => STAMP_HEADER.test(headerKey(name));
  if (isStamp(header[dateColumns[0]!]) && header.some((name) => /date/i.test(name) && !isStamp(name)))
    throw new ImportError('noDates');
  return { headers: header, body: rows.slice(rows.indexOf(header) + 1), dateColumns };
}

export function guessLayout(headers: readonly string[], body: Rows, date: number): Layout {
  const sample = body.filter((_, at) => at % Math.ceil(body.length / (10 * SAMPLE_ROWS)) === 0);
  const columns = headers.flatMap((header, column) =>
    column === date || !header
      ? []
      : { column, key: headerKey(header), ...readColumn(columnOf(sample, column)) },
  );
  const stated = VALUE_HEADERS.flatMap((pattern) => columns.filter(({ key }) => pattern.test(key)))[0];
  const dates = new Set(columnOf(body, date)).size;
  // A column of names tells apart the rows that share a date.
  const splitsDays = ({ column }: { column: number }) =>
    dates < body.length && new Set(body.map((row) => `${row[date]} ${row[column]}`)).size > 1.1 * dates;
  const texts = columns.filter(
    ({ words, column }) =>
      words.length > 0 && sample.filter((row) => row[column]).length > 0.9 * sample.length,
  );
  const ticked = columns.filter(({ isYesOrNo, column }) => isYesOrNo && sample.some((row) => row[column]));
  const habit =
    columns.find((one) => HABIT_HEADER.test(one.key) && (stated || texts.includes(one))) ??
    texts.find(
      (one) =>
        NAME_HEADER.test(one.key) &&
        (stated?.key === 'entrytype' ||
          (ticked.length <= 1 && (stated || splitsDays(one) || columns.length === 1))),
    ) ??
    texts.find((one) => ticked.length <= 1 && splitsDays(one));
  return { date, habit: habit?.column ?? null, value: (stated ?? ticked[0])?.column ?? null };
}
