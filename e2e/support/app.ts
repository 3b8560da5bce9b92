// Drives the app as a user does, through its real screens.
import { NO_SUBSCRIPTION, runAtOnce, toDay, verifiedEntitlement } from '@life-calendar/domain';
import { writeBackup, type Backup } from '@life-calendar/domain/backup';
import { expect, type Locator, type Page } from '@playwright/test';

/** A Wednesday. The tests set the browser's clock to it. */
export const NOW = '2026-06-10T09:00:00+01:00';
export const TODAY = toDay(NOW);

export const backupText = (backup: Backup) =>
  runAtOnce(writeBackup(backup, verifiedEntitlement(NO_SUBSCRIPTION, 0)));

export const CONTROLS = 'button, input, textarea, [role=tab], [role=checkbox], [role=radio], [role=switch]';

const SAME_SPOT = { pixels: 40, pauseMs: 550 };
type Role = Parameters<Page['getByRole']>[0];

export class App {
  constructor(readonly page: Page) {}

  /** Narrows to the screen in front. */
  inFront = (locator: Locator) => locator.and(this.page.locator(':not([inert] *)'));

  control = (role: Role, name: string | RegExp) =>
    this.inFront(this.page.getByRole(role, { name, exact: true }));

  button = (name: string | RegExp) => this.control('button', name);
  field = (name: string | RegExp) => this.control('textbox', name);
  heading = (name: string | RegExp) => this.control('heading', name);
  box = (habitName: string) =>
    this.inFront(this.page.getByRole('checkbox', { name: `${habitName}, streak` }));
  text = (text: string | RegExp) => this.inFront(this.page.getByText(text));

  private lastTap = { x: 0, y: 0, time: 0 };

  /** A person pauses before a second tap on one spot, which the app would otherwise take for a double tap. */
  async press(control: Locator) {
    await control.hover();
    const box = (await control.boundingBox())!;
    const [x, y] = [box.x + box.width / 2, box.y + box.height / 2];
    if (Math.hypot(x - this.lastTap.x, y - this.lastTap.y) < SAME_SPOT.pixels)
      await this.page.waitForTimeout(Math.max(0, this.lastTap.time + SAME_SPOT.pauseMs - Date.now()));
    await control.click();
    this.lastTap = { x, y, time: Date.now() };
  }

  /** The second tap comes once `shown` is there. Clicks' clock stands still, so that a slow machine changes nothing. */
  async doubleTap(control: Locator, shown: Locator) {
    await this.page.evaluate(
      () => void Object.defineProperty(MouseEvent.prototype, 'timeStamp', { value: -1e6 }),
    );
    await this.press(control);
    await shown.waitFor();
    await this.page.waitForTimeout(SAME_SPOT.pauseMs);
    await this.page.mouse.click(this.lastTap.x + 2, this.lastTap.y + 2);
    await this.page.waitForTimeout(SAME_SPOT.pauseMs);
  }

  /** Moves the device's clock, and launches the app again. */
  async relaunchAt(instant: string) {
    await this.page.clock.setSystemTime(new Date(instant));
    await this.page.reload();
    await this.page.getByRole('tab', { name: 'Life' }).waitFor();
  }

  tap = (name: string | RegExp) => this.press(this.button(name));
  choose = (name: string | RegExp) => this.press(this.control('radio', name));
  tab = (name: string) => this.press(this.page.getByRole('tab', { name }));

  async fillDate(label: string, isoDate: string) {
    const [year = '', month = '', day = ''] = isoDate.split('-');
    for (const [part, digits] of Object.entries({ Day: day, Month: month, Year: year })) {
      await this.field(`${label}: ${part}`).fill(digits);
    }
  }

  async onboard(birthDate = '1990-05-10') {
    await this.fillDate('Birth date', birthDate);
    await this.press(this.page.getByTestId('onboarding-save'));
    await this.gridShown();
  }

  gridShown = () => expect(this.page.getByTestId('today-ring')).toBeVisible({ timeout: 20_000 });

  /** From Onboarding or Settings, up to the question or the refusal. */
  chooseBackupFile = (content: string | Buffer, name = 'backup.json') =>
    this.chooseFile('Restore from a backup', content, name);

  async chooseFile(button: string, content: string | Uint8Array, name = 'export') {
    const chooser = this.page.waitForEvent('filechooser');
    await this.tap(button);
    await (
      await chooser
    ).setFiles({ name, mimeType: 'application/octet-stream', buffer: Buffer.from(content) });
  }

  /** From Settings or an empty home, up to the preview or the refusal. */
  async chooseImportFile(content: string | Uint8Array) {
    await this.tap(/^Import from another tracker/);
    await this.chooseFile('Choose a file', content);
  }

  async confirmImport() {
    await this.tap('Import');
    await expect(this.text('Your history is imported.')).toBeVisible({ timeout: 30_000 });
    await this.gridShown();
  }

  async restore(backup: Backup | string | Buffer) {
    await this.chooseBackupFile(
      typeof backup === 'string' || Buffer.isBuffer(backup) ? backup : backupText(backup),
    );
    await this.tap('Restore');
    await expect(this.text('Your backup is restored.')).toBeVisible({ timeout: 30_000 });
    await this.gridShown();
  }

  /** From any tab. */
  async openMore(row: 'Milestones' | 'Goals' | 'Journal' | 'Settings') {
    await this.tab('More');
    await this.tap(new RegExp(`^${row},`));
    await expect(this.heading(row)).toBeVisible();
  }

  /** From any tab, and back to More. */
  async setStore(state: 'Free' | 'Monthly' | 'Yearly' | 'Expired' | 'Failing') {
    await this.openMore('Settings');
    await this.choose(state);
    await expect(this.control('radio', state)).toBeChecked();
    await this.tap('Back');
  }

  /** From Onboarding. Pro comes first, so that no habit is locked on the way. */
  async restoreAsPro(backup: Backup | string | Buffer) {
    await this.onboard();
    await this.setStore('Yearly');
    await this.openMore('Settings');
    await this.restore(backup);
  }

  /** From any tab, and back to Habits. */
  async addHabit(name: string, weekdays?: string[]) {
    await this.tab('Habits');
    await this.tap('Add habit');
    await this.field('Name').fill(name);
    if (weekdays) await this.choose('Chosen days');
    for (const weekday of weekdays ?? []) await this.press(this.control('checkbox', weekday));
    await this.tap('Save');
    await expect(this.heading('Habits')).toBeVisible();
  }

  /** From any tab. */
  async openHabit(name: string) {
    await this.tab('Habits');
    await this.press(this.inFront(this.page.getByRole('button', { name: `Open ${name},` })));
  }

  async editHabit(name: string) {
    await this.openHabit(name);
    await this.tap(`Edit ${name}`);
  }
  /** From any tab. */
  async openDay(isoDate: string) {
    await this.tab('Life');
    await this.tap('Go to a year or date');
    await this.fillDate('A date', isoDate);
    await this.tap('Open this day');
    await this.sheetShown();
  }

  /** Waits for Day Detail to finish sliding up. */
  async sheetShown() {
    await expect(this.button('Next day')).toBeInViewport({ ratio: 1 });
    await this.button('Close').hover();
  }

  /** From Settings. */
  exportFile = (form: 'JSON' | 'zip' = 'JSON') => this.download(new RegExp(`^Export as ${form}`));

  async download(button: string | RegExp): Promise<Buffer> {
    const download = this.page.waitForEvent('download');
    await this.tap(button);
    return Buffer.concat(await (await (await download).createReadStream()).toArray());
  }
}
