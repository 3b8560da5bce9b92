// A wrong clock destroys nothing.
import { screen } from '@testing-library/react-native';
import { replaceRecords } from '../../src/services/backup/records';
import { archiveHabit, editHabit } from '../../src/services/records/habits';
import { launch, press } from '../support/app';
import { setNow } from '../support/device';
import { sharedFile } from '../support/files';
import { addHabits, exported, onboard, refused, storedTracks, storeSays, tick } from '../support/records';

const box = () => screen.getByRole('checkbox', { name: /^A,/ });

async function begin(...names) {
  await onboard();
  await storeSays('yearly');
  const ids = await addHabits(...names);
  await tick(ids[0], '2026-06-09', '2026-06-10');
  return ids;
}

test('set back, it writes no check-off, period or lock, and home gives both dates', async () => {
  const [first] = await begin('A', 'B', 'C', 'D');
  const before = await storedTracks();
  setNow('2020-03-01 09:00');
  for (const write of [
    () => tick(first, '2020-03-01'),
    () => archiveHabit(first),
    () => editHabit(first, { scheduleDays: [1] }),
    () => addHabits('E'),
  ])
    await refused(write(), 'wrongClock');
  await storeSays('expired');
  await replaceRecords(await exported());
  await launch();
  expect(screen.getByText(/1 Mar 2020.*10 Jun 2026/)).toBeOnTheScreen();
  expect(box()).toBeDisabled();
  screen.unmount();
  setNow('2026-06-10 10:00');
  expect(await storedTracks()).toEqual(before);
});

test('set before the birth date, home counts no negative day', async () => {
  await onboard();
  setNow('1986-10-18 09:00');
  await launch();
  expect(screen.getByText(/before your birth/)).toBeOnTheScreen();
  expect(screen.queryByText(/^Day -/)).toBeNull();
});

test.each([
  ['Keep', 3],
  ['Remove', 2],
])('after it ran ahead, “%s” is a way back that asks once', async (choice, checkOffs) => {
  const [first, second] = await begin('A', 'B');
  setNow('2027-06-10 09:00');
  await tick(first, '2027-06-10');
  await archiveHabit(second);
  setNow('2026-06-11 09:00');
  await launch();
  await press('Today’s date is right');
  expect(screen.getByText(/1 check-off and 1 change to a habit/)).toBeOnTheScreen();
  await press('Export first');
  expect(await sharedFile().text()).toContain('2027-06-10');
  await press(`${choice} the later check-offs`);
  screen.unmount();
  await replaceRecords(await exported());
  await launch();
  expect(box()).toBeEnabled();
  const tracks = await storedTracks();
  expect(tracks[0].checkOffs.days).toHaveLength(checkOffs);
  expect(tracks[1].habit.periods.at(-1)).toMatchObject({ from: '2026-06-11', state: 'archived' });
});
