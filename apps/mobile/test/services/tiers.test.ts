// Free and Pro, as the writes enforce them.
import { latestPeriod } from '@life-calendar/domain';
import { backupJson, replaceRecords } from '../../src/services/backup/records';
import { listCheckOffs } from '../../src/services/records/checkOffs';
import { listGoals, logProgress, removeGoal, saveGoal } from '../../src/services/records/goals';
import {
  addHabit,
  archiveHabit,
  listHabits,
  removeHabit,
  restoreHabit,
} from '../../src/services/records/habits';
import { removeEntry, saveEntry, searchEntries } from '../../src/services/records/journal';
import { listMilestones, removeMilestone, saveMilestone } from '../../src/services/records/milestones';
import { setNow } from '../support/device';
import {
  addHabits,
  entryDraft,
  exported,
  goalDraft,
  habitDraft,
  isPro,
  milestoneDraft,
  onboard,
  refused,
  reopen,
  storeSays,
  tick,
} from '../support/records';

const FIVE = ['A', 'B', 'C', 'D', 'E'];
const TWO_LOCKED = ['active', 'active', 'active', 'locked', 'locked'];
const states = async () => (await listHabits()).map((habit) => latestPeriod(habit).state);

beforeEach(onboard);

test('of two adds made at once for the last free place, one is refused', async () => {
  await addHabits('A', 'B');
  await refused(addHabits('C', 'C again'), 'habitLimit');
  expect((await listHabits()).map(({ name }) => name)).toEqual(['A', 'B', 'C']);
});

test('restoring from the archive needs a free place', async () => {
  const [first, second] = await addHabits('A', 'B', 'C');
  await archiveHabit(first);
  await addHabits('D');
  await refused(restoreHabit(first), 'habitLimit');
  await removeHabit(second);
  await restoreHabit(first);
  expect(await states()).toEqual(['active', 'active', 'active']);
});

test("a Pro user's backup keeps every habit, locks the extra ones, and grants nothing", async () => {
  await storeSays('yearly');
  await addHabits(...FIVE);
  const backup = await exported();
  await storeSays('free');
  await replaceRecords(backup);
  expect(await states()).toEqual(TWO_LOCKED);
  expect(await isPro()).toBe(false);
});

test('a lapse locks all but the three oldest, until one is archived', async () => {
  await storeSays('monthly');
  const ids = await addHabits(...FIVE);
  await storeSays('expired');
  expect(await states()).toEqual(TWO_LOCKED);
  await refused(tick(ids[3], '2026-06-10'), 'habitLocked');
  await archiveHabit(ids[0]);
  expect(await states()).toEqual(['archived', 'active', 'active', 'active', 'locked']);
  await refused(addHabit(habitDraft('F')), 'habitLimit');
});

test('a habit added under a clock set back is still the newest', async () => {
  await addHabits('A');
  setNow('2026-06-09 09:00');
  await addHabits('B');
  expect((await listHabits()).map(({ name }) => name)).toEqual(['A', 'B']);
});

test('a store that cannot be reached leaves Pro on until three days after its end', async () => {
  await storeSays('monthly');
  setNow('2026-07-13 08:59');
  await storeSays('failing');
  expect(await isPro()).toBe(true);
  setNow('2026-07-13 09:00');
  expect(await isPro()).toBe(false);
});

test('an answer of "expired" has no grace, even if later checks fail', async () => {
  await storeSays('monthly');
  await storeSays('expired');
  expect(await isPro()).toBe(false);
  await storeSays('failing');
  expect(await isPro()).toBe(false);
});

test('buying, relaunching, expiring and restoring leave the same logs', async () => {
  await storeSays('monthly');
  for (const id of await addHabits(...FIVE)) await tick(id, '2026-06-09', '2026-06-10');
  const logs = await listCheckOffs();
  expect(logs.size).toBe(5);
  for (const step of [reopen, () => storeSays('expired'), reopen, () => storeSays('yearly')]) {
    await step();
    expect(await listCheckOffs()).toEqual(logs);
  }
  expect(await states()).not.toContain('locked');
});

test('after a lapse Pro records can be read, searched, exported and deleted, but not written', async () => {
  await storeSays('monthly');
  await Promise.all([
    saveGoal(undefined, goalDraft()),
    saveEntry(undefined, entryDraft()),
    saveMilestone(undefined, milestoneDraft()),
  ]);
  await storeSays('expired');
  const all = () => Promise.all([listGoals(), searchEntries('quiet', 0, 9), listMilestones()]);
  const [[goal], [entry], [milestone]] = await all();

  await refused(saveGoal(undefined, goalDraft()), 'needsPro');
  await refused(logProgress(goal.id, '1', 1), 'needsPro');
  await refused(saveEntry(entry.id, entryDraft()), 'needsPro');
  await refused(saveMilestone(milestone.id, milestoneDraft()), 'needsPro');
  expect(JSON.parse(await backupJson())).toMatchObject({
    goals: [goal],
    journalEntries: [entry],
    milestones: [milestone],
  });
  await Promise.all([removeGoal(goal.id), removeEntry(entry.id), removeMilestone(milestone.id)]);
  expect(await all()).toEqual([[], [], []]);
});
