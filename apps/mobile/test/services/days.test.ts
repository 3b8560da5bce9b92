// Check-offs and schedules under a moving clock and zone.
import { BANDS, bandsBetween, rateBetween, statusOn, toDay } from '@life-calendar/domain';
import { readClock } from '../../src/services/clock/clock';
import { setCheckOff } from '../../src/services/records/checkOffs';
import { addHabit, archiveHabit, editHabit, restoreHabit } from '../../src/services/records/habits';
import { countRecordsBefore, saveProfile } from '../../src/services/records/profile';
import { device, setNow } from '../support/device';
import { addHabits, habitDraft, onboard, refused, storedTracks, tick, typed } from '../support/records';

const june = (...days: number[]) => days.map((day) => `2026-06-${`${day}`.padStart(2, '0')}`);
const track = async () => (await storedTracks())[0];
const streak = async () => (await track()).streak.current;
const rate = async () => rateBetween(await storedTracks(), 0, readClock().day);
const bandOn = async (date) => BANDS[bandsBetween(await storedTracks(), toDay(date), toDay(date))[0]];

async function doOnEach(id: string, dates: string[]) {
  for (const date of dates) {
    setNow(`${date} 08:00`);
    await tick(id, date);
  }
}

beforeEach(onboard);

test('after a flight west, a log dated tomorrow is kept and counts when its day comes', async () => {
  setNow('2026-06-10 09:00', 'Asia/Singapore');
  const [id] = await addHabits('Walk');
  await tick(id, ...june(8, 9, 10));
  device.zone = 'America/Los_Angeles';
  expect(readClock().day).toBe(toDay('2026-06-09'));
  expect(await streak()).toBe(2);
  expect((await track()).checkOffs.days).toHaveLength(3);
  setNow('2026-06-10 08:00');
  expect(await streak()).toBe(3);
});

test('a 23-hour day changes neither the streak nor the edit window', async () => {
  setNow('2026-03-30 00:30', 'Europe/Berlin');
  const [id] = await addHabits('Walk');
  await tick(id, '2026-03-28', '2026-03-29', '2026-03-30', '2026-03-23');
  expect(await streak()).toBe(3);
  await refused(tick(id, '2026-03-22'), 'tooLongAgo');
  await refused(tick(id, '2026-03-31'), 'futureDate');
});

test.each([
  ['20:25', 'America/New_York', 1225],
  ['00:39', 'Asia/Kolkata', 39],
])('a tap at %s in %s logs the local day and time', async (time, zone, minute) => {
  setNow(`2026-06-10 ${time}`, zone);
  const [id] = await addHabits('Walk');
  await setCheckOff(id, readClock().day, true);
  expect((await track()).checkOffs).toEqual({ days: [toDay('2026-06-10')], skips: [], minutes: [minute] });
});

test('check-offs come back in date order, timed only by a first tap on the day itself', async () => {
  const [id] = await addHabits('Walk');
  await tick(id, ...june(10, 7, 9, 8));
  setNow('2026-06-10 17:00');
  await tick(id, '2026-06-10');
  await setCheckOff(id, toDay('2026-06-08'), false);
  expect((await track()).checkOffs).toEqual({
    days: june(7, 9, 10).map(toDay),
    skips: [],
    minutes: [null, null, 540],
  });
});

test('a new schedule leaves the old rest days alone', async () => {
  setNow('2026-06-01 07:00');
  const id = await addHabit(habitDraft('Swim', { scheduleDays: [1, 3, 5] }));
  await doOnEach(id, june(1, 3, 5, 8, 10, 12));
  setNow('2026-06-15 07:00');
  await editHabit(id, habitDraft('Swim'));
  await tick(id, '2026-06-15');
  expect([await streak(), await rate(), await bandOn('2026-06-02')]).toEqual([
    7,
    { done: 7, due: 7 },
    'neutral',
  ]);
});

test('a new habit reaches back to its earliest check-off', async () => {
  const [id] = await addHabits('Walk');
  await tick(id, ...june(7, 8, 9, 10));
  expect([await streak(), await rate(), await bandOn('2026-06-06')]).toEqual([
    4,
    { done: 4, due: 4 },
    'neutral',
  ]);
});

test('archiving and restoring pauses a streak', async () => {
  setNow('2026-06-01 07:00');
  const [id] = await addHabits('Walk');
  await doOnEach(id, june(1, 2, 3, 4, 5));
  setNow('2026-06-06 09:00');
  await archiveHabit(id);
  setNow('2026-06-13 09:00');
  await restoreHabit(id);
  await tick(id, '2026-06-13');
  expect([await streak(), await bandOn('2026-06-09')]).toEqual([6, 'neutral']);
  await refused(tick(id, '2026-06-12'), 'habitPaused');
});

test('moving the birth date keeps earlier logs, counts them, and takes no new ones', async () => {
  const [id] = await addHabits('Walk');
  await tick(id, ...june(5, 6, 9));
  expect(await countRecordsBefore('2026-06-08')).toBe(2);
  await saveProfile({ birthDate: typed('2026-06-08'), lifespanYears: '90' });
  expect((await track()).checkOffs.days).toHaveLength(3);
  await refused(tick(id, '2026-06-07'), 'beforeBirth');
});

test('a zone given as an offset is understood, and an unknown one does not stop the clock', () => {
  device.zone = 'GMT+08:00';
  expect(readClock()).toMatchObject({ day: toDay('2026-06-10'), minute: 16 * 60 });
  device.zone = 'Nowhere/Unknown';
  expect(readClock().zone).toBe(new Intl.DateTimeFormat().resolvedOptions().timeZone);
});

test.each([
  ['an archive', archiveHabit],
  ['a new schedule', (id) => editHabit(id, { scheduleDays: [1] })],
])('%s that waited for a check-off starts today once that is undone', async (_, change) => {
  await onboard();
  const [id] = await addHabits('Walk');
  await tick(id, '2026-06-10');
  await change(id);
  expect(statusOn((await storedTracks())[0], toDay('2026-06-10'))).toBe('done');
  await setCheckOff(id, toDay('2026-06-10'), false);
  setNow('2026-06-11 09:00');
  expect(statusOn((await storedTracks())[0], toDay('2026-06-10'))).toBe('notDue');
});
