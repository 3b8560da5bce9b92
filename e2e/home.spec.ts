// Today's panel, the whole life and its picture.
import { sampleBackup } from '@life-calendar/domain/sample';
import { TODAY } from './support/app';
import { expect, test } from './support/fixtures';
import { DOT_COLORS, todayColor } from './support/grid';
import { withHabits } from './support/histories';

const named = (count) =>
  Object.fromEntries(Array.from({ length: count }, (_, index) => [`Habit ${index}`, [2]]));

test('a first green dot is three taps after the birth date', async ({ app, page }) => {
  await app.onboard();
  await app.tap('Start with Walk');
  await app.press(app.box('Walk'));
  await expect.poll(() => todayColor(page)).toBe(DOT_COLORS.full);
  await expect(app.text('All done')).toBeVisible();
});

test('six habits and today’s dot are in view, the rest fold, and no tap moves a box', async ({
  app,
  page,
}) => {
  await app.restoreAsPro(withHabits(named(8)));
  const boxes = page.getByRole('checkbox');
  const places = () =>
    boxes.evaluateAll((all) => all.map((box) => JSON.stringify(box.getBoundingClientRect())));
  await expect(boxes).toHaveCount(6);
  await expect(page.getByTestId('today-ring')).toBeInViewport();
  await app.tap('2 more · 2 to do');
  const before = await places();
  for (const box of await boxes.all()) await app.press(box);
  await expect(app.text('8 of 8 today')).toBeVisible();
  expect(await places()).toEqual(before);
});

test('before 4 am yesterday stands out, and the panel goes back to today', async ({ app }) => {
  await app.restore(withHabits(named(2)));
  await app.relaunchAt('2026-06-10T03:30+01:00');
  await app.tap('Yesterday: 2 left');
  await app.press(app.box('Habit 0'));
  await expect(app.text('1 of 2 yesterday')).toBeVisible();
  await app.tab('More');
  await app.tab('Life');
  await expect(app.text('0 of 2 today')).toBeVisible();
  await expect(app.button('Yesterday: 1 left')).toBeVisible();
});

test('Go to marks its date, and Back to today shows exactly while today’s dot is out of view', async ({
  app,
  page,
}) => {
  await app.onboard();
  await app.openDay('2001-09-01');
  await app.tap('Close');
  await expect(page.getByTestId('year-row-11').getByTestId('marked-day')).toBeInViewport();
  await app.tap('Back to today');
  const grid = page.getByTestId('life-grid');
  const [ring, frame] = [await page.getByTestId('today-ring').boundingBox(), await grid.boundingBox()];
  for (const [distance, visible] of [
    [ring.y - frame.y, false],
    [ring.height, true],
    [-ring.height, false],
  ]) {
    await grid.evaluate((list, by) => (list.scrollTop += by), distance);
    await expect(app.button('Back to today')).toBeVisible({ visible });
  }
});

test('a parent’s birthday is refused, and then saved in one tap as a yearly date', async ({ app }) => {
  await app.restoreAsPro(withHabits({}));
  await app.choose('Show my whole life');
  await app.tap('Add a moment');
  await app.tap('Something else');
  await app.field('Title').fill('Mum’s birthday');
  await app.field('Person').fill('Mum');
  await app.choose('Birthday');
  await app.fillDate('Date', '1960-06-13');
  await app.tap('Save');
  await expect(app.text('This day is before your birth date.')).toBeVisible();
  await app.tap('Save as a yearly date, counting from 1960');
  await app.choose('Show each day');
  await expect(app.text('Mum turns 66 on Saturday')).toBeVisible();
});

test('60 moments are labelled without overlap, and the picture is A4 at 300 dpi', async ({ app, page }) => {
  await app.restoreAsPro(sampleBackup({ today: TODAY, milestones: 60 }));
  await app.press(page.getByTestId('show-whole-life'));
  const labels = app.inFront(page.getByTestId('life-label'));
  const boxes = await labels.evaluateAll((all) => all.map((label) => label.getBoundingClientRect().toJSON()));
  expect(boxes.length).toBeGreaterThan(12);
  expect(boxes.filter((box, index) => box.right > 374 || box.top < boxes[index - 1]?.bottom - 0.5)).toEqual(
    [],
  );

  await app.tap('Picture');
  await app.press(app.control('switch', 'Show the names of moments'));
  await expect(labels.filter({ hasText: 'School' })).toHaveCount(0);
  const png = await app.download('Save or share');
  expect([png.readUInt32BE(16), png.readUInt32BE(20)]).toEqual([2480, 3508]);
});
