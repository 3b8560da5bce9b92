// Export and Restore, through the screens.
import { zipFile } from '@life-calendar/domain/backup';
import { backupText } from './support/app';
import { answerWith } from './support/backend';
import { expect, test } from './support/fixtures';
import { fullLife, withHabits } from './support/histories';

const recordsIn = (file: Buffer) => ({ ...JSON.parse(`${file}`), exportedAt: null, entitlement: null });

test('an export of every kind of record, restored after delete-all, exports the same again', async ({
  app,
  page,
}) => {
  await answerWith(page, 'valid');
  await app.restoreAsPro(fullLife());
  await app.tab('Suggestions');
  await app.tap('Get suggestions');
  await app.tap(/^Save: Ten minutes/);
  await app.openMore('Settings');
  const before = recordsIn(await app.exportFile());
  expect(Object.values(before).filter((list) => Array.isArray(list) && list.length > 0)).toHaveLength(7);
  await expect(app.text('last offered on 10 Jun 2026')).toBeVisible();

  const zip = await app.exportFile('zip');
  await app.tap('Delete all data');
  await app.tap('Delete everything');
  await expect(page.getByTestId('restore-backup')).toBeVisible();
  await app.restore(zip);
  await app.openMore('Settings');
  await expect(app.text(/^Pro, yearly/)).toBeVisible();
  expect(recordsIn(await app.exportFile())).toEqual(before);
});

test('a refused file gets its reason and changes nothing', async ({ app }) => {
  await app.restore(withHabits({ Read: [1] }));
  await app.openMore('Settings');
  const before = recordsIn(await app.exportFile());
  const good = backupText(withHabits({ Other: [3] }));
  const refused = {
    'not complete JSON': good.slice(0, -40),
    'not a Life Calendar backup': '{"habits": []}',
    'newer version': good.replace('"version": 2', '"version": 3'),
    'habitLogs[0].date': good.replace('"date":"2026-06-07"', '"date":"2026-02-30"'),
    'over 100 MB': Buffer.from(await zipFile('huge.json', Buffer.alloc(101 * 1024 * 1024, ' '))),
  };
  for (const [reason, file] of Object.entries(refused)) {
    await app.chooseBackupFile(file);
    await expect(app.text(reason)).toBeVisible({ timeout: 30_000 });
    await app.tap('OK');
  }
  await app.chooseBackupFile(good);
  await expect(app.text(/it holds 1 habit, 1 check-off,/)).toBeVisible();
  await app.tap('Cancel');
  expect(recordsIn(await app.exportFile())).toEqual(before);
});

test('a restore keeps every habit, locks the extra ones, and never grants Pro', async ({ app }) => {
  const file = JSON.parse(backupText(withHabits({ A: [], B: [], C: [], D: [1] })));
  await app.restore(
    JSON.stringify({ ...file, entitlement: { ...file.entitlement, tier: 'pro', plan: 'yearly' } }),
  );
  await app.tab('Habits');
  await expect(app.box('D')).toBeDisabled();
  await app.openHabit('A');
  await app.tap('Archive');
  await expect(app.box('D')).toBeEnabled();
  await app.tap(/^Archived/);
  await app.tap('Restore A, a Pro feature');
  await expect(app.heading('Upgrade')).toBeVisible();
});
