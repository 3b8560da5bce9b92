// Kills the whole browser amid writes, and checks what the next launch finds.
import { historyOf } from '@life-calendar/domain';
import { sampleBackup, seededRandom } from '@life-calendar/domain/sample';
import { checkOffsCsv } from '@life-calendar/importers';
import { chromium } from '@playwright/test';
import { spawn } from 'node:child_process';
import { once } from 'node:events';
import { App, backupText, NOW, TODAY } from './support/app';
import { launchOptions } from './support/browser';
import { expect, test } from './support/fixtures';

const KILLS = 20;

async function launch(profile: string, site: string) {
  const { executablePath, args } = launchOptions();
  const flags = [
    '--headless',
    '--no-first-run',
    '--remote-debugging-port=0',
    '--window-size=500,900',
    `--user-data-dir=${profile}`,
  ];
  if (process.getuid?.() === 0) flags.push('--no-sandbox');
  const child = spawn(executablePath, [...args, ...flags, 'about:blank'], {
    detached: true,
    stdio: ['ignore', 'ignore', 'pipe'],
  });
  const address = await new Promise<string>((resolve) => {
    child.stderr.on('data', (line) => `${line}`.replace(/ws:\/\/\S+/, (found) => `${resolve(found)}`));
  });
  const page = await (await chromium.connectOverCDP(address)).contexts()[0].newPage();
  await page.clock.setSystemTime(new Date(NOW));
  await page.goto(site);
  const kill = async () => {
    if (child.signalCode) return;
    process.kill(-child.pid!, 'SIGKILL');
    await once(child, 'close');
  };
  return { app: new App(page), kill };
}

/** Each life has its own names and size, so that a mixture of two would show. */
function life(round: number) {
  const backup = sampleBackup({
    today: TODAY - 9,
    seed: round,
    habits: 3,
    days: 3000 + round,
    entries: 200 + round,
  });
  return {
    ...backup,
    habits: backup.habits.map((habit, index) => ({ ...habit, name: `Life ${round} habit ${index}` })),
  };
}

test(`killed ${KILLS} times amid check-offs and restores, it keeps every confirmed write and none half done`, async ({
  site,
}, testInfo) => {
  test.setTimeout(900_000);
  const random = seededRandom(6);
  const profile = testInfo.outputPath('profile');
  let browser = await launch(profile, site);
  try {
    await browser.app.restore(life(0));
    let stored = 0;
    for (let round = 1; round <= KILLS; round++) {
      const { app } = browser;
      const isRestore = round % 2 === 0;
      const possible = [stored];
      let wasDone = false;

      if (isRestore) {
        await app.openMore('Settings');
        await app.chooseBackupFile(backupText(life(round)));
        await app.tap('Restore');
        await app.page.waitForTimeout(random() * 500);
        if (await app.text('Your backup is restored.').isVisible()) possible.pop();
        possible.push(round);
      } else {
        // The streak changes only once the write has committed.
        const box = app.box(`Life ${stored} habit 0`);
        wasDone = await box.isChecked();
        await box.click();
        await expect(box).toHaveAccessibleName(new RegExp(`streak ${wasDone ? 0 : 1}$`));
        await app
          .box(`Life ${stored} habit 1`)
          .evaluate((other: HTMLElement) => void setInterval(() => other.click(), 3));
        await app.page.waitForTimeout(random() * 200);
      }
      await browser.kill();

      browser = await launch(profile, site);
      await browser.app.gridShown();
      if (!isRestore)
        await expect(browser.app.box(`Life ${stored} habit 0`)).toBeChecked({ checked: !wasDone });
      await browser.app.openMore('Settings');
      const found = JSON.parse(`${await browser.app.exportFile()}`);
      stored = Number(found.habits[0].name.split(' ')[1]);
      expect(possible).toContain(stored);
      const whole = life(stored);
      const restoredLogs = found.habitLogs.filter(({ id }) => id.startsWith('log-'));
      expect(
        JSON.stringify([found.habits.map(({ name }) => name), restoredLogs, found.journalEntries.length]),
      ).toBe(
        JSON.stringify([whole.habits.map(({ name }) => name), whole.habitLogs, whole.journalEntries.length]),
      );
      await browser.app.tap('Back');
      await browser.app.tab('Life');
    }
  } finally {
    await browser.kill();
  }
});

test('killed amid an import, it has all of it or none', async ({ site }, testInfo) => {
  test.setTimeout(300_000);
  const whole = sampleBackup({ today: TODAY, habits: 20, days: 3000 });
  const csv = checkOffsCsv(historyOf(whole, TODAY).tracks);
  for (const [round, moment] of [/^Importing$/, /^Importing: [1-9]\d%/, /is imported/].entries()) {
    const profile = testInfo.outputPath(`profile-${round}`);
    let browser = await launch(profile, site);
    try {
      await browser.app.onboard();
      await browser.app.chooseImportFile(csv);
      await expect(browser.app.button('Import')).toBeVisible({ timeout: 30_000 });
      const reached = browser.app.page.waitForFunction(
        (source) => new RegExp(`${source}|is imported`, 'm').test(document.body.innerText),
        moment.source,
      );
      await browser.app.tap('Import');
      await reached;
      await browser.kill();
      browser = await launch(profile, site);
      await browser.app.openMore('Settings');
      const { habits, habitLogs } = JSON.parse(`${await browser.app.exportFile()}`);
      const possible = [`20 ${whole.habitLogs.length}`, ...(moment.test('is imported') ? [] : ['0 0'])];
      expect(possible).toContain(`${habits.length} ${habitLogs.length}`);
    } finally {
      await browser.kill();
    }
  }
});
