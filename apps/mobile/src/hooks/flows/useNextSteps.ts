// Takes a finding's next step, or dismisses it. Each change offers its undo.
import { toClockTime, trackWithId, type Track } from '@life-calendar/domain';
import type { Finding, NextStep } from '@life-calendar/insights';
import { useNavigation } from '@react-navigation/native';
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
  const navigation = useNavigation();

  async function remind(habitId: string, minute: number): Promise<void> {
    const before = trackWithId(tracks, habitId)?.habit.preferredTime ?? '';
    if (
      !(await attempt(() =>
        habitActions.edit(habitId, { preferredTime: toClockTime(minute) }, { isFindingStep: true }),
      ))
    )
      return;
    offerUndo(t('insights.steps.done.remind', { time: timeOf(minute) }), () =>
      attempt(() => habitActions.edit(habitId, { preferredTime: before })),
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
      case 'plan':
        return navigation.navigate('Plan', {
          habitId: step.habitId,
          weekdays: step.weekdays,
          source: 'finding',
        });
      case 'edit':
        return navigation.navigate('HabitEditor', { habitId: step.habitId });
      case 'remind':
        return void remind(step.habitId, step.minute);
    }
  };
}
