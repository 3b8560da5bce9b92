// Importing through the screen.
import { DAYLIO, LOOP, loopDatabase, zipOf } from '../packages/importers/test/files';
import { backupText } from './support/app';
import { expect, test } from './support/fixtures';
import { withHabits } from './support/histories';

test.beforeEach(async ({ app }) => {
  await app.onboard();
  await app.relaunchAt('2026-06-15T09:00:00Z');
});

test('from the empty home, Loop’s database becomes habits, adds nothing twice, and can be undone', async ({
  app,
}) => {
  const file = await loopDatabase();
  await app.chooseImportFile(file);
  await expect(app.text('This adds 2 habits, 3 check-offs, 1 skipped day.')).toBeVisible();
  await app.confirmImport();
  await expect(app.box('Swim')).toHaveAccessibleName(/streak 2/);

  await app.openMore('Settings');
  await app.chooseImportFile(file);
  await expect(app.text('There is nothing new to add.')).toBeVisible();
  await expect(app.button('Import')).toBeDisabled();
  await app.tap('Back');
  await app.tap(/^Undo the last import/);
  await app.tap('Undo the import');
  await expect(app.text('Colour in your first day')).toBeVisible();
});

test('a free user chooses habits, places, a schedule and moods', async ({ app }) => {
  await app.chooseImportFile(DAYLIO.replace('meh,Walk', 'meh,Walk | Cook | Nap | Leeds'));
  await app.choose('2');
  await app.press(app.control('switch', /^Leeds/));
  await app.press(app.control('checkbox', 'Keep active: Read'));
  await app.tap('Change schedule of Walk');
  await app.choose('Times a week or month');
  await app.confirmImport();
  await app.openMore('Settings');
  const { habits, journalEntries } = JSON.parse(`${await app.exportFile()}`);
  expect(habits.map(({ name, status }) => `${name} ${status}`)).toEqual([
    'Walk active',
    'Cook active',
    'Nap archived',
    'Read active',
  ]);
  expect(habits[0].periods[0].quota).toMatchObject({ times: 3 });
  expect(journalEntries.map(({ mood }) => mood)).toEqual([3, 2, 5]);
});

test('each door points to the other, and a damaged database changes nothing', async ({ app }) => {
  const refusal = async (words) => {
    await expect(app.text(words)).toBeVisible();
    await app.tap('OK');
  };
  await app.openMore('Settings');
  await app.chooseBackupFile(zipOf(LOOP));
  await refusal(/use “Import from another tracker”/);
  await app.chooseImportFile(backupText(withHabits({ Read: [1] })));
  await refusal(/Use “Restore from a backup”/);
  await app.chooseFile('Choose a file', (await loopDatabase()).slice(0, 5000));
  await refusal(/database is damaged/);
  await app.chooseFile('Choose a file', zipOf(LOOP));
  await app.confirmImport();
});

test('the exported CSV holds nothing that its own importer does not know', async ({ app }) => {
  await app.chooseImportFile('Date,=1+1\n2026-06-14,yes\n');
  await app.confirmImport();
  await app.openMore('Settings');
  const csv = await app.download(/^Export check-offs as CSV/);
  expect(`${csv}`).toContain(`2026-06-14,"'=1+1",done`);
  await app.chooseImportFile(csv);
  await expect(app.text(/Joins your “=1\+1”/)).toBeVisible();
  await expect(app.text('There is nothing new to add.')).toBeVisible();
});
