// The rules of goals, the journal and milestones, where they are written.
import { toDay } from '@life-calendar/domain';
import {
  listGoalProgress,
  listGoals,
  logProgress,
  removeGoal,
  saveGoal,
  setGoalAbandoned,
} from '../../src/services/records/goals';
import { addHabit, listHabits } from '../../src/services/records/habits';
import { listMoods, saveEntry, searchEntries } from '../../src/services/records/journal';
import { saveMilestone } from '../../src/services/records/milestones';
import {
  entryDraft,
  goalDraft,
  habitDraft,
  milestoneDraft,
  onboard,
  refused,
  storeSays,
  typed,
} from '../support/records';

const goal = async () => (await listGoals())[0];
const write = (details) => saveEntry(undefined, entryDraft(details));

async function addGoal(details) {
  await saveGoal(undefined, goalDraft(details));
  return (await goal()).id;
}

beforeEach(async () => {
  await onboard();
  await storeSays('yearly');
});

test('a starting value, an edit and a trimmed withdrawal are all stored as deltas', async () => {
  const id = await addGoal({ current: '2,5' });
  await saveGoal(id, goalDraft({ current: '4' }));
  await logProgress(id, '9', -1);
  expect((await listGoalProgress()).map(({ delta }) => delta)).toEqual([2.5, 1.5, -4]);
  expect((await goal()).current).toBe(0);
});

test('ten logs of 0.1 reach 1, and only the tenth offers a milestone', async () => {
  const id = await addGoal({ target: '1' });
  const offers = await Promise.all(Array.from({ length: 11 }, () => logProgress(id, '0.1', 1)));
  expect(offers.flatMap((offer, index) => (offer ? [[index, offer.current]] : []))).toEqual([[9, 1]]);
});

test('falling back reopens a goal, whose milestone is not offered a second time', async () => {
  const id = await addGoal({ current: '9' });
  expect(await logProgress(id, '1', 1)).toMatchObject({ status: 'reached' });
  await saveMilestone(undefined, milestoneDraft({ title: 'Read books', type: 'goal_reached', goalId: id }));
  await logProgress(id, '1', -1);
  expect((await goal()).status).toBe('open');
  expect(await logProgress(id, '1', 1)).toBeNull();
});

test('a goal can be abandoned, and deleting it unlinks its habit', async () => {
  const id = await addGoal({ current: '1' });
  await addHabit(habitDraft('Read', { goalId: id }));
  await setGoalAbandoned(id, true);
  expect((await goal()).status).toBe('abandoned');
  await removeGoal(id);
  expect(await listHabits()).toMatchObject([{ name: 'Read', goalId: null }]);
  expect(await listGoalProgress()).toEqual([]);
});

test('search ignores case and accents, takes % and _ as text, and lists the newest first', async () => {
  await write({ body: 'Crème brûlée', date: typed('2026-06-01') });
  await write({ body: '100% CREME', date: typed('2026-06-03') });
  await write({ body: 'snake_case', date: typed('2026-06-02') });
  const found = async (query, offset = 0) => (await searchEntries(query, offset, 9)).map(({ body }) => body);
  expect(await found('crÈme')).toEqual(['100% CREME', 'Crème brûlée']);
  expect(await found('%')).toEqual(['100% CREME']);
  expect(await found('_')).toEqual(['snake_case']);
  expect(await found('', 1)).toEqual(['snake_case', 'Crème brûlée']);
});

test('an entry holds 5,000 code points and no more', async () => {
  await write({ body: '🙂'.repeat(5000) });
  await refused(write({ body: 'a'.repeat(5001) }), 'tooLong');
  expect(await searchEntries('', 0, 9)).toMatchObject([{ body: '🙂'.repeat(5000) }]);
});

test('an empty entry, a future one, and anything before birth are refused', async () => {
  await refused(write({ body: ' ' }), 'emptyEntry');
  await refused(write({ date: typed('2026-06-11') }), 'futureDate');
  await refused(write({ date: typed('1990-05-09') }), 'beforeBirth');
  await refused(saveMilestone(undefined, milestoneDraft({ date: typed('1990-05-09') })), 'beforeBirth');
});

test('moods on one day are averaged', async () => {
  for (const mood of [2, 5, null]) await write({ mood });
  expect(await listMoods()).toEqual(new Map([[toDay('2026-06-09'), 3.5]]));
});
