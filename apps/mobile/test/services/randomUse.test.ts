// Months of seeded random use, with the rules checked after every step.
import {
  checkBlock,
  isTickedOn,
  isRunning,
  LIMITS,
  MS_PER_DAY,
  Refusal,
  statusOn,
  toDay,
  WEEKDAYS,
} from '@life-calendar/domain';
import { pickOne, seededRandom } from '@life-calendar/domain/sample';
import { replaceRecords } from '../../src/services/backup/records';
import { readClock } from '../../src/services/clock/clock';
import { setCheckOff } from '../../src/services/records/checkOffs';
import {
  addHabit,
  archiveHabit,
  editHabit,
  refitHabits,
  removeHabit,
  restoreHabit,
} from '../../src/services/records/habits';
import { device } from '../support/device';
import { exported, habitDraft, isPro, onboard, reopen, storedTracks, storeSays } from '../support/records';

const ZONES = ['Pacific/Kiritimati', 'Asia/Kolkata', 'Europe/Berlin', 'Pacific/Pago_Pago'];
const STORE_STATES = ['monthly', 'yearly', 'expired', 'free', 'failing'];
const FIRST_DAY = toDay('2026-05-25');
const BIRTH = toDay('1990-05-10');

const marksUpTo = (track, last) =>
  Array.from({ length: last - FIRST_DAY + 1 }, (_, offset) => statusOn(track, FIRST_DAY + offset)).join('');

function actionsFor(random, tracks) {
  const scheduleDays = WEEKDAYS.filter(() => random() < 0.7);
  const wait = () => jest.setSystemTime(Date.now() + Math.round(random() * 3 * MS_PER_DAY));
  const anyTime = [
    () => addHabit(habitDraft('Habit', { scheduleDays })),
    () => storeSays(pickOne(random, STORE_STATES)),
    () => (device.zone = pickOne(random, ZONES)),
    wait,
    wait,
    () => (random() < 0.5 ? reopen() : exported().then(replaceRecords)),
  ];
  const track = pickOne(random, tracks);
  if (!track) return anyTime;
  const { id } = track.habit;

  async function tap() {
    const [day, done] = [track.today + 1 - Math.floor(random() ** 2 * 11), random() < 0.8];
    const outcome = await setCheckOff(id, day, done).then(
      () => null,
      (error) => error.reason,
    );
    expect(outcome).toBe(checkBlock(track, day, BIRTH));
    const after = (await storedTracks()).find(({ habit }) => habit.id === id);
    expect(isTickedOn(after, day)).toBe(outcome ? isTickedOn(track, day) : done);
  }

  return [
    ...anyTime,
    ...Array(6).fill(tap),
    () => editHabit(id, { scheduleDays }),
    () => (random() < 0.2 ? removeHabit(id) : archiveHabit(id)),
    () => restoreHabit(id),
  ];
}

test.each([1, 2, 3, 4, 5, 6])('seed %i keeps the tier, the logs and the past', async (seed) => {
  const random = seededRandom(seed);
  await onboard();
  let tracks = [];
  for (let step = 0; step < 250; step++) {
    const before = tracks;
    const startDay = readClock().day;
    const action = pickOne(random, actionsFor(random, before));
    try {
      await action();
    } catch (error) {
      if (!(error instanceof Refusal)) throw error;
    }
    // The app does this on each new day and each foreground.
    await refitHabits();
    tracks = await storedTracks();

    const kept = tracks.filter(({ habit }) => habit.status === 'active');
    expect(tracks.filter(isRunning)).toEqual((await isPro()) ? kept : kept.slice(0, LIMITS.freeHabits));
    const lastFixedDay = Math.min(startDay, readClock().day) - LIMITS.editWindow - 1;
    for (const track of tracks) {
      const earlier = before.find(({ habit }) => habit.id === track.habit.id);
      if (earlier) expect(marksUpTo(track, lastFixedDay)).toBe(marksUpTo(earlier, lastFixedDay));
      else expect(marksUpTo(track, lastFixedDay)).toMatch(/^(notDue)*$/);
      if (earlier && action.name !== 'tap') expect(track.checkOffs).toEqual(earlier.checkOffs);
    }
  }
  expect(tracks.flatMap(({ checkOffs }) => checkOffs.days).length).toBeGreaterThan(0);
});
