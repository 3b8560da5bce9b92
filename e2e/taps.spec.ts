// A double tap does one thing, and a toast is never in the way.
import { expect, test } from './support/fixtures';
import { archived, withHabits } from './support/histories';

test('a double tap on Delete all data deletes nothing', async ({ app, page }) => {
  await app.restore(withHabits({ Read: [1] }));
  await app.openMore('Settings');
  await app.tap('Delete all data');
  const red = await app.button('Delete everything').boundingBox();
  await app.tap('Cancel');
  // The row is scrolled to where the red button will appear.
  await page.mouse.wheel(0, (await app.button('Delete all data').boundingBox()).y - red.y);
  await app.doubleTap(app.button('Delete all data'), app.heading('Delete all data?'));
  await expect(app.heading('Delete all data?')).toBeVisible();
});

test('a double tap restores one archived habit', async ({ app }) => {
  await app.restore(archived(withHabits({ A: [], B: [] }), 'A', 'B'));
  await app.tab('Habits');
  await app.tap(/^Archived/);
  await app.doubleTap(app.button('Restore A'), app.text('“A” is back.'));
  await expect(app.button('Restore B')).toBeVisible();
});

test('a double tap on Save does not press the tab beneath', async ({ app }) => {
  await app.onboard();
  await app.tab('Habits');
  await app.tap('Add habit');
  await app.field('Name').fill('Read');
  await app.doubleTap(app.button('Save'), app.heading('Habits'));
  await expect(app.heading('Habits')).toBeVisible();
});

test('fast check-offs all count, even on either side of the line between two boxes', async ({
  app,
  page,
}) => {
  await app.restore(withHabits({ A: [], B: [] }));
  await app.openDay('2026-06-10');
  await app.box('B').hover();
  const [upper, lower] = [await app.box('A').boundingBox(), await app.box('B').boundingBox()];
  for (const y of [upper.y + upper.height - 3, lower.y + 3]) await page.mouse.click(upper.x + 30, y);
  for (const name of 'AB') await expect(app.box(name)).toHaveAccessibleName(`${name}, streak 1`);
});

async function expectClearOfToast(app, control) {
  const [box, toast] = [await control.boundingBox(), await app.page.getByRole('alert').boundingBox()];
  expect(toast.y + toast.height <= box.y || box.y + box.height <= toast.y).toBe(true);
}

test('a toast covers neither Add nor a buy button, and buying Pro completes the restore', async ({
  app,
  page,
}) => {
  await page.setViewportSize({ width: 360, height: 800 });
  await app.restore(archived(withHabits({ A: [], B: [], C: [], D: [] }), 'D'));
  await app.tab('Habits');
  await expectClearOfToast(app, app.button(/^Add habit/));
  await app.tap(/^Archived/);
  await app.tap(/^Restore D/);
  for (const plan of [/^Monthly/, /^Yearly/]) await expectClearOfToast(app, app.button(plan));
  await app.press(page.getByRole('alert'));
  await expect(page.getByRole('alert')).toBeHidden();
  await app.tap(/^Yearly/);
  await expect(app.text('“D” is back.')).toBeVisible();
  await expect(app.heading('Nothing is archived')).toBeVisible();
});
