// Short ways to put records into the real database, and to read what follows from them.
import { buildTrack, NO_CHECK_OFFS, toDay, typedDateOf, WEEKDAYS } from '@life-calendar/domain';
import { readBackup } from '@life-calendar/domain/backup';
import { backupJson } from '../../src/services/backup/records';
import { hasPro, verifyEntitlement } from '../../src/services/billing/entitlement';
import { standInStore } from '../../src/services/billing/standIn';
import { readClock } from '../../src/services/clock/clock';
import { openDatabase, read } from '../../src/services/database/connection';
import { listCheckOffs, setCheckOff } from '../../src/services/records/checkOffs';
import { addHabit, listHabits, refitHabits } from '../../src/services/records/habits';
import { saveProfile } from '../../src/services/records/profile';
import { closeDatabaseFile } from './sqlite';

export const typed = (isoDate: string) => typedDateOf(toDay(isoDate));

export async function onboard() {
  await openDatabase();
  await saveProfile({ birthDate: typed('1990-05-10'), lifespanYears: '90' });
}

export async function reopen() {
  closeDatabaseFile();
  await openDatabase();
}

/** Sets the stand-in store, then checks it as a launch does. */
export async function storeSays(state) {
  await standInStore.changeSettings({ state });
  if (state === 'failing') await expect(verifyEntitlement()).rejects.toThrow('set to fail');
  else await verifyEntitlement();
  await refitHabits();
}

export const habitDraft = (name: string, details = {}) => ({
  name,
  color: '#6C63FF',
  scheduleDays: [...WEEKDAYS],
  preferredTime: '',
  quota: null,
  goalAmount: '',
  goalId: null,
  ...details,
});

export const goalDraft = (details = {}) => ({
  title: 'Read books',
  target: '10',
  unit: 'books',
  current: '',
  dueDate: { day: '', month: '', year: '' },
  ...details,
});

export const entryDraft = (details = {}) => ({
  date: typed('2026-06-09'),
  title: '',
  body: 'A quiet day',
  mood: null,
  ...details,
});

export const milestoneDraft = (details = {}) => ({
  title: 'First steps',
  date: typed('2024-02-29'),
  type: 'other',
  person: '',
  recursYearly: true,
  note: '',
  until: null,
  goalId: null,
  ...details,
});

export const addHabits = (...names: string[]) => Promise.all(names.map((name) => addHabit(habitDraft(name))));

export async function tick(habitId: string, ...isoDates: string[]) {
  for (const date of isoDates) await setCheckOff(habitId, toDay(date), true);
}

export async function storedTracks() {
  const checkOffs = await listCheckOffs();
  return (await listHabits()).map((habit) =>
    buildTrack(habit, checkOffs.get(habit.id) ?? NO_CHECK_OFFS, readClock().day),
  );
}

export const isPro = () => read((db) => hasPro(db, readClock()));

export const exported = async () => readBackup(new TextEncoder().encode(await backupJson()), readClock().day);

export const refused = (promise: Promise<unknown>, reason: string) =>
  expect(promise).rejects.toMatchObject({ reason });
