// The phone's pending reminders, after each thing that changes them.
import { createStandInClient } from '@life-calendar/suggestions-api/stand-in';
import { screen } from '@testing-library/react-native';
import { backupJson } from '../../src/services/backup/records';
import { standInStore } from '../../src/services/billing/standIn';
import { addHabit, listHabits } from '../../src/services/records/habits';
import { backendClient } from '../../src/services/suggestions/suggestions';
import { comeToForeground, launch, press, pressEach } from '../support/app';
import { setNow } from '../support/device';
import { offerToPicker } from '../support/files';
import { pending, permission } from '../support/notifications';
import { habitDraft, onboard, storeSays } from '../support/records';

jest.mock('../../src/constants/build', () => ({ IS_DEMO: true, BACKEND_URL: 'http://backend.invalid' }));

const bodies = () => [...new Set([...pending.values()].map(({ content }) => content.body))];

async function begin(names, preferredTime = '18:00') {
  await onboard();
  await storeSays('yearly');
  for (const name of names) await addHabit(habitDraft(name, { preferredTime }));
  await launch();
}

test('a lapse takes the locked habit out of them', async () => {
  await begin('ABCD');
  expect(bodies()).toEqual(['A, B, C, D']);
  await standInStore.changeSettings({ state: 'expired' });
  await comeToForeground();
  expect(bodies()).toEqual(['A, B, C']);
});

test('a restore replaces them with those of the backup', async () => {
  await begin(['Before']);
  offerToPicker((await backupJson()).replace('Before', 'After'));
  await pressEach('More', /^Settings/, 'Restore from a backup', 'Restore');
  expect(bodies()).toEqual(['After']);
});

test.each([
  [true, ['Read']],
  [false, []],
])('an accepted time card sets them only if the user allows it: %s', async (userAllows, expected) => {
  Object.assign(permission, { granted: false, userAllows });
  jest.spyOn(backendClient, 'ask').mockImplementation(createStandInClient('valid').ask);
  await begin(['Read'], '');
  await pressEach('Suggestions', 'Get suggestions', /^Accept: Try the evening/);
  expect(bodies()).toEqual(expected);
  expect(await listHabits()).toMatchObject([{ preferredTime: '21:00' }]);
});

test('one that Android is late with is kept until its habit is done', async () => {
  const isTodaysPending = () =>
    [...pending.values()].some(({ content }) => content.data.date === '2026-06-10');
  await begin(['Swim']);
  setNow('2026-06-10 18:04');
  await comeToForeground();
  expect(isTodaysPending()).toBe(true);
  await press(/^Swim/, 'checkbox');
  expect(screen.getByRole('checkbox')).toBeChecked();
  expect(isTodaysPending()).toBe(false);
});
