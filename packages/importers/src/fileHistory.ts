// What every reader gives: one neutral history, or the reason why there is none.
import type { Day, Schedule } from '@life-calendar/domain';

export type ImportFault =
  | 'empty'
  | 'tooLarge'
  | 'tooManyRows'
  | 'tooManyHabits'
  | 'unknown'
  | 'ownBackup'
  | 'workbook'
  | 'notUtf8'
  | 'brokenZip'
  | 'brokenJson'
  | 'brokenQuotes'
  | 'brokenDatabase'
  | 'badValue'
  | 'oldDaylio'
  | 'noDates'
  | 'noHeader'
  | 'mixedDates'
  | 'dateOrder'
  | 'nothing';

export class ImportError extends Error {
  constructor(
    readonly fault: ImportFault,
    /** The row, field or value at fault. */
    readonly place = '',
  ) {
    super(`${fault} ${place}`.trim());
  }
}

export interface FileHabit {
  name: string;
  /** In any order, and perhaps repeated. */
  ticks: Day[];
  skips: Day[];
  /** Oldest first. Where there is none, or it is null, one is inferred. */
  schedules?: { from: Day; schedule: Schedule | null }[];
  /** Days that the other tracker counted as kept without a tick. */
  covered?: Day[];
  /** How amounts became ticks. */
  amounts?: { rule: 'atLeast' | 'atMost' | 'aboveZero'; target: number };
  reminder?: string | null;
  isArchived?: boolean;
  /** It is offered, but not chosen for the person. */
  isDoubtful?: boolean;
}

export interface FileEntry {
  /** The same in every export. */
  id: string;
  day: Day;
  minute: number;
  moodLabel: string;
  title: string;
  note: string;
}

export type DateOrder = 'dayFirst' | 'monthFirst';

/** Positions of columns. With no `habit`, each column is one; with no `value`, each row is a tick. */
export interface Layout {
  date: number;
  habit: number | null;
  value: number | null;
}

export interface FileHistory {
  source: 'loop' | 'daylio' | 'habitKit' | 'table';
  habits: FileHabit[];
  entries?: FileEntry[];
  /** The days for which the file has a record of any kind. */
  recordDays: Day[];
  /** Rows without a date that could be read. */
  unreadRows?: number;
  table?: { headers: string[]; dateColumns: number[]; layout: Layout };
}

/** The person's answers and corrections, and the day by which a two-digit year is read. */
export type Corrections = Partial<Layout> & { dateOrder?: DateOrder; today: Day };

export type OpenFile = (corrections: Corrections) => FileHistory;

export type CellMark = 'tick' | 'skip' | 'nothing';

export function markInto(habit: FileHabit, day: Day, mark: CellMark): void {
  if (mark !== 'nothing') habit[`${mark}s`].push(day);
}
