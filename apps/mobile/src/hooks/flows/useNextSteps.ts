// Takes a finding's next step, or dismisses it. Each change offers its undo.
import { toClockTime, type HabitDraft, type Track } from '@life-calendar/domain';
import type { Finding, NextStep } from '@life-calendar/insights';
import { timeOf } from '../../locales/findings/phrases';
import { t } from '../../locales/translate';
import { offerUndo } from '../../store/feedbackStore';
import { useSetFindingDismissed } from '../queries/dismissedFindings';
import { useAttempt } from './useGates';
import { useHabitActions } from './useHabitActions';
import { useShowOnGrid } from './useShowOnGrid';

export function useFindingDismissal() {
  const attempt = useAttempt();
  const setDismissed = useSetFindingDismissed();
  const bringBack = (findings: readonly Finding[]) =>
    attempt(() => Promise.all(findings.map(({ key }) => setDismissed(key, false))));

  async function dismiss(finding: Finding): Promise<void> {
    if (await attempt(() => setDismissed(finding.key, true)))
      offerUndo(t('insights.steps.done.dismiss'), () => bringBack([finding]));
  }

  return { dismiss, bringBack };
}

/** `label` names the days that the grid picks out. */
export function useNextSteps(
  tracks: readonly Track[],
): (step: NextStep, finding: Finding, label: string) => void {
  const attempt = useAttempt();
  const showOnGrid = useShowOnGrid();
  const habitActions = useHabitActions();
  const tracksOf = (ids: readonly string[]) => tracks.filter(({ habit }) => ids.includes(habit.id));

  async function change(
    ids: readonly string[],
    changeOf: (track: Track) => Partial<HabitDraft>,
    message: string,
  ) {
    const editAll = (draftOf: typeof changeOf) =>
      attempt(() =>
        Promise.all(tracksOf(ids).map((track) => habitActions.edit(track.habit.id, draftOf(track)))),
      );
    if (!(await editAll(changeOf))) return;
    offerUndo(message, () =>
      editAll(({ habit }) => ({
        scheduleDays: habit.scheduleDays,
        preferredTime: habit.preferredTime ?? '',
      })),
    );
  }

  return (step, { habitIds }, label) => {
    switch (step.action) {
      case 'showDays': {
        const days = new Set(step.days);
        const habitId = habitIds.length === 1 ? habitIds[0] : undefined;
        return showOnGrid({
          habitId,
          spotlight: { label, includes: (day) => days.has(day) },
          day: step.days.at(-1),
        });
      }
      case 'archive':
        return tracksOf([step.habitId]).forEach((track) => void attempt(() => habitActions.archive(track)));
      case 'remind': {
        const message = t('insights.steps.done.remind', { time: timeOf(step.minute) });
        return void change([step.habitId], () => ({ preferredTime: toClockTime(step.minute) }), message);
      }
      default: {
        const stays = (weekday: number) => step.weekdays.includes(weekday) === (step.action === 'keepOnly');
        const changeOf = ({ habit }: Track) => ({ scheduleDays: habit.scheduleDays.filter(stays) });
        return void change(step.habitIds, changeOf, t('insights.steps.done.schedule'));
      }
    }
  };
}
