// Nothing leaks, nothing lingers, and users' text stays text.
import { readdirSync, readFileSync } from 'node:fs';
import { join } from 'node:path';
import { DEMO_BUILD, RELEASE_BUILD, serve } from './support/browser';
import { expect, test } from './support/fixtures';
import { fullLife, withHabits } from './support/histories';
import { storedFiles } from './support/storage';
import { tour } from './support/tour';

test('over every screen, the only request besides the app’s own files is the tapped one', async ({
  app,
  page,
  context,
  site,
}) => {
  test.slow();
  const outside = [];
  context.on('request', (request) => {
    const isOwnFile = request.url().startsWith(site) && request.method() === 'GET';
    if (!isOwnFile) outside.push(request);
  });
  await page.reload();
  const life = fullLife();
  life.habits[1].name = 'Read to Maya';
  life.milestones[0].person = 'maya';
  await tour(app, async () => {}, life);

  expect(outside.map((request) => `${request.method()} ${request.url()}`)).toEqual([
    'POST http://127.0.0.1:8797/v1/suggestions',
  ]);
  expect(outside[0].postData()).toContain('"Read to someone"');
  expect(outside[0].postData()).not.toMatch(/maya|habit-\d|goal-\d|\d{4}-\d\d|pancakes|mood/i);
  expect(await outside[0].allHeaders()).not.toHaveProperty('cookie');
});

test('after delete-all, a marker text is in no stored byte', async ({ app, page, site }) => {
  const marker = 'zqxmarker';
  const life = fullLife();
  life.habits[0].name =
    life.goals[0].title =
    life.milestones[0].person =
    life.journalEntries[0].body =
      marker;
  const filesWithMarker = async () =>
    [...(await storedFiles(page)).values()].filter((bytes) => bytes.includes(marker));
  await app.restore(life);
  expect(await filesWithMarker()).not.toHaveLength(0);

  await page.goto(site);
  await app.openMore('Settings');
  await app.tap('Delete all data');
  await app.tap('Delete everything');
  await expect(page.getByTestId('onboarding-save')).toBeVisible();
  expect(await filesWithMarker()).toHaveLength(0);
});

test('names that look like SQL, HTML or a placeholder stay text', async ({ app, page }) => {
  const names = ["'); DROP TABLE habits; --", '<img src=x onerror=alert(1)>', '%{count} %{name} $& {{x}}'];
  await app.onboard();
  for (const name of names) await app.addHabit(name);
  await page.reload();
  await app.tab('Habits');
  for (const name of names) {
    await expect(app.box(name)).toHaveAccessibleName(`${name}, streak 0`);
    await app.openHabit(name);
    await app.tap('Delete');
    await expect(app.heading(`Delete “${name}”?`)).toBeVisible();
    await app.tap('Cancel');
    await app.tap('Back');
  }
  await expect(page.locator('img[src=x]')).toHaveCount(0);
});

test('a release holds no stand-in store, and is not Pro even on a database that says so', async ({
  app,
  page,
}) => {
  const scriptsOf = (build: string) => {
    const folder = join(build, '_expo/static/js/web');
    return readdirSync(folder)
      .map((file) => readFileSync(join(folder, file), 'utf8'))
      .join();
  };
  expect(scriptsOf(DEMO_BUILD).includes('stand-in store is set to fail')).toBe(true);
  expect(scriptsOf(RELEASE_BUILD).includes('stand-in store is set to fail')).toBe(false);

  const demo = await serve(DEMO_BUILD);
  await page.goto(demo.url);
  await app.restoreAsPro(withHabits({ A: [], B: [], C: [], D: [] }));
  demo.close();
  const release = await serve(RELEASE_BUILD, Number(new URL(demo.url).port));
  await page.reload();
  await app.tab('Habits');
  await expect(app.box('D')).toBeDisabled();
  await app.tap('See Pro');
  await expect(app.text('Purchases are unavailable in this build.')).toBeVisible();
  await expect(app.button(/Monthly|Yearly|Restore purchases/)).toHaveCount(0);
  await app.tap('Back');
  await app.openMore('Settings');
  await expect(app.text('Free plan')).toBeVisible();
  await expect(app.text(/Demo store/)).toHaveCount(0);
  release.close();
});
