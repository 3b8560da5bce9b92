// The Suggestions screen, against the real backend and against the stand-in.
import { answerWith } from './support/backend';
import { expect, test } from './support/fixtures';
import { fullLife, withHabits } from './support/histories';

test('a suggestion from the real backend becomes a habit, and is followed up two weeks on', async ({
  app,
  page,
}) => {
  await app.restoreAsPro(fullLife());
  await app.tab('Suggestions');
  await app.tap('Get suggestions');
  await expect(app.text('Start here')).toBeVisible();
  const ideas = page.getByTestId('suggestion-card').filter({ hasText: '🌱' });
  await expect(ideas).toHaveCount(3);
  await app.press(ideas.first().getByRole('button', { name: /^Accept/ }));
  const name = await app.field('Name').inputValue();
  await app.choose('Every day');
  await app.tap('Save');
  await expect(ideas).toHaveCount(2);

  const followUp = page.getByTestId('follow-up-card');
  await page.route('**/v1/suggestions', (route) => route.abort());
  await app.relaunchAt('2026-06-23T10:00:00Z');
  await app.tab('Suggestions');
  await expect(app.button('Get suggestions')).toBeVisible();
  await expect(followUp).toHaveCount(0);
  await app.relaunchAt('2026-06-24T10:00:00Z');
  await app.tab('Suggestions');
  await expect(followUp).toContainText(`How is “${name}” going?`);
  await expect(followUp).toContainText('You did it 0 of 14 times');
  const [, smaller] = /smaller version is “(.*?)”/.exec(await followUp.innerText());
  await app.tap(/^Make it smaller/);
  await expect(followUp).toHaveCount(0);
  await app.tab('Habits');
  await expect(page.getByTestId('habit-card').last()).toContainText(smaller);
});

test.describe('with the stand-in', () => {
  test.beforeEach(async ({ app }) => {
    await app.restoreAsPro(withHabits({ Read: [1] }));
    await app.tab('Suggestions');
  });

  test('cards are accepted, saved and dismissed, and none returns', async ({ app, page }) => {
    const cards = page.getByTestId('suggestion-card');
    await answerWith(page, 'valid');
    await app.tap('Get suggestions');
    await app.tap(/^Dismiss: Small steps/);
    await app.tap(/^Save: Ten minutes/);
    await app.tap(/^Accept: Mark a month/);
    await expect(app.field('Title')).toHaveValue('A month of showing up');
    await expect(app.field('Date: Day')).toHaveValue('13');
    await app.tap('Save');
    await app.tap(/^Accept: Try the evening/);
    await expect(cards).toHaveCount(0);

    await app.tap('Get suggestions');
    await expect(app.text(/Nothing new this time/)).toBeVisible();
    await expect(cards).toHaveCount(0);
    await app.choose('Saved');
    await expect(cards).toHaveText([/Ten minutes/]);
    await app.tab('Habits');
    await expect(page.getByTestId('habit-card')).toContainText('21:00');
  });

  test('a double tap on Dismiss dismisses one card, which takes a reason', async ({ app, page }) => {
    await answerWith(page, 'valid');
    await app.tap('Get suggestions');
    await app.doubleTap(app.button(/^Dismiss/).first(), app.button('No time'));
    await expect(page.getByTestId('suggestion-card')).toHaveCount(3);
    await app.relaunchAt('2026-06-10T12:00:00Z');
    await app.tab('Suggestions');
    await app.tap(/^Dismiss: Small steps/);
    await app.tap('No time');
    await app.openMore('Settings');
    const { suggestions } = JSON.parse(`${await app.exportFile()}`);
    expect(suggestions.flatMap(({ dismissReason }) => dismissReason ?? [])).toEqual(['no_time']);
  });
  test('failures count, and there is no eleventh request until tomorrow', async ({ app, page }) => {
    const { requests } = await answerWith(page, 'error');
    for (let left = 9; left >= 0; left--) {
      await app.tap('Get suggestions');
      await expect(app.text(`${left} of 10 requests left today`)).toBeVisible();
    }
    await expect(app.button('Get suggestions')).toBeDisabled();
    await expect(page.getByTestId('suggestion-card')).toHaveCount(0);
    expect(requests).toHaveLength(10);
    await page.clock.fastForward('24:00:00');
    await expect(app.text('10 of 10 requests left today')).toBeVisible();
  });

  test('after 20 seconds without an answer it offers a retry', async ({ app, page }) => {
    const { requests } = await answerWith(page, 'delayed');
    await app.tap('Get suggestions');
    await expect.poll(() => requests.length).toBe(1);
    await page.clock.fastForward(20_000);
    await expect(app.text('No answer came within 20 seconds. Please try again.')).toBeVisible();
    await expect(app.button('Get suggestions')).toBeEnabled();
  });

  test('an answer that comes after AI is switched off adds nothing', async ({ app, page }) => {
    const { requests, release } = await answerWith(page, 'delayed');
    await app.tap('Get suggestions');
    await expect.poll(() => requests.length).toBe(1);
    await app.openMore('Settings');
    await app.control('switch', /^AI suggestions/).click();
    await expect(app.control('switch', /^AI suggestions/)).not.toBeChecked();
    release();
    expect(JSON.parse(`${await app.exportFile()}`).suggestions).toEqual([]);
    await app.tap('Back');
    await app.tab('Suggestions');
    await expect(app.text('AI suggestions are switched off.')).toBeVisible();
    await expect(app.button('Get suggestions')).toBeDisabled();
  });
});

for (const [what, answer, message, left] of [
  ['a 429', (route) => route.fulfill({ status: 429 }), /busy. Please try again/, 10],
  ['a 503', (route) => route.fulfill({ status: 503 }), /busy. Please try again/, 10],
  [
    'going offline',
    (route, context) => context.setOffline(true).then(() => route.abort('internetdisconnected')),
    /could not be reached/,
    9,
  ],
]) {
  test(`${what} during a request adds no card, and leaves ${left} requests`, async ({
    app,
    page,
    context,
  }) => {
    await app.restoreAsPro(withHabits({ Read: [1] }));
    await app.tab('Suggestions');
    await page.route('**/v1/suggestions', (route) => answer(route, context));
    await app.tap('Get suggestions');
    await expect(page.getByRole('alert')).toContainText(message);
    await expect(app.text(`${left} of 10 requests left today`)).toBeVisible();
    await expect(page.getByTestId('suggestion-card')).toHaveCount(0);
  });
}
