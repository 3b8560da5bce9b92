// Quotas, skips, pauses, the habit's page and the order of habits.
import { expect, test } from './support/fixtures';
import { DOT_COLORS, todayColor } from './support/grid';
import { daysAgo, withHabits } from './support/histories';

test('five weeks and a month’s end, day by day, with a quota, a skip and a pause', async ({ app, page }) => {
  test.slow();
  await app.onboard();
  await app.relaunchAt('2026-06-15T09:00+01:00');
  await app.addHabit('Read');
  await app.tap('Add habit');
  await app.field('Name').fill('Gym');
  await app.choose('Times a week or month');
  await app.tap('Save');

  // A letter a day from Monday. x: done, X: done when it could wait no longer, !: missed, s: skipped, p: paused.
  const gym = 'x.x.x..' + '.x...XX' + 'x....!X' + 'xxx....' + '....XXX';
  const read = 'xxxxxxx' + 'xxsxxxx' + 'xpppppx' + 'xxxxxx!' + 'xxxxxxx';
  const streaks = { Gym: 0, Read: 0 };
  for (let nth = 0; nth < gym.length; nth++) {
    const plan = { Gym: gym[nth], Read: read[nth] };
    if (plan.Read === 's' || nth === read.indexOf('p')) {
      await app.openHabit('Read');
      await app.tap(plan.Read === 's' ? 'Skip today' : 'Pause');
      if (plan.Read === 'p') {
        await app.fillDate('Last paused day', '2026-06-29');
        await app.tap('Pause');
        await expect(app.text(/That day has passed/)).toBeVisible();
        await app.fillDate('Last paused day', '2026-07-04');
        await app.tap('Pause');
        await expect(app.button('Resume')).toBeVisible();
      }
      await app.tap('Back');
    }
    await app.tab('Life');
    if ('X!'.includes(plan.Gym)) await expect(app.box('Gym')).toContainText('Today’s the day');
    else await expect(app.box('Gym')).toContainText(/\d of 3 this week/);
    if (plan.Read === 'p') await expect(app.box('Read')).toContainText('Paused until 4 Jul');
    if (plan.Read === 's') await expect(app.box('Read')).toHaveAccessibleName(/Skipped/);
    for (const [name, letter] of Object.entries(plan)) {
      if (!/x/i.test(letter)) continue;
      await app.press(app.box(name));
      await expect(app.box(name)).toHaveAccessibleName(new RegExp(`streak ${++streaks[name]}\\b`));
    }
    if (nth % 7 === 6) await page.reload();
    const letters = plan.Gym + plan.Read;
    const [isAnyDone, isAnyMissed] = [/x/i.test(letters), letters.includes('!')];
    const band = isAnyDone ? (isAnyMissed ? 'medium' : 'full') : isAnyMissed ? 'zero' : 'neutral';
    await expect.poll(() => todayColor(page)).toBe(DOT_COLORS[band]);
    for (const [name, letter] of Object.entries(plan)) if (letter === '!') streaks[name] = 0;
    await page.clock.fastForward('24:00:00');
  }

  for (const [date, note] of [
    ['2026-06-24', 'Skipped'],
    ['2026-07-01', 'Paused'],
  ]) {
    await app.openDay(date);
    await expect(app.box('Read')).toContainText(note);
    await app.tap('Close');
  }
});

test('after a holiday it asks once, and Yes mends the streak', async ({ app, page }) => {
  await app.restore(withHabits({ Read: [8, 7, 6] }));
  await app.tap('Yes, I was away');
  await expect(app.box('Read')).toHaveAccessibleName('Read, streak 3');
  await page.reload();
  await app.gridShown();
  await expect(app.text('Were you away?')).toBeHidden();
});

test('a day is skipped for all, and brought back', async ({ app }) => {
  await app.restore(withHabits({ A: [2], B: [2, 1] }));
  await app.openDay(daysAgo(1));
  await app.tap('Skip this day for all');
  await expect(app.box('A')).toHaveAccessibleName('A, streak 1, Skipped');
  await expect(app.box('B')).toBeChecked();
  await app.tap('Undo');
  await expect(app.box('A')).toHaveAccessibleName('A, streak 0');
});

test('habits are arranged by arrow and by dragging, and home follows', async ({ app, page }) => {
  await app.restore(withHabits({ Aa: [1], Bb: [1], Cc: [1] }));
  await app.tab('Habits');
  await app.tap('Arrange');
  await app.tap('Move Cc up');
  const handles = page.getByTestId('drag-handle');
  await handles.first().dragTo(handles.last(), { steps: 8, force: true });
  await app.tap('Back');
  await app.tab('Life');
  await expect(app.inFront(page.getByRole('checkbox'))).toHaveText([/Cc/, /Bb/, /Aa/]);
});
