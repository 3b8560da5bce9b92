// CSV text as rows of trimmed cells.
import { foldText, LIMITS } from '@life-calendar/domain';
import Papa from 'papaparse';
import { ImportError } from '../fileHistory';
import { looksLikeDate } from './dates';

export type Rows = string[][];

const DELIMITERS = [',', ';', '\t', '|'];
const SAMPLE = { characters: 100_000, rows: 50 };

function countOf(text: string, mark: string): number {
  let count = 0;
  for (let at = text.indexOf(mark); at >= 0 && count <= LIMITS.import.cells; at = text.indexOf(mark, at + 1))
    count++;
  return count;
}

/** The one that sets the most dates apart. The library's own guess goes by even rows, which a title upsets. */
function delimiterOf(text: string): string {
  const scores = DELIMITERS.map((delimiter) => {
    const rows = Papa.parse<string[]>(text.slice(0, SAMPLE.characters), {
      delimiter,
      preview: SAMPLE.rows,
    }).data.filter((row) => row.length > 1);
    return rows.filter((row) => row.some((cell) => looksLikeDate(cell.trim()))).length + rows.length;
  });
  return DELIMITERS[scores.indexOf(Math.max(...scores))]!;
}

/** Blank rows are left out. */
export function rowsOf(given: string): Rows {
  const text = given.replace(/\r+\n?/g, '\n');
  const delimiter = delimiterOf(text);
  if (countOf(text, '\n') > LIMITS.import.rows || countOf(text, delimiter) > LIMITS.import.cells)
    throw new ImportError('tooManyRows');
  const { data, errors } = Papa.parse<string[]>(text, { delimiter, newline: '\n' });
  // An open quote swallows the rows after it.
  if (errors[0]) throw new ImportError('brokenQuotes', `${(errors[0].row ?? 0) + 1}`);
  return data.map((row) => row.map((cell) => cell.trim())).filter((row) => row.some(Boolean));
}

/** A header without its case, accents, spaces or punctuation. */
export const headerKey = (header: string) => foldText(header).replace(/[^a-z\d]/g, '');

/** Reads a row's cell by any of its column's names. */
export function cellsByHeader(header: readonly string[]) {
  const keys = header.map(headerKey);
  return (...names: string[]) => {
    const column = keys.findIndex((key) => names.includes(key));
    return (row: readonly string[]) => row[column] ?? '';
  };
}
