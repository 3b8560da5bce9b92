// The user's data on screen: faults, restoring, a lapse, and deleting it all.
import { toDay } from '@life-calendar/domain';
import { sampleBackup } from '@life-calendar/domain/sample';
import { screen } from '@testing-library/react-native';
import { reloadAppAsync } from 'expo';
import * as dots from '../../src/components/life/YearDots';
import { backupJson, replaceRecords } from '../../src/services/backup/records';
import { standInStore } from '../../src/services/billing/standIn';
import { useSuggestionStore } from '../../src/store/suggestionStore';
import { launch, press, pressEach, relaunch, typeInto } from '../support/app';
import { addEveryRecord, MARKER } from '../support/everyRecord';
import { offerToPicker, sharedFile } from '../support/files';
import { dismissAllNotificationsAsync, pending, permission } from '../support/notifications';
import { addHabits, isPro, onboard, storeSays } from '../support/records';
import { nativeModule, setDatabaseFile, setWritesFailing, sql } from '../support/sqlite';

const onboarding = () => screen.queryByRole('button', { name: 'Show my life' });

afterEach(() => useSuggestionStore.setState({ inFlight: null }));

test('a database that cannot be read gets an error screen, not a first run', async () => {
  setDatabaseFile(new Uint8Array(4096).fill(7));
  await launch();
  expect(screen.getByText('Your data could not be opened')).toBeOnTheScreen();
  expect(onboarding()).toBeNull();
  await press('Try again');
  expect(reloadAppAsync).toHaveBeenCalled();
});

test('a newer database asks for an update', async () => {
  await onboard();
  sql('PRAGMA user_version = 999');
  await launch();
  expect(screen.getByText('Please update the app')).toBeOnTheScreen();
  expect(onboarding()).toBeNull();
});

test('a render error offers an export and a way back', async () => {
  await addEveryRecord();
  const report = jest.spyOn(console, 'error').mockImplementation(() => {});
  const drawYear = jest.spyOn(dots, 'YearDots').mockImplementation(() => {
    throw new Error('A fault in drawing');
  });
  await launch();
  drawYear.mockRestore();
  report.mockRestore();
  await press('Export as JSON');
  expect(await sharedFile().text()).toContain(MARKER);
  await press('Back to my calendar');
  expect(screen.getByRole('button', { name: /Holds today/ })).toBeOnTheScreen();
});

test('an editor keeps its draft when the save fails, and saves the habit when reminders are refused', async () => {
  Object.assign(permission, { granted: false, userAllows: false });
  await onboard();
  await launch();
  await press('Add habit');
  typeInto('Name', 'Walk');
  typeInto('Preferred time', '18:00');
  setWritesFailing(true);
  await press('Save');
  expect(screen.getByText(/could not be saved/)).toBeOnTheScreen();
  setWritesFailing(false);
  await press('Save');
  expect(screen.getByText(/allow notifications/)).toBeOnTheScreen();
  expect(screen.getByRole('checkbox', { name: /^Walk/ })).toBeOnTheScreen();
});

test('launching after Pro has expired locks two habits of five', async () => {
  await onboard();
  await storeSays('monthly');
  await addHabits('A', 'B', 'C', 'D', 'E');
  await standInStore.changeSettings({ state: 'expired' });
  await launch();
  await press('Habits');
  expect(screen.getAllByRole('checkbox', { disabled: false })).toHaveLength(3);
  expect(screen.getAllByRole('checkbox', { disabled: true })).toHaveLength(2);
});

test('a new phone restores from onboarding, after saying what the file holds', async () => {
  await addEveryRecord();
  offerToPicker(await backupJson());
  setDatabaseFile(undefined);
  await launch();
  await press('Restore from a backup');
  expect(screen.getByText(/3 habits, 6 check-offs/)).toBeOnTheScreen();
  await press('Restore');
  expect(screen.getByRole('checkbox', { name: /%\{count\}, streak 5/ })).toBeChecked();
  expect(pending.size).toBeGreaterThan(0);
});

test('delete-all also clears reminders, export files and the request in flight', async () => {
  await addEveryRecord();
  await launch();
  for (const name of ['More', /^Settings/, /^Export as JSON/]) await press(name);
  const inFlight = new AbortController();
  useSuggestionStore.setState({ inFlight });
  const leftovers = () => [pending.size > 0, sharedFile().exists, !inFlight.signal.aborted];
  expect(leftovers()).toEqual([true, true, true]);

  await press(/^Delete all data/);
  await press('Delete everything');
  expect(onboarding()).toBeOnTheScreen();
  expect(leftovers()).toEqual([false, false, false]);
  expect(dismissAllNotificationsAsync).toHaveBeenCalled();
  expect(await isPro()).toBe(true);
});

test('with the storage full, delete-all still clears the rest, says what is left, and finishes next time', async () => {
  await addEveryRecord();
  await launch();
  const { execAsync } = nativeModule.NativeDatabase.prototype;
  const exec = jest
    .spyOn(nativeModule.NativeDatabase.prototype, 'execAsync')
    .mockImplementation((source) =>
      source.includes('VACUUM') ? Promise.reject(new Error('disk is full')) : execAsync(source),
    );
  await pressEach('More', /^Settings/, /^Export as JSON/, /^Delete all data/, 'Delete everything');
  exec.mockImplementation(execAsync).mockClear();
  expect([pending.size, sharedFile().exists]).toEqual([0, false]);
  expect(screen.getByText('Your records are deleted')).toBeOnTheScreen();
  await relaunch();
  expect(exec).toHaveBeenCalledWith('VACUUM');
});

test('More mentions 60 days without an export, and a share that may have been cancelled is not called one', async () => {
  await onboard();
  await replaceRecords(sampleBackup({ today: toDay('2026-06-10'), habits: 3, days: 90 }));
  await launch();
  // expo-sharing resolves alike whether or not the user cancels.
  await pressEach('More', /^Time for an export/);
  expect(screen.queryByText('Time for an export?')).toBeNull();
  await press(/^Settings/);
  expect(screen.getByText(/offered on 10 Jun 2026.*cannot tell whether you kept it/)).toBeOnTheScreen();
});
