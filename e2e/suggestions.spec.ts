// The Suggestions screen, against the real backend and against the stand-in.
import { answerWith } from './support/backend';
import { expect, test } from './support/fixtures';
import { fullLife, withHabits } from './support/histories';

test('a suggestion from the real backend becomes a habit', async ({ app, page }) => {
  const life = fullLife();
  await app.restoreAsPro(life);
  await app.tab('Suggestions');
  const answered = page.waitForResponse((response) => response.request().method() === 'POST');
  await app.tap('Get suggestions');
  const [{ kind, text, payload }] = (await (await answered).json()).suggestions;
  expect(kind).toBe('complementary_habit');

  await app.tap(`Accept: ${text}`);
  await expect(app.field('Name')).toHaveValue(payload.name);
  await app.tap('Save');
  await expect(app.heading('Suggestions')).toBeVisible();
  await expect(app.button(`Accept: ${text}`)).toBeHidden();
  await app.openMore('Settings');
  const { habits } = JSON.parse(`${await app.exportFile()}`);
  const goalId = payload.supports?.type === 'goal' ? life.goals[payload.supports.index].id : null;
  expect(habits.at(-1)).toMatchObject({
    name: payload.name,
    scheduleDays: payload.scheduleDays,
    preferredTime: payload.preferredTime,
    goalId,
  });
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
