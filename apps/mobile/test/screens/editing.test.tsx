// What is typed or chosen in an editor is kept, and what is saved is shown.
import { screen } from '@testing-library/react-native';
import { standInStore } from '../../src/services/billing/standIn';
import { listGoals, logProgress, saveGoal } from '../../src/services/records/goals';
import { addHabit, archiveHabit, listHabits } from '../../src/services/records/habits';
import { saveEntry } from '../../src/services/records/journal';
import { launch, press, pressEach, relaunch, settle, typeInto } from '../support/app';
import {
  addHabits,
  entryDraft,
  exported,
  goalDraft,
  habitDraft,
  onboard,
  storeSays,
  tick,
  typed,
} from '../support/records';

async function launchAsPro(prepare = async () => {}) {
  await onboard();
  await storeSays('yearly');
  await prepare();
  await launch();
}

test.each([['Save'], ['Back', 'Discard']])('a draft outlives the app, until %s', async (...ending) => {
  const openEditor = () => pressEach('More', /^Journal/, 'Add journal entry');
  await launchAsPro();
  await openEditor();
  typeInto('Entry', 'Half a thought');
  await settle();
  await relaunch();
  await openEditor();
  expect(screen.getByLabelText('Entry')).toHaveDisplayValue('Half a thought');
  await pressEach(...ending);
  await relaunch();
  await openEditor();
  expect(screen.getByLabelText('Entry')).toHaveDisplayValue('');
});

test('weekdays survive a look at Every day, and Archive instead asks about an edit', async () => {
  await launchAsPro(() => addHabit(habitDraft('Swim', { scheduleDays: [1, 3, 5] })));
  await pressEach('Habits', /^Open Swim/, /^Edit Swim/);
  for (const kind of ['Every day', 'Chosen days']) await press(kind, 'radio');
  expect(screen.getAllByRole('checkbox', { checked: true })).toHaveLength(3);
  typeInto('Name', 'Swim far');
  await pressEach('Delete', 'Archive instead', 'Keep editing');
  expect(screen.getByLabelText('Name')).toHaveDisplayValue('Swim far');
  expect(await listHabits()).toMatchObject([{ status: 'active' }]);
});

test.each([
  ['Birthday', 'Upcoming'],
  ['Other', 'Past'],
])('a past milestone of type %s is shown under %s once saved', async (type, list) => {
  await launchAsPro();
  await pressEach('More', /^Milestones/, 'Add milestone');
  typeInto('Title', 'A big day');
  typeInto('Date: Year', '2019');
  await press(type, 'radio');
  await press('Save');
  expect(screen.getByRole('radio', { name: list })).toBeChecked();
  expect(screen.getByText('A big day')).toBeOnTheScreen();
});

test('a second goal with the same title is offered its own milestone', async () => {
  await launchAsPro();
  await pressEach('More', /^Goals/);
  for (let goal = 0; goal < 2; goal++) {
    await press('Add goal');
    typeInto('Title', 'Steps');
    typeInto('Target', '10,000');
    typeInto('Current value', '10000');
    await pressEach('Save', 'Add milestone', 'Save');
  }
  const { goals, milestones } = await exported();
  expect(milestones.map(({ goalId }) => goalId)).toEqual(goals.map(({ id }) => id));
});

test('a late goal is marked, and removing a log trims the rest', async () => {
  await launchAsPro(async () => {
    await saveGoal(undefined, goalDraft({ dueDate: typed('2026-06-09') }));
    for (const amount of ['2', '5', '-6', '3']) await logProgress((await listGoals())[0].id, amount, 1);
  });
  await pressEach('More', /^Goals/);
  expect(screen.getByText(/Overdue/)).toBeOnTheScreen();
  await pressEach(/^Log progress/, /^Remove \+5 books/, 'Remove');
  expect(screen.getByText(/^3 of 10 books/)).toBeOnTheScreen();
  expect((await exported()).goalProgress.map(({ delta }) => delta)).toEqual([2, -2, 3]);
});

test('a search in quotes shows its match, and an entry saved meanwhile is shown', async () => {
  await launchAsPro(() =>
    saveEntry(undefined, entryDraft({ body: `${'Déjà vu. '.repeat(90)}We saw a Heron.` })),
  );
  await pressEach('More', /^Journal/);
  typeInto('Search', '“heron”');
  await settle();
  expect(screen.getByText(/^….{0,30}Heron/)).toBeOnTheScreen();
  await press('Add journal entry');
  typeInto('Entry', 'Something else');
  await press('Save');
  expect(screen.getByText('Something else')).toBeOnTheScreen();
});

test('a pending purchase stays on Upgrade', async () => {
  await onboard();
  await standInStore.changeSettings({ outcome: 'pending' });
  await launch();
  await pressEach('More', /^Life Calendar Pro/, /^Yearly/);
  await settle(30_000);
  expect(screen.getByText(/purchase is pending/)).toBeOnTheScreen();
});

test('a total can be recounted from the rows under it', async () => {
  await launchAsPro(async () => {
    const ids = [
      ...(await addHabits('Gone', 'Walk')),
      await addHabit(habitDraft('Swim', { scheduleDays: [1] })),
    ];
    for (const id of ids) await tick(id, '2026-06-10');
    await archiveHabit(ids[0]);
  });
  await press('Habits');
  expect(screen.getByText('1 of 1 done today · 1 extra')).toBeOnTheScreen();
  expect(screen.getByRole('checkbox', { name: /^Swim.*Extra/ })).toBeChecked();
});
