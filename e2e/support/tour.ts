// Walks through every screen, empty and then full, stopping at each.
import { expect } from '@playwright/test';
import { DAYLIO, SHEET } from '../../packages/importers/test/files';
import { backupText, type App } from './app';
import { daysAgo, fullLife } from './histories';

export async function tour(app: App, visit: (screen: string) => Promise<unknown>, life = fullLife()) {
  const stop = async (screen: string, landmark: string | RegExp) => {
    await expect(app.text(landmark).filter({ visible: true }).first()).toBeVisible();
    await visit(screen);
  };
  const stopAndReturn = async (opener: string | RegExp, screen: string, landmark: string | RegExp) => {
    await app.press(app.button(opener).first());
    await stop(screen, landmark);
    await app.tap('Back');
  };
  const visitTabs = async (state: string, landmarks: Record<string, string | RegExp>) => {
    for (const [tab, landmark] of Object.entries(landmarks)) {
      await app.tab(tab);
      await stop(`${tab} ${state}`, landmark);
    }
  };

  await stop('Onboarding', 'Your life, one dot a day');
  await app.onboard();
  await visitTabs('empty', {
    Life: 'Age 36',
    Habits: 'No habits yet',
    Insights: /^Insights$/,
    Suggestions: 'Ideas that fit',
    More: 'Life Calendar Pro',
  });
  await stopAndReturn(/^Life Calendar Pro/, 'Upgrade', 'Restore purchases');
  await stopAndReturn(/^Milestones/, 'Milestones empty', 'Nothing coming up');
  await stopAndReturn(/^Goals/, 'Goals empty', 'No goals yet');
  await stopAndReturn(/^Journal/, 'Journal empty', 'No entries yet');

  await app.setStore('Yearly');
  await app.openMore('Settings');
  await stop('Settings', 'Demo store');
  await stopAndReturn(/^Birth date and lifespan/, 'Profile editor', 'Expected lifespan');
  await app.tap(/^Import from another tracker/);
  await stop('Import', 'Bring your history');
  await app.chooseFile('Choose a file', DAYLIO);
  await stop('Import preview', 'Your moods');
  await app.tap('Back');
  await app.chooseFile('Choose a file', SHEET.replace(/2026-06-1(\d)/g, '$1/5/2026'));
  await stop('Import question', 'which comes first');
  await app.choose('The day');
  await app.tap('Correct the columns');
  await stopAndReturn(/^Change schedule/, 'Import columns', 'Chosen days');
  await app.tap('Back');
  await app.chooseBackupFile(backupText(life));
  await stop('Dialog', 'Restore this backup?');
  await app.tap('Restore');

  await stop('Life full', 'Your backup is restored.');
  await app.choose('Show my whole life');
  await stop('Whole life', /^80$/);
  await stopAndReturn('Picture', 'Picture', 'Save or share');
  await stopAndReturn(/^Colour the grid by/, 'Grid habit', 'Archived');
  await app.choose('Show each day');
  await stopAndReturn('Go to a year or date', 'Go to', 'An age');
  await app.openDay(daysAgo(1));
  await expect(app.button('Close')).toBeInViewport({ ratio: 1 });
  await stop('Day Detail', 'Yesterday');
  await app.tap('Close');

  await visitTabs('full', { Insights: 'One thing for this week' });
  await app.choose('Patterns');
  await stop('Patterns', 'More than chance');
  await stopAndReturn(/^Plan for/, 'Plan', 'Your plan');
  await app.choose('Trends');
  await stop('Trends', 'Year by year');
  await visitTabs('full', { Habits: /done today/ });
  await app.press(app.button(/^Open /).first());
  await stop('Habit page', 'In all');
  await stopAndReturn('Pause', 'Pause', 'For how long');
  await app.tap(/^Edit [^:]+$/);
  await app.choose('Times a week or month');
  await stop('Quota', '3 times a week');
  await app.choose('Chosen days');
  await app.tap('Save');
  await stop('Habit editor', 'Choose at least one day.');
  await app.tap('Back');
  await app.tap('Discard');
  await app.tap('Back');
  await stopAndReturn('Arrange', 'Arrange', /by its handle/);
  await stopAndReturn(/^Archived/, 'Archived', /streak waits/);

  await app.tab('Suggestions');
  await app.tap('Get suggestions');
  await stop('Suggestions full', 'Accept');
  await stopAndReturn('See what is sent', 'What is sent', 'Open goals');

  await app.openMore('Milestones');
  await stop('Milestones full', /years$/);
  await stopAndReturn(/ years/, 'Milestone editor', 'Repeats every year');
  await app.tap('Back');
  await app.openMore('Goals');
  await stop('Goals full', 'Log progress');
  await stopAndReturn(/^Log progress for/, 'Goal progress', 'Take away');
  await stopAndReturn(/^Details of/, 'Goal editor', 'Target');
  await app.tap('Back');
  await app.openMore('Journal');
  await stop('Journal full', /Jun 2026/);
  await stopAndReturn(/Mood \d of 5/, 'Journal editor', /\/ 5,000/);
  await app.tap('Back');
}
