// Changes to a habit, with the questions and toasts around them.
import type { Habit, HabitDraft, Track, TypedDate } from '@life-calendar/domain';
import { t } from '../../locales/translate';
import type { EditCause } from '../../services/records/habits';
import { ask, attempt, offerUndo, showToast } from '../../store/feedbackStore';
import { useHabitWrites } from '../queries/habits';
import { askToRemind } from './useReminders';

/** Each rejects on failure; run it through `useAttempt` or an editor. */
export function useHabitActions() {
  const writes = useHabitWrites();

  function afterSave(draft: Partial<HabitDraft>): void {
    if (draft.preferredTime?.trim()) void askToRemind();
  }

  async function add(draft: HabitDraft, suggestionId?: string): Promise<void> {
    await writes.add(draft, suggestionId);
    afterSave(draft);
  }

  async function edit(id: string, change: Partial<HabitDraft>, cause?: EditCause): Promise<void> {
    if (await writes.edit(id, change, cause)) showToast(t('habits.scheduleTomorrow'));
    afterSave(change);
  }

  async function archive({ habit }: Pick<Track, 'habit'>): Promise<void> {
    const isDeferred = await writes.archive(habit.id);
    offerUndo(t(isDeferred ? 'habits.archivedTomorrow' : 'habits.archivedToast', { name: habit.name }), () =>
      attempt(() => writes.restore(habit.id)),
    );
  }

  async function restore({ habit }: Track): Promise<void> {
    await writes.restore(habit.id);
    showToast(t('habits.restoredToast', { name: habit.name }));
  }

  /** Asks first, and offers to archive instead. Resolves to false if the user backs out. */
  async function remove(track: Track, mayArchive = async () => true): Promise<boolean> {
    const { habit, checkOffs } = track;
    const answer = await ask({
      title: t('habits.deleteTitle', { name: habit.name }),
      message: t('habits.deleteMessage', { count: checkOffs.days.length }),
      choices: [
        ...(habit.status === 'active' ? [{ answer: 'archive', label: t('habits.archiveInstead') }] : []),
        { answer: 'delete', label: t('common.delete'), destructive: true },
      ],
    });
    if (answer === 'archive' && !(await mayArchive())) return false;
    if (answer === 'archive') await archive(track);
    if (answer === 'delete') await writes.remove(habit.id);
    return answer !== null;
  }

  async function pause(habits: readonly Habit[], until: TypedDate | null): Promise<void> {
    const isDeferred = await writes.pause(
      habits.map(({ id }) => id),
      until,
    );
    showToast(t(isDeferred ? 'habits.pause.tomorrow' : 'habits.pause.done'));
  }

  const resume = (habits: readonly Habit[]) => writes.resume(habits.map(({ id }) => id));

  return { add, edit, archive, restore, remove, pause, resume };
}
