// Whatever the editors save, an export of it restores.
import { Refusal } from '@life-calendar/domain';
import fc from 'fast-check';
import { backupJson, replaceRecords } from '../../src/services/backup/records';
import { saveGoal } from '../../src/services/records/goals';
import { addHabit } from '../../src/services/records/habits';
import { saveEntry } from '../../src/services/records/journal';
import { saveMilestone } from '../../src/services/records/milestones';
import {
  entryDraft,
  exported,
  goalDraft,
  habitDraft,
  milestoneDraft,
  onboard,
  storeSays,
} from '../support/records';

const piece = fc.oneof(
  fc.constantFrom('\ud83d', '\ude00', '😀', '\0', ' ', '\n', '\ufffd', '\u200b', '"', 'a'),
  fc.string({ unit: 'binary', minLength: 1, maxLength: 1 }),
);
/** Short, or close to the limit on either side. */
const text = (limit) =>
  fc
    .tuple(fc.constantFrom(0, limit - 3, limit - 1), fc.array(piece, { maxLength: 4 }))
    .map(([letters, tail]) => 'x'.repeat(letters) + tail.join(''));
const amount = fc.oneof(
  fc.double({ min: 0, max: 2e9, noNaN: true }).map((value) => value.toFixed(7)),
  fc.constantFrom('1000000000', '0,000001'),
);

test('a name that ends in half an emoji is saved without it', async () => {
  await onboard();
  await addHabit(habitDraft(`${'x'.repeat(39)}\ud83d`));
  expect((await exported()).habits[0].name).toBe('x'.repeat(39));
});

test('what we export, we restore unchanged', async () => {
  await onboard();
  await storeSays('yearly');
  const anyWrite = fc.oneof(
    text(40).map((name) => () => addHabit(habitDraft(name))),
    fc
      .record({ title: text(120), unit: text(20), target: amount, current: amount })
      .map((draft) => () => saveGoal(undefined, goalDraft(draft))),
    fc
      .record({ title: text(120), person: text(60), note: text(1000) })
      .map((draft) => () => saveMilestone(undefined, milestoneDraft(draft))),
    fc
      .record({ title: text(120), body: text(5000) })
      .map((draft) => () => saveEntry(undefined, entryDraft(draft))),
  );
  for (const save of fc.sample(anyWrite, { seed: 9, numRuns: 400 }))
    await save().catch((error) => expect(error).toBeInstanceOf(Refusal));
  const [before, backup] = [await backupJson(), await exported()];
  for (const list of ['habits', 'goals', 'milestones', 'journalEntries'])
    expect(backup[list].length).toBeGreaterThan(10);
  await replaceRecords(backup);
  expect(await backupJson()).toBe(before);
});
