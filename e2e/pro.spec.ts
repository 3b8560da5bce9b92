// Buying Pro, and the journal, goals and milestones.
import { expect, test } from './support/fixtures';
import { daysAgo, fullLife, withHabits } from './support/histories';

test('each outcome of a purchase is explained, and a bought plan carries on to the editor', async ({
  app,
}) => {
  await app.restore(withHabits({ A: [], B: [], C: [] }));
  const buyWith = async (setting: string) => {
    await app.openMore('Settings');
    await app.choose(setting);
    await expect(app.control('radio', setting)).toBeChecked();
    await app.tap('Back');
    await app.tab('Habits');
    await app.tap('Add habit, a Pro feature');
    await app.tap(/^Monthly/);
  };
  for (const [setting, message] of Object.entries({
    Cancelled: 'Purchase cancelled',
    Pending: 'purchase is pending',
    Failing: 'could not complete',
  })) {
    await buyWith(setting);
    await expect(app.text(message)).toBeVisible();
    await app.tap('Back');
  }
  await app.setStore('Free');
  await app.tap(/^Life Calendar Pro/);
  await app.tap('Restore purchases');
  await expect(app.text('no active subscription')).toBeVisible();
  await app.tap('Back');
  await buyWith('Bought');
  await expect(app.heading('New habit')).toBeVisible();
});

test('after a lapse Pro records can be read and deleted, but not changed', async ({ app }) => {
  await app.restoreAsPro(fullLife());
  await app.setStore('Expired');
  await app.openMore('Milestones');
  await app.tap(/^Wedding anniversary/);
  await expect(app.field('Title')).not.toBeEditable();
  await expect(app.button('Save')).toBeHidden();
  await app.tap('Delete');
  await app.tap('Delete');
  await expect(app.button('Add milestone, a Pro feature')).toBeVisible();
  await expect(app.button(/^Wedding anniversary/)).toBeHidden();
});

test.describe('as Pro', () => {
  test.beforeEach(async ({ app }) => {
    await app.onboard();
    await app.setStore('Monthly');
  });

  test('the journal counts code points, keeps pasted text whole, and asks before losing it', async ({
    app,
    page,
  }) => {
    await app.openMore('Journal');
    await app.tap('Add journal entry');
    await app.field('Entry').fill('🙂'.repeat(5001));
    await expect(app.text('5,001 / 5,000')).toBeVisible();
    await app.tap('Save');
    await expect(app.text(/The limit is 5,000 characters/)).toBeVisible();
    await app.tap('Back');
    await app.tap('Keep editing');
    const question = page.waitForEvent('dialog');
    await page.close({ runBeforeUnload: true });
    await (await question).dismiss();
    await expect(app.field('Entry')).toHaveValue('🙂'.repeat(5001));
    await app.field('Entry').fill('🙂'.repeat(5000));
    await app.fillDate('Date', daysAgo(-1));
    await app.tap('Save');
    await expect(app.text('This day has not come yet.')).toBeVisible();
    await app.fillDate('Date', daysAgo(0));
    await app.tap('Save');
    await expect(app.button(/^10 Jun 2026/)).toBeVisible();
  });

  test('search ignores case and accents, and entries show in Day Detail', async ({ app }) => {
    await app.openDay(daysAgo(2));
    for (const body of ['Crêpes at the CAFÉ', 'Gave 100% today']) {
      await app.tap('Add journal entry');
      await app.field('Entry').fill(body);
      await app.choose(/^Mood 4/);
      await app.tap('Save');
      await expect(app.button(new RegExp(`^8 Jun 2026, Mood 4 of 5, Good, ${body}`))).toBeVisible();
    }
    await app.tap('Close');
    await app.openMore('Journal');
    for (const [query, found] of Object.entries({ ' cafe crepes': [/Crêpes/], '%': [/100%/], _: [] })) {
      await app.control('searchbox', 'Search').fill(query);
      await expect(app.button(/^8 Jun 2026/)).toHaveText(found);
    }
  });

  test('a goal takes a decimal comma, links to a habit, and can be abandoned and deleted', async ({
    app,
    page,
  }) => {
    await app.openMore('Goals');
    await app.tap('Add goal');
    await app.field('Title').fill('Distance');

    await app.field('Target').fill('10');
    await app.field('Current value').fill(' 2,5 ');
    await app.tap('Save');
    await expect(page.getByTestId('goal-card')).toContainText('2.5 of 10');
    await app.tap('Log progress for Distance');
    await app.field('Amount').fill('7');
    await app.choose('Take away');
    await app.tap('Save');
    await expect(app.heading('Goals')).toBeVisible();
    await expect(page.getByTestId('goal-card')).toContainText('0 of 10');
    await app.tap('Back');

    await app.tab('Habits');
    await app.tap('Add habit');
    await app.field('Name').fill('Run');
    await app.choose('Distance');
    await app.tap('Save');

    await app.openMore('Goals');
    await app.tap('Details of Distance');
    await app.tap('Abandon goal');
    await expect(page.getByTestId('goal-card')).toContainText('Abandoned');
    await app.tap('Details of Distance');
    await app.tap('Delete');
    await app.tap('Delete');
    await expect(app.heading('No goals yet')).toBeVisible();
    await app.tap('Back');
    await app.openMore('Settings');
    expect(JSON.parse(`${await app.exportFile()}`)).toMatchObject({
      goals: [],
      goalProgress: [],
      habits: [{ goalId: null }],
    });
  });
});
