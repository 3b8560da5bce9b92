// An import from the picker to the database, and back out again.
import { toDay } from '@life-calendar/domain';
import { shareAsync } from 'expo-sharing';
import { DAYLIO, loopDatabase, STREAKS } from '../../../../packages/importers/test/files';
import { exportCheckOffs } from '../../src/services/backup/exports';
import { backupJson } from '../../src/services/backup/records';
import { lastImportDay, undoLastImport } from '../../src/services/imports/imports';
import { setCheckOff } from '../../src/services/records/checkOffs';
import { saveEntry } from '../../src/services/records/journal';
import { setNow } from '../support/device';
import { importFile, sharedFile } from '../support/files';
import {
  addHabits,
  entryDraft,
  exported,
  onboard,
  reopen,
  storedTracks,
  storeSays,
  tick,
} from '../support/records';
import { sql } from '../support/sqlite';

beforeEach(async () => {
  setNow('2026-06-15 09:00');
  await onboard();
  await tick((await addHabits('Walk'))[0], '2026-06-14');
});

const ticksByName = async () =>
  (await storedTracks()).map(({ habit, checkOffs }) => `${habit.name} ${checkOffs.days.length}`);

test('Loop’s database is read beside the app’s own', async () => {
  await importFile(await loopDatabase());
  expect(await ticksByName()).toEqual(['Walk 1', 'Swim 2', 'swim 2 1']);
});

test('a failure at its last step leaves none of the import', async () => {
  const before = await backupJson();
  sql("CREATE TRIGGER full BEFORE INSERT ON journalEntries BEGIN SELECT RAISE(FAIL, 'disk full'); END");
  await expect(importFile(DAYLIO)).rejects.toThrow('disk full');
  expect([await backupJson(), await lastImportDay()]).toEqual([before, null]);
});

test('undo gives back exactly what was there, after a relaunch and a repeat of the file too', async () => {
  const before = await backupJson();
  await importFile(DAYLIO);
  await importFile(DAYLIO);
  expect(await ticksByName()).toEqual(['Walk 3', 'Read 1']);
  await reopen();
  await undoLastImport();
  expect([await backupJson(), await lastImportDay()]).toEqual([before, null]);
});

test('undo keeps what was entered or changed since', async () => {
  await storeSays('yearly');
  await importFile(DAYLIO);
  const [walk, read] = (await storedTracks()).map(({ habit }) => habit.id);
  await tick(read, '2026-06-15');
  await setCheckOff(walk, toDay('2026-06-12'), false);
  await tick(walk, '2026-06-12');
  await saveEntry((await exported()).journalEntries[0].id, entryDraft({ body: 'Mine now' }));
  await undoLastImport();
  const { habits, journalEntries } = await exported();
  expect(await ticksByName()).toEqual(['Walk 2', 'Read 1']);
  expect(habits[1].periods).toMatchObject([{ from: '2026-06-15' }]);
  expect((await storedTracks())[1].streak.current).toBe(1);
  expect(journalEntries).toMatchObject([{ body: 'Mine now' }]);
});

test('a later export corrects an imported skip, and undo puts that back', async () => {
  await importFile(STREAKS);
  const before = await backupJson();
  await importFile(STREAKS.replace('skipped_', 'completed_'));
  expect(await ticksByName()).toEqual(['Walk 1', 'Floss 2']);
  await undoLastImport();
  expect(await backupJson()).toBe(before);
});

test('the check-offs go to the share sheet as CSV', async () => {
  await exportCheckOffs(await storedTracks());
  expect(shareAsync).toHaveBeenCalledWith(expect.stringMatching(/2026-06-15\.csv$/), {
    mimeType: 'text/csv',
  });
  expect(await sharedFile().text()).toContain('Date,Habit,Status\r\n2026-06-14,Walk,done\r\n');
});
