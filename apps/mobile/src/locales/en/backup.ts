import { LIMITS } from '@life-calendar/domain';

const otherDoor =
  'For a file from another app or a spreadsheet, use “Import from another tracker” in Settings.';
export const backup = {
  exportJson: 'Export as JSON',
  exportZip: 'Export as zip',
  exportCsv: 'Export check-offs as CSV',
  exportCsvHint: 'For a spreadsheet. It is not a backup.',
  exporting: 'Preparing your export',
  exportFailed: 'The export could not be made. Your data is unchanged.',
  lastOffered: 'A file was last offered on %{date}. The app cannot tell whether you kept it.',
  neverExported: 'Not exported from this device yet',
  oversizeTitle: 'This export is very large',
  oversize: 'The file holds all of your records, but it is over the %{limit} MB that Restore can read.',
  restore: 'Restore from a backup',
  reading: 'Checking the file',
  restoring: 'Restoring',
  confirmTitle: 'Restore this backup?',
  holds: 'Exported on %{date}, it holds %{contents}.',
  replaces: 'It replaces everything that is now in the app.',
  confirm: 'Restore',
  restored: 'Your backup is restored.',
  refusedTitle: 'Nothing was restored',
  restoreFailed: 'The backup could not be read or saved. Your data is unchanged.',
  counts: {
    habits: { one: '1 habit', other: '%{count} habits' },
    checkOffs: { one: '1 check-off', other: '%{count} check-offs' },
    milestones: { one: '1 milestone', other: '%{count} milestones' },
    goals: { one: '1 goal', other: '%{count} goals' },
    entries: { one: '1 journal entry', other: '%{count} journal entries' },
  },
  faults: {
    tooLarge: 'This file is over %{limit} MB, which is too large to be a backup.',
    tooManyRecords: 'This file holds too many records to be a backup.',
    notUtf8:
      'This file is not UTF-8 text, or was cut short. If it is a backup that you edited, save it again as UTF-8.',
    notJson:
      'This file is not complete JSON. It may have been cut short, have a typing slip such as a stray comma, or not be a backup.',
    brokenZip: 'This zip is damaged or has a password, and cannot be opened.',
    noJsonInZip: `This zip holds no backup file. ${otherDoor}`,
    severalInZip: 'This zip holds several JSON files. Unzip it and choose the backup.',
    foreign: `This file is not a Life Calendar backup. ${otherDoor}`,
    newer: 'This backup was made by a newer version of Life Calendar. Update the app, then restore it.',
    badValue: 'This backup is damaged: %{place} is missing or not valid.',
    badDate: 'This backup is damaged: %{place} must be a real date, written like 2026-06-15.',
    badTime: 'This backup is damaged: %{place} must be a time, written like 07:30.',
    badInstant:
      'This backup is damaged: %{place} must be a date and time, written like 2026-06-15T19:00:00Z.',
    badQuota: `This backup is damaged: %{place} must be 1 to ${LIMITS.quota.week} times a week, or 1 to ${LIMITS.quota.month} times a month.`,
    badChapter: 'This backup is damaged: at %{place}, a chapter ends before it starts.',
    futureBirth: 'The birth date in this backup is in the future.',
    repeated: 'This backup is damaged: %{place} repeats an earlier record.',
    orphan: 'This backup is damaged: %{place} points to a record that is not in it.',
  },
};
