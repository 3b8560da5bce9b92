// Loop's CSV export. Habits are matched by position, since names lose letters in paths and commas go unquoted.
import { cached, cutTo, type Day } from '@life-calendar/domain';
import { decodeText } from '@life-calendar/domain/backup';
import { ImportError, type OpenFile } from '../fileHistory';
import { nameKey, refuseCrowd } from '../names';
import { daysOfColumn, looksLikeDate } from '../text/dates';
import { cellsByHeader, headerKey, rowsOf } from '../text/rows';
import { columnOf } from './layout';
import { LOOP_VALUES, loopHistory, type LoopHabit } from './loop';

/** Version 2.0 printed each cell as an object, with an unquoted comma in it. */
export const withPlainValues = (text: string) =>
  text.replace(/Entry\(timestamp=[\d-]+, value=(-?\d+)\)/g, '$1');

function valueOf(cell: string): number {
  const word = LOOP_VALUES[cell.toUpperCase() as keyof typeof LOOP_VALUES] as number | undefined;
  const value = word ?? (cell === '' ? LOOP_VALUES.UNKNOWN : Number(cell));
  if (!Number.isInteger(value)) throw new ImportError('badValue', `Checkmarks.csv: ${cutTo(cell, 40)}`);
  return value;
}

/** Each habit's column in the root file, which may hold only some of them. */
function rootColumns(names: readonly string[], header: string): (number | undefined)[] {
  const squeezed = (text: string) => nameKey(text).replace(/[\s,;"]/g, '');
  const piecesOf = (text: string) => text.split(/[,;\t]/);
  const left = names.map((name, habit) => ({ habit, key: squeezed(name), pieces: piecesOf(name).length }));
  const columns: number[] = [];
  const rest = piecesOf(header).slice(1);
  for (let column = 1; rest.some((piece) => piece.trim()); column++) {
    const at = left.findIndex(({ key, pieces }) => squeezed(rest.slice(0, pieces).join()) === key);
    if (at < 0) throw new ImportError('badValue', `Checkmarks.csv: ${cutTo(rest[0]!, 40)}`);
    const [{ habit, pieces }] = left.splice(at, 1) as [(typeof left)[number]];
    columns[habit] = column;
    rest.splice(0, pieces);
  }
  return columns;
}

/** `files` are by path, from the folder that holds Habits.csv. */
export function openLoopZip(files: ReadonlyMap<string, Uint8Array>): OpenFile {
  const textOf = (path: string | undefined) =>
    withPlainValues(decodeText(files.get(path ?? '') ?? new Uint8Array()));
  const [header = [], ...rows] = rowsOf(textOf('Habits.csv'));
  if (!header.map(headerKey).includes('name')) throw new ImportError('badValue', 'Habits.csv: Name');
  refuseCrowd(rows.length);
  const cell = cellsByHeader(header);
  const rootText = textOf('Checkmarks.csv');
  const rootHeader = /^.*/.exec(rootText)![0];
  const root = rowsOf(rootText.slice(rootHeader.length));
  const ownRows = rows.map((row) =>
    rowsOf(
      textOf(
        [...files.keys()].find(
          (path) => path.includes('/') && parseInt(path) === Number(cell('position')(row)),
        ),
      ),
    ).filter(([date], at) => at > 0 || looksLikeDate(date!)),
  );
  const holdsAll = root.some((line) => line.filter(Boolean).length === rows.length + 1);
  const columns =
    holdsAll || ownRows.every((own) => own.length > 0)
      ? rows.map((_, at) => at + 1)
      : rootColumns(rows.map(cell('name')), rootHeader);

  return (corrections) => {
    const dates = [...new Set([root, ...ownRows].flatMap((some) => columnOf(some, 0)))];
    const dayOf = new Map(daysOfColumn(dates, corrections).map((day, at) => [dates[at], day]));
    const valueIn = cached(valueOf);
    let unreadRows = 0;
    const habits = rows.map((row, at): LoopHabit => {
      const [source, column] =
        ownRows[at]!.length > 0 || columns[at] === undefined ? [ownRows[at]!, 1] : [root, columns[at]];
      const values = new Map<Day, number>();
      for (const line of source) {
        const day = dayOf.get(line[0]) ?? null;
        if (day === null) unreadRows++;
        else values.set(day, valueIn(line[column] ?? ''));
      }
      const type = headerKey(cell('type')(row));
      return {
        name: cell('name')(row),
        times: Number(cell('numrepetitions', 'frequencynumerator')(row)),
        days: Number(cell('interval', 'frequencydenominator')(row)),
        isNumeric: type ? type === 'numerical' : undefined,
        isAtMost: headerKey(cell('targettype')(row)) === 'atmost',
        target: Number(cell('targetvalue')(row).replace(',', '.')) || 0,
        isArchived: headerKey(cell('archived')(row)) === 'true',
        values,
      };
    });
    return {
      ...loopHistory(
        habits,
        root.flatMap(([date]) => dayOf.get(date) ?? []),
      ),
      unreadRows,
    };
  };
}
