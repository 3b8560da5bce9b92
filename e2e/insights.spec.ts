// Insights: the free view, and each next step that a finding offers.
import { weekdayOf } from '@life-calendar/domain';
import { TODAY } from './support/app';
import { expect, test } from './support/fixtures';
import { fullLife, withHabits } from './support/histories';

const HARD_FRIDAYS = 'Fridays are hard for “Morning run”';

const lastDays = (count: number) => Array.from({ length: count }, (_, ago) => ago);

test('a free user sees the rate, the streaks and what Pro adds', async ({ app }) => {
  await app.restore(withHabits({ Read: lastDays(15) }));
  await app.tab('Insights');
  await expect(app.text('15 of 30 due')).toBeVisible();
  await expect(app.text('15 in a row')).toBeVisible();
  await expect(app.heading('What Pro adds')).toBeVisible();
  await expect(app.heading('From your history')).toHaveCount(0);
});

test('a hard day gets a plan, which shows on that day, survives a restore, and has an outcome', async ({
  app,
  page,
}) => {
  const line = 'If I am out, then I read on the bus';
  await app.restoreAsPro(
    withHabits({ Read: lastDays(200).filter((ago) => weekdayOf(TODAY - ago) !== 5 || ago % 4 === 0) }),
  );
  await app.tab('Insights');
  await expect(app.text(/Fridays are hard for “Read”/)).toBeVisible();
  await app.tap(/^Plan for Fridays/);
  await app.field('Your plan').fill(line);
  await app.tap('Save');
  await expect(page.getByTestId('trial-card')).toContainText('Your plan for “Read”');
  await app.tab('Life');
  await expect(app.text(new RegExp(line))).toHaveCount(0);

  await app.openMore('Settings');
  await app.chooseBackupFile(`${await app.exportFile()}`);
  await app.tap('Restore');
  await expect(app.text('Your backup is restored.')).toBeVisible();
  await app.relaunchAt('2026-06-12T08:00:00Z');
  await expect(page.getByTestId('today-panel')).toContainText(line);
  await app.box('Read').click();
  await expect(app.box('Read')).toBeChecked();
  await app.tab('Insights');
  await expect(page.getByTestId('trial-card')).toContainText('1 of 1 Fridays');

  await app.relaunchAt('2026-07-04T08:00:00Z');
  await app.tab('Insights');
  await expect(page.getByTestId('follow-up-card')).toContainText(
    'You did it on 1 of 4 Fridays since 10 Jun. Your long-run usual is about 1 of 4.',
  );
  await app.tap(/^Keep/);
  await expect(app.heading('What you are trying')).toHaveCount(0);
});

test('the week pages back and opens a journal entry, and Trends has each year', async ({ app, page }) => {
  await app.restoreAsPro(fullLife());
  await app.tab('Insights');
  await app.choose('Trends');
  await expect(page.getByTestId('year-card')).toContainText(['Age 36', 'Age 35', 'Age 34', 'Age 33']);
  await app.choose('Now');
  await expect(page.getByTestId('week-card')).toContainText(/1 Jun.*7 Jun/);
  await app.tap('Earlier week');
  await app.tap('Write about this week');
  await expect(app.field('Date: Day')).toHaveValue('31');
});

test('a card can be dismissed and brought back, and shows its days on the grid', async ({ app }) => {
  await app.restoreAsPro(fullLife());
  await app.tab('Insights');
  await app.choose('Patterns');
  await app.tap(`Dismiss: ${HARD_FRIDAYS}`);
  await expect(app.heading(HARD_FRIDAYS)).toHaveCount(0);
  await app.tap('Undo');
  await app.tap(`Show days: ${HARD_FRIDAYS}`);
  await app.gridShown();
  await expect(app.button(new RegExp(HARD_FRIDAYS))).toBeVisible();
});

test('a reminder is set at the usual time, as a trial', async ({ app, page }) => {
  const life = withHabits({ Read: lastDays(10) });
  await app.restoreAsPro({ ...life, habitLogs: life.habitLogs.map((log) => ({ ...log, time: '21:20' })) });
  await app.tab('Insights');
  await app.tap(/^Remind me at 21:15/);
  await expect(page.getByTestId('trial-card')).toContainText('“Read” at 21:15Day 1 of 14');
  await app.tab('Habits');
  await expect(app.text(/Every day · 21:15/)).toBeVisible();
});
