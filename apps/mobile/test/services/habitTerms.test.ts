// Skips, the user's order, and check-offs that count toward a goal, in the real database.
import { isLocked, statusOn, toDay } from '@life-calendar/domain';
import { replaceRecords } from '../../src/services/backup/records';
import { setCheckOff, setSkipped } from '../../src/services/records/checkOffs';
import { listGoals, saveGoal, setGoalAbandoned } from '../../src/services/records/goals';
import { addHabit, arrangeHabits, editHabit, listHabits } from '../../src/services/records/habits';
import {
  addHabits,
  exported,
  goalDraft,
  habitDraft,
  onboard,
  refused,
  storedTracks,
  storeSays,
  tick,
} from '../support/records';

const TODAY = toDay('2026-06-10');

beforeEach(async () => {
  await onboard();
  await storeSays('yearly');
});

test('skipping for all leaves done habits done, a tick clears a skip, and a skip reaches back seven days', async () => {
  const ids = await addHabits('A', 'B', 'C');
  await tick(ids[0], '2026-06-10');
  await setSkipped(ids, TODAY, true);
  await tick(ids[2], '2026-06-10');
  await refused(setSkipped(ids, TODAY - 8, true), 'tooLongAgo');
  await replaceRecords(await exported());
  expect((await storedTracks()).map((track) => statusOn(track, TODAY))).toEqual(['done', 'skipped', 'done']);
});

test('lists follow the user’s order, and the free tier still keeps the three oldest', async () => {
  await arrangeHabits((await addHabits('A', 'B', 'C', 'D')).reverse());
  await addHabits('E');
  await storeSays('expired');
  expect((await listHabits()).map((habit) => habit.name + (isLocked(habit) ? '!' : ''))).toEqual([
    'D!',
    'C',
    'B',
    'A',
    'E!',
  ]);
});

describe('a check-off that counts toward a goal', () => {
  let goalId, run;
  const current = async () => (await listGoals())[0].current;
  beforeEach(async () => {
    await saveGoal(undefined, goalDraft());
    goalId = (await listGoals())[0].id;
    run = await addHabit(habitDraft('Run', { goalId, goalAmount: '5,5' }));
  });

  test('adds once, and takes back exactly that amount', async () => {
    await tick(run, '2026-06-09', '2026-06-09');
    expect((await setCheckOff(run, TODAY, true)).goal.reached).toMatchObject({ current: 11 });
    await editHabit(run, { goalAmount: '1' });
    await setCheckOff(run, TODAY, false);
    expect(await listGoals()).toMatchObject([{ current: 5.5, status: 'open' }]);
  });

  test.each([
    ['without Pro', () => storeSays('expired')],
    ['for an abandoned goal', () => setGoalAbandoned(goalId, true)],
  ])('adds nothing %s', async (_, change) => {
    await change();
    await tick(run, '2026-06-10');
    expect(await current()).toBe(0);
  });
});
