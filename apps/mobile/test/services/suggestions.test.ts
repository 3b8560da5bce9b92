// Asking for suggestions: the daily count, each failure, and answers that come too late.
import { eraseRecords } from '../../src/services/backup/erase';
import { addHabit, removeHabit } from '../../src/services/records/habits';
import { setAiEnabled } from '../../src/services/records/profile';
import { answerTrial, listTrials } from '../../src/services/records/trials';
import {
  countRequestsLeft,
  listSuggestions,
  setSuggestionStatus,
} from '../../src/services/suggestions/suggestions';
import { setNow } from '../support/device';
import { addHabits, habitDraft, onboard, refused, reopen, storedTracks, storeSays } from '../support/records';
import { suggest } from '../support/suggestions';

let walk;
const newHabitCard = async () => (await listSuggestions()).find(({ kind }) => kind === 'complementary_habit');

beforeEach(async () => {
  await onboard();
  await storeSays('yearly');
  [walk] = await addHabits('Walk');
});

test('a valid answer adds its cards, tied to the habits that they are about', async () => {
  expect(await suggest()).toBe(4);
  expect(await listSuggestions()).toContainEqual(
    expect.objectContaining({ kind: 'time', habitId: walk, status: 'new' }),
  );
});

test.each([
  ['malformed', 'badAnswer'],
  ['error', 'badAnswer'],
  ['delayed', 'timeout'],
])('a reply that is %s adds no card, and still counts', async (mode, fault) => {
  expect(await suggest(mode)).toBe(fault);
  expect(await listSuggestions()).toEqual([]);
  expect(await countRequestsLeft()).toBe(9);
});

test('the 11th request is refused, after a relaunch or a clock set back too, until the next day', async () => {
  for (let count = 0; count < 10; count++) expect(await suggest('error')).toBe('badAnswer');
  await reopen();
  expect(await suggest()).toBe('dailyLimit');
  setNow('2026-05-01 09:00');
  expect(await countRequestsLeft()).toBe(0);
  setNow('2026-05-02 09:00');
  expect(await suggest()).toBe(4);
});

test.each([
  ['cancelled', () => setAiEnabled(false)],
  ['needsPro', () => storeSays('expired')],
])('nothing is sent or counted when the answer would be %s', async (fault, change) => {
  await change();
  expect(await suggest()).toBe(fault);
  expect(await countRequestsLeft()).toBe(10);
});

test.each([
  ['AI is switched off', () => setAiEnabled(false)],
  ['all data is deleted', eraseRecords],
])('an answer that comes after %s adds no card', async (_event, meanwhile) => {
  expect(await suggest('valid', meanwhile)).toBe('cancelled');
  expect(await listSuggestions()).toEqual([]);
});

test('a card about a habit deleted meanwhile is dropped', async () => {
  expect(await suggest('valid', () => removeHabit(walk))).toBe(3);
});

test('a dismissed idea does not return', async () => {
  await suggest();
  await setSuggestionStatus((await newHabitCard()).id, 'dismissed');
  setNow('2026-12-01 09:00');
  await suggest();
  expect((await listSuggestions()).filter(({ kind }) => kind === 'complementary_habit')).toMatchObject([
    { status: 'dismissed' },
  ]);
});

test('accepting a habit meets the free limit, and the card is accepted only with its habit', async () => {
  await suggest();
  await addHabits('Read', 'Stretch');
  await storeSays('expired');
  const accept = async () => addHabit(habitDraft('Leg strength'), (await newHabitCard()).id);
  await refused(accept(), 'habitLimit');
  expect((await newHabitCard()).status).toBe('new');
  await storeSays('monthly');
  await accept();
  expect((await newHabitCard()).status).toBe('accepted');
});

describe('the trial of an accepted habit', () => {
  const trial = async () => (await listTrials())[0];
  const tried = async () => (await storedTracks()).at(-1).habit;
  beforeEach(async () => {
    await suggest();
    await addHabit(habitDraft('Leg strength'), (await newHabitCard()).id);
  });

  test('starts with the habit, and letting go archives it', async () => {
    expect(await trial()).toMatchObject({
      kind: 'habit',
      source: 'suggestion',
      status: 'running',
      habitId: (await tried()).id,
    });
    await answerTrial((await trial()).id, 'letGo');
    expect([(await trial()).status, (await tried()).status]).toEqual(['ended', 'archived']);
  });

  test.each([
    ['its habit', async () => removeHabit((await tried()).id)],
    ['all data', eraseRecords],
  ])('goes when %s is deleted', async (_what, remove) => {
    await remove();
    expect(await listTrials()).toEqual([]);
  });
});
