// Everything works from the keyboard.
import { CONTROLS } from './support/app';
import { expect, test as base } from './support/fixtures';
import { withHabits } from './support/histories';
import { KeyboardApp } from './support/keyboard';
import { tour } from './support/tour';

const test = base.extend({ app: ({ app }, provide) => provide(new KeyboardApp(app.page)) });

/** Controls that Tab passes over, or that do not show the focus. The grid is one stop, and is tested below. */
function focusFaults(controlSelector: string) {
  const focused = document.activeElement as HTMLElement;
  const faults = [...document.querySelectorAll<HTMLElement>(controlSelector)]
    .filter(
      (control) =>
        !control.closest('[inert], :disabled, [aria-disabled=true], [data-testid=life-grid]') &&
        control.checkVisibility(),
    )
    .filter((control) => {
      control.focus({ preventScroll: true, focusVisible: true });
      return (
        control.tabIndex < 0 ||
        document.activeElement !== control ||
        getComputedStyle(control).outlineStyle === 'none'
      );
    })
    .map((control) => control.ariaLabel);
  focused.focus({ preventScroll: true });
  return faults;
}

test('every screen is reached by keyboard, and each of its controls takes and shows the focus', async ({
  app,
  page,
}) => {
  test.setTimeout(400_000);
  await tour(app, async (screen) =>
    expect.soft(await page.evaluate(focusFaults, CONTROLS), screen).toEqual([]),
  );
});

test('the daily job, Day Detail, an editor and a dialog work from the keyboard', async ({ app, page }) => {
  await app.restore(withHabits({ Read: [1] }));
  await app.press(app.box('Read'));
  await expect(app.box('Read')).toHaveAccessibleName('Read, streak 2');
  await app.press(page.getByTestId('year-row-36'));
  await app.press(app.button('Previous day'));
  await app.press(app.box('Read'));
  await expect(app.box('Read')).toHaveAccessibleName('Read, streak 1');
  await page.keyboard.press('Escape');
  await expect(page.getByTestId('year-row-36')).toBeFocused();
  await page.keyboard.press('Tab');
  await expect(app.button(/^Colour the grid by/)).toBeFocused();
  await page.keyboard.press('Shift+Tab');
  await expect(async () => {
    await page.keyboard.press('PageDown');
    await expect(page.getByTestId('year-row-89')).toBeInViewport({ timeout: 200 });
  }).toPass({ intervals: [0], timeout: 40_000 });
  await expect(page.getByTestId('year-row-36')).toBeFocused();

  await app.editHabit('Read');
  await app.press(app.control('radio', 'Teal'));
  await app.press(app.button('Back'));
  await expect(app.heading('Leave without saving?')).toBeVisible();
  await page.keyboard.press('Escape');
  await expect(app.control('radio', 'Teal')).toBeChecked();
  await app.press(app.button('Save'));
  await expect(app.heading('Read')).toBeVisible();
});
