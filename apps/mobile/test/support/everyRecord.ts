// A small life that holds every kind of record, with awkward text and amounts.
import { toDay } from '@life-calendar/domain';
import { setCheckOff } from '../../src/services/records/checkOffs';
import { listGoals, logProgress, saveGoal } from '../../src/services/records/goals';
import { addHabit, archiveHabit, editHabit } from '../../src/services/records/habits';
import { saveEntry } from '../../src/services/records/journal';
import { saveMilestone } from '../../src/services/records/milestones';
import { savePlan } from '../../src/services/records/trials';
import { listSuggestions, setSuggestionStatus } from '../../src/services/suggestions/suggestions';
import { setNow } from './device';
import {
  addHabits,
  entryDraft,
  goalDraft,
  habitDraft,
  milestoneDraft,
  onboard,
  storeSays,
  tick,
  typed,
} from './records';
import { suggest } from './suggestions';

export const MARKER = 'zq7marker';
const AWKWARD = `${MARKER} "a" 'b' \\u0041 👨‍👩‍👧 %{count} '); DROP TABLE habits; --\nשלום\t[1]`;

export async function addEveryRecord() {
  setNow('2026-06-08 07:15');
  await onboard();
  await storeSays('yearly');
  await saveGoal(
    undefined,
    goalDraft({
      title: AWKWARD,
      target: '999999999.999999',
      current: '0.000001',
      dueDate: typed('2027-01-01'),
    }),
  );
  const [goal] = await listGoals();
  for (const amount of ['0.1', '0,2', '123456789.123456', '-0.000007']) await logProgress(goal.id, amount, 1);
  const walk = await addHabit(
    habitDraft(`${MARKER} "🚶" %{count}`, { preferredTime: '18:00', goalId: goal.id }),
  );
  const [numeric, bracketed] = await addHabits('007', '["null"]');
  await tick(walk, '2026-06-06', '2026-06-07', '2026-06-08');
  await tick(numeric, '2026-06-08');
  setNow('2026-06-10 12:00');
  await tick(walk, '2026-06-09', '2026-06-10');
  await setCheckOff(bracketed, toDay('2026-06-09'), false);
  await editHabit(bracketed, { scheduleDays: [1, 3] });
  await archiveHabit(numeric);
  await saveMilestone(undefined, milestoneDraft({ person: MARKER, note: AWKWARD }));
  await saveEntry(undefined, entryDraft({ title: '1e3', body: AWKWARD, mood: 4 }));
  await suggest();
  await setSuggestionStatus((await listSuggestions())[1].id, 'saved');
  await setSuggestionStatus((await listSuggestions())[2].id, 'dismissed', 'no_time');
  await savePlan({ habitId: numeric, weekdays: [5], source: 'finding' }, { line: MARKER, time: '7:15' });
}
