// Every screen opens on a phone, and the back button leaves it safely.
import { screen } from '@testing-library/react-native';
import { listHabits } from '../../src/services/records/habits';
import { launch, press, pressBackButton, typeInto } from '../support/app';
import { device } from '../support/device';
import { addEveryRecord } from '../support/everyRecord';
import { addHabits, onboard, storeSays } from '../support/records';

const heading = (name: string | RegExp) => screen.queryByRole('heading', { name });

test.each([
  ['Go to', [/^Go to a year/]],
  ['Edit habit', ['Habits', /^Open .*🚶/, /^Edit .*🚶/]],
  ['Archived', ['Habits', /^Archived/]],
  ['Insights', ['Insights']],
  ['What is sent', ['Suggestions', 'See what is sent']],
  ['Milestones', ['More', /^Milestones/]],
  [/New milestone/, ['More', /^Milestones/, 'Add milestone']],
  ['Goals', ['More', /^Goals/]],
  [/New goal/, ['More', /^Goals/, 'Add goal']],
  [/progress/i, ['More', /^Goals/, /^Log progress/]],
  ['Journal', ['More', /^Journal/]],
  [/New .*entry/, ['More', /^Journal/, 'Add journal entry']],
  ['Settings', ['More', /^Settings/]],
  ['Birth date and lifespan', ['More', /^Settings/, /^Birth date and lifespan/]],
])('the screen headed %s opens', async (title, path) => {
  await addEveryRecord();
  await launch();
  for (const name of path) await press(name);
  expect(heading(title)).toBeOnTheScreen();
});

test('the whole life can be shown at once', async () => {
  await addEveryRecord();
  await launch();
  await press('Show my whole life', 'radio');
  expect(screen.getByLabelText(/^Your whole life, 90 years/)).toBeOnTheScreen();
});

test('a fourth free habit leads to Upgrade', async () => {
  await onboard();
  await addHabits('Walk', 'Read', 'Stretch');
  await launch();
  await press('Habits');
  await press(/^Add habit/);
  expect(heading('Upgrade')).toBeOnTheScreen();
});

test('offline, suggestions cannot be asked for, and a banner says why', async () => {
  await onboard();
  await storeSays('yearly');
  device.isOnline = false;
  await launch();
  await press('Suggestions');
  expect(screen.getByRole('button', { name: 'Get suggestions' })).toBeDisabled();
  expect(screen.getByText(/You are offline/)).toBeOnTheScreen();
});

describe("Android's back button", () => {
  beforeEach(async () => {
    await onboard();
    await launch();
  });

  test('closes a dialog, and not the screen under it', async () => {
    for (const name of ['More', /^Settings/, /^Delete all data/]) await press(name);
    expect([heading('Delete all data?') !== null, heading('Settings')]).toEqual([true, null]);
    await pressBackButton();
    expect(heading('Delete all data?')).toBeNull();
    expect(heading('Settings')).toBeOnTheScreen();
  });

  test('closes the sheet', async () => {
    await press(/Holds today/);
    expect(heading(/10 June 2026/)).toBeOnTheScreen();
    await pressBackButton();
    expect(heading(/10 June 2026/)).toBeNull();
    expect(screen.getByRole('button', { name: /Holds today/ })).toBeOnTheScreen();
  });

  test('asks before it loses what was typed', async () => {
    await press('Add habit');
    typeInto('Name', 'Walk');
    await pressBackButton();
    await press('Keep editing');
    expect(screen.getByLabelText('Name')).toHaveDisplayValue('Walk');
    await pressBackButton();
    await press('Discard');
    expect(heading('New habit')).toBeNull();
    expect(await listHabits()).toEqual([]);
  });
});
