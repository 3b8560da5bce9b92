import { LIMITS } from '@life-calendar/domain';

const { megabytes, rows, habits } = LIMITS.import;

export const imports = {
  door: 'Import from another tracker',
  doorHint: 'Loop, Daylio, HabitKit or a spreadsheet',
  title: 'Import',
  intro: 'Bring your history with you. The file is read on this device, and only adds to what you have.',
  choose: 'Choose a file',
  chooseAnother: 'Choose another file',
  sources: { loop: 'Loop Habit Tracker', daylio: 'Daylio', habitKit: 'HabitKit', table: 'A table' },
  sourceHints: {
    loop: 'Its CSV export, as the whole zip, or its full backup (.db)',
    daylio: 'Its CSV export, with your moods and notes',
    habitKit: 'Its JSON export',
    table: 'A CSV from a spreadsheet, Notion, Streaks or HabitBull',
  },
  adds: 'This adds %{contents}.',
  addsNothing: 'There is nothing new to add.',
  skips: { one: '1 skipped day', other: '%{count} skipped days' },
  grid: 'The chosen habits at age %{age}',
  leftOut: {
    beforeBirth: {
      one: 'Left out: 1 record from before your birth date.',
      other: 'Left out: %{count} records from before your birth date.',
    },
    afterToday: {
      one: 'Left out: 1 record dated after today.',
      other: 'Left out: %{count} records dated after today.',
    },
    alreadyHere: {
      one: 'Left out: 1 record for which you already have your own.',
      other: 'Left out: %{count} records for which you already have your own.',
    },
    unreadRows: {
      one: 'Left out: 1 row without a date or a habit that can be read.',
      other: 'Left out: %{count} rows without a date or a habit that can be read.',
    },
    unchosen: {
      one: 'Left out: 1 of those below, which is switched off.',
      other: 'Left out: %{count} of those below, which are switched off.',
    },
  },
  notes: {
    loop: 'Loop counts the days that it fills in, so a streak can be shorter here. Its notes are not kept.',
    daylio: 'Activities become habits, and entries go to the journal. Scales and photos are not kept.',
    habitKit: 'A day with several completions is one check-off. Notes are not kept.',
    table: 'The schedules are worked out from the ticks. Change any that is wrong.',
  },
  readOnlyJournal: 'Without Pro you can read and search the journal, but not edit it.',
  freePlaces: {
    zero: 'Your free places are taken, so new habits arrive archived, with their whole history.',
    one: 'You have 1 free place. The other habits arrive archived, with their whole history.',
    other: 'You have %{count} free places. The other habits arrive archived, with their whole history.',
  },
  habit: {
    noTicks: 'No check-offs',
    joins: 'Joins your “%{name}”',
    archived: 'Arrives archived',
    amounts: {
      atLeast: 'Ticked at %{target} or more; amounts are not kept',
      atMost: 'Ticked at %{target} or less; amounts are not kept',
      aboveZero: 'Ticked at any amount above 0; amounts are not kept',
    },
    schedule: 'Change schedule',
    scheduleOf: 'Change schedule of %{name}',
    keepActive: 'Keep active',
    keepActiveNamed: 'Keep active: %{name}',
  },
  columns: {
    correct: 'Correct the columns',
    date: 'The date is in',
    habit: 'The habit’s name is in',
    eachColumn: 'The header of each column',
    value: 'Whether it was done is in',
    everyRow: 'None: every row is done',
    unnamed: 'Column %{number}',
  },
  dateOrder: {
    question: 'In a date such as %{example}, which comes first?',
    dayFirst: 'The day',
    monthFirst: 'The month',
  },
  moods: {
    title: 'Your moods',
    hint: 'Place each one from 1, the worst, to 5. One that you leave is kept as text.',
    unplaced: 'Text',
  },
  confirm: 'Import',
  importing: 'Importing',
  done: 'Your history is imported.',
  refusedTitle: 'Nothing was imported',
  failed: 'The file could not be read or saved. Your data is unchanged.',
  undo: {
    label: 'Undo the last import',
    detail: 'Made on %{date}',
    title: 'Undo the last import?',
    message: 'What it added is removed. Whatever you had before, or have entered or changed since, stays.',
    confirm: 'Undo the import',
    working: 'Undoing the import',
    done: 'The import is undone.',
  },
  faults: {
    empty: 'This file is empty. Export it again.',
    tooLarge: `This file is over the ${megabytes} MB that an import can read. Export fewer habits or years at a time.`,
    tooManyRows: `This file has more than the ${rows / 1000} thousand rows, or ${LIMITS.import.cells / 1e6} million cells, that an import can read. Split it into smaller files.`,
    tooManyHabits: `This file has more than ${habits} habits or columns. Remove some, and try again.`,
    unknown:
      'This is not a kind of file that can be imported. Choose Loop’s zip or .db, Daylio’s CSV, HabitKit’s JSON, or a table saved as CSV.',
    ownBackup: 'This is a Life Calendar backup. Use “Restore from a backup” in Settings.',
    workbook: 'This is a spreadsheet workbook. Open it, save it as CSV, and choose that file.',
    notUtf8: 'This file is not UTF-8 text. If it is a table, save it again as “CSV UTF-8”.',
    brokenZip: 'This zip is damaged or has a password. Export it again.',
    brokenJson: 'This file is not complete JSON, and may have been cut short. Export it again.',
    brokenQuotes:
      'Row %{place} has a quotation mark that is not closed properly, so the file may be cut short. Mend that row, or export it again.',
    brokenDatabase: 'This database is damaged or was cut short. Export it again.',
    badValue: 'This file is damaged: “%{place}” is missing or not valid. Export it again.',
    oldDaylio: 'This Daylio file is from before 2019, and has no full dates. Make a fresh export in Daylio.',
    noDates:
      'No column of dates was found. Write the dates like 2026-06-15, and save it again. For Loop, choose the whole zip.',
    noHeader: 'This table has no header. Add a first row that names the date column and the others.',
    mixedDates:
      'Some dates have the day first and some the month (%{place}). Write them all like 2026-06-15.',
    dateOrder:
      'A date such as %{place} could have the day or the month first. Say which on the import screen, or write the dates like 2026-06-15.',
    nothing: 'This file holds no habits and no entries. Check that you chose the right export.',
  },
};
