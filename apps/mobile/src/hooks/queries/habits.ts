// The habits: reading them, and each way of changing them.
import type { HabitDraft, Track } from '@life-calendar/domain';
import { queryOptions, useQuery } from '@tanstack/react-query';
import { t } from '../../locales/translate';
import {
  addHabit,
  archiveHabit,
  editHabit,
  listHabits,
  removeHabit,
  restoreHabit,
} from '../../services/records/habits';
import { ask, showToast } from '../../store/feedbackStore';
import { askToRemind } from '../flows/useReminders';
import { NOTHING_YET, refresh } from './queryClient';
import { suggestionsQuery } from './suggestions';

export const habitsQuery = queryOptions({ queryKey: ['habits'], queryFn: listHabits });

/** Every habit, archived ones too, oldest first. */
export const useHabitList = () => useQuery(habitsQuery).data ?? NOTHING_YET;

async function afterSave(draft: Partial<HabitDraft>): Promise<void> {
  await refresh(habitsQuery, suggestionsQuery);
  if (draft.preferredTime?.trim()) void askToRemind();
}

async function add(draft: HabitDraft, suggestionId?: string): Promise<void> {
  await addHabit(draft, suggestionId);
  await afterSave(draft);
}

async function edit(id: string, change: Partial<HabitDraft>, suggestionId?: string): Promise<void> {
  await editHabit(id, change, suggestionId);
  await afterSave(change);
}

async function archive({ habit }: Track): Promise<void> {
  await archiveHabit(habit.id);
  await refresh(habitsQuery);
  showToast(t('habits.archivedToast', { name: habit.name }));
}

async function restore({ habit }: Track): Promise<void> {
  await restoreHabit(habit.id);
  await refresh(habitsQuery);
  showToast(t('habits.restoredToast', { name: habit.name }));
}

/** Asks first, and offers to archive instead. Resolves to false if the user backs out. */
async function remove(track: Track): Promise<boolean> {
  const { habit, checkOffs } = track;
  const answer = await ask({
    title: t('habits.deleteTitle', { name: habit.name }),
    message: t('habits.deleteMessage', { count: checkOffs.days.length }),
    choices: [
      ...(habit.status === 'active' ? [{ answer: 'archive', label: t('habits.archiveInstead') }] : []),
      { answer: 'delete', label: t('common.delete'), destructive: true },
    ],
  });
  if (answer === 'archive') await archive(track);
  if (answer === 'delete') {
    await removeHabit(habit.id);
    await refresh(habitsQuery, suggestionsQuery);
  }
  return answer !== null;
}

/** Each rejects on failure; run it through `useAttempt` or an editor. */
export const habitActions = { add, edit, archive, restore, remove };
