// A spreadsheet, or an export from Notion, Streaks or HabitBull: a column for each habit, or a row for each tick.
import { foldText, type Day } from '@life-calendar/domain';
import { markInto, type FileHabit, type OpenFile } from '../fileHistory';
import { habitsByName, withDistinctNames } from '../names';
import { readColumn } from '../text/cells';
import { daysOfColumn } from '../text/dates';
import type { Rows } from '../text/rows';
import { columnOf, findTable, guessLayout, withDatesDown } from './layout';
import { ABOVE_ZERO, loopMark } from './loop';
import { unescaped } from './ownCsv';

const NOT_A_HABIT =
  '(week ?)?day|week|month|year|score|total|sum|percent(age)?|progress|streak|notes?|comments?|remarks?|links?|url|id|name|mood|rating|weight|time|tags?';
const IS_NO_HABIT = new RegExp(`^(${NOT_A_HABIT})$`);
/** "Take notes" is a habit if it is ticked, and "Total score" is none. */
const MAY_BE_NO_HABIT = new RegExp(`%|\\b(${NOT_A_HABIT.replace('|time', '')})\\b`);

type DatedRows = { rows: Rows; days: Day[] };

/** Loop's Checkmarks.csv on its own, in which a 1 is no tick. */
function isLoopCoded(columns: readonly string[][]): boolean {
  const values = new Set(columns.flatMap((cells) => [...new Set(cells)]));
  return (
    values.has('-1') && values.has('2') && [...values].every((value) => /^(-1|[0-3]?|\d{3,})$/.test(value))
  );
}

function byColumn(headers: readonly string[], { rows, days }: DatedRows, date: number) {
  const named = headers.flatMap((name, column) =>
    name && column !== date ? { name: unescaped(name), cells: columnOf(rows, column) } : [],
  );
  const isLoop = isLoopCoded(named.map(({ cells }) => cells));
  const recorded: string[][] = [];
  const habits = named.map(({ name, cells }) => {
    const { markOf, hasYes, isYesOrNo, isSomethingElse, hasAmounts } = readColumn(cells);
    const habit: FileHabit = {
      name,
      ticks: [],
      skips: [],
      ...(hasAmounts && !isLoop && { amounts: ABOVE_ZERO }),
    };
    cells.forEach((cell, at) => markInto(habit, days[at]!, isLoop ? loopMark(Number(cell)) : markOf(cell)));
    const words = foldText(name).replaceAll('_', ' ');
    const isNoHabit =
      words === 'weekend' ||
      (!(hasYes && isYesOrNo) && IS_NO_HABIT.test(words)) ||
      (!isLoop && !isYesOrNo && (isSomethingElse || MAY_BE_NO_HABIT.test(words)));
    if (!isNoHabit) recorded.push(cells);
    return { ...habit, isDoubtful: isNoHabit || habit.ticks.length === 0 };
  });
  return { habits, recordDays: days.filter((_, at) => recorded.some((cells) => cells[at])) };
}

function byRow({ rows, days }: DatedRows, habit: number, value: number | null) {
  const habits = habitsByName();
  const column = value === null ? null : readColumn(columnOf(rows, value));
  rows.forEach((row, at) => {
    if (row[habit])
      markInto(
        habits.named(unescaped(row[habit])),
        days[at]!,
        column ? column.markOf(row[value!] ?? '') : 'tick',
      );
  });
  return {
    habits: habits.all().map((one) => ({ ...one, ...(column?.hasAmounts && { amounts: ABOVE_ZERO }) })),
    recordDays: days,
  };
}

export function openTable(sheet: Rows): OpenFile {
  const { headers, body, dateColumns } = findTable(withDatesDown(sheet));
  return (corrections) => {
    const { date = dateColumns[0]! } = corrections;
    const allDays = daysOfColumn(columnOf(body, date), corrections);
    const dated = {
      rows: body.filter((_, at) => allDays[at] !== null),
      days: allDays.filter((day) => day !== null),
    };
    const guess = guessLayout(headers, dated.rows, date);
    const { habit = guess.habit, value = guess.value } = corrections;
    const { habits, recordDays } =
      habit === null ? byColumn(headers, dated, date) : byRow(dated, habit, value);
    return {
      source: 'table',
      habits: withDistinctNames(habits),
      recordDays,
      unreadRows: body.length - dated.rows.filter((row) => habit === null || row[habit]).length,
      table: { headers, dateColumns, layout: { date, habit, value } },
    };
  };
}
