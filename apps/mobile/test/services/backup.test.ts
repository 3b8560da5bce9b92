// Export, restore and delete-all, from the database to the phone's files and back.
import { getDocumentAsync } from 'expo-document-picker';
import { File, Paths } from 'expo-file-system';
import { shareAsync } from 'expo-sharing';
import { Platform } from 'react-native';
import { eraseRecords } from '../../src/services/backup/erase';
import { exportBackup, lastExportDay, readPickedBackup } from '../../src/services/backup/exports';
import { backupJson, replaceRecords } from '../../src/services/backup/records';
import { readClock } from '../../src/services/clock/clock';
import { deviceFiles } from '../../src/services/files/deviceFiles';
import { loadProfile } from '../../src/services/records/profile';
import { device } from '../support/device';
import { addEveryRecord, MARKER } from '../support/everyRecord';
import { offerToPicker, sharedFile } from '../support/files';
import { addHabits, exported, isPro, reopen, storedTracks } from '../support/records';
import { closeDatabaseFile, sql } from '../support/sqlite';

const pickBackup = async () => readPickedBackup(await deviceFiles.pick());

beforeEach(addEveryRecord);

test.each(['json', 'zip'])(
  'a %s export, restored in another zone after delete-all, exports the same again',
  async (form) => {
    const [before, tracks] = [await backupJson(), await storedTracks()];
    expect(Object.values(JSON.parse(before))).not.toContainEqual([]);
    await exportBackup(form);
    expect(shareAsync).toHaveBeenCalledWith(expect.stringMatching(`/life-calendar-2026-06-10.${form}$`), {
      mimeType: `application/${form}`,
    });
    expect(await lastExportDay()).toBe(readClock().day);

    const file = await sharedFile().bytes();
    await eraseRecords();
    offerToPicker(file);
    device.zone = 'America/Los_Angeles';
    await replaceRecords(await pickBackup());
    await reopen();
    expect(await backupJson()).toBe(before);
    expect(await storedTracks()).toEqual(tracks);
  },
);

test('an export removes the one before it', async () => {
  await exportBackup('json');
  const first = sharedFile();
  expect(first.exists).toBe(true);
  await exportBackup('zip');
  expect([first.exists, sharedFile().exists]).toEqual([false, true]);
});

test('a share sheet that fails is not noted as an export', async () => {
  shareAsync.mockRejectedValueOnce(new Error('No share sheet'));
  await expect(exportBackup('json')).rejects.toThrow('No share sheet');
  expect(await lastExportDay()).toBeNull();
});

test('a truncated file is refused, and its copy removed', async () => {
  const copy = offerToPicker((await backupJson()).slice(0, -200));
  await expect(pickBackup()).rejects.toMatchObject({ fault: 'notJson' });
  expect(copy.exists).toBe(false);
});

test('cancelling the picker gives no file', async () => {
  getDocumentAsync.mockResolvedValueOnce({ canceled: true, assets: null });
  expect(await deviceFiles.pick()).toBeNull();
});

test.each([
  ['ios', false],
  ['android', true],
])(
  "on %s only one copy of the picked file is made, and never is the user's own removed",
  async (system, copyToCacheDirectory) => {
    const replaced = jest.replaceProperty(Platform, 'OS', system);
    offerToPicker('{}');
    await deviceFiles.pick().finally(() => replaced.restore());
    expect(getDocumentAsync).toHaveBeenCalledWith({ copyToCacheDirectory });
  },
);

test('a copy that is already gone does not spoil a good restore', async () => {
  const copy = offerToPicker(await backupJson());
  const picked = await deviceFiles.pick();
  const bytes = () => picked.bytes().finally(() => copy.delete());
  expect((await readPickedBackup({ ...picked, bytes })).habits).toHaveLength(3);
});

test('a restore that fails on its last table changes nothing', async () => {
  const backup = await exported();
  await addHabits('Added since');
  const before = await backupJson();
  sql(
    `CREATE TEMP TRIGGER fault BEFORE INSERT ON suggestions BEGIN SELECT RAISE(ROLLBACK, 'disk is full'); END`,
  );
  await expect(replaceRecords(backup)).rejects.toThrow();
  expect(await backupJson()).toBe(before);
});

test('delete-all leaves no text in the database file, and a payer stays Pro', async () => {
  const holdsMarker = () => Buffer.from(closeDatabaseFile()).includes(MARKER);
  expect(holdsMarker()).toBe(true);
  await reopen();
  await eraseRecords();
  expect(holdsMarker()).toBe(false);
  await reopen();
  expect([await loadProfile(), await isPro()]).toEqual([null, true]);
});

test("clearing removes the picker's leftovers too", () => {
  const leftover = new File(Paths.cache, 'DocumentPicker', 'old.json');
  leftover.create({ intermediates: true });
  deviceFiles.clear();
  expect(leftover.exists).toBe(false);
});
