// The props of a habit's check box, wherever it is drawn.
import { checkBlock, planBeside, type Day, type Track } from '@life-calendar/domain';
import { t } from '../../locales/translate';
import { showToast } from '../../store/feedbackStore';
import { useCheckOff, useIsTicked } from '../queries/checkOffs';
import { useBirth } from '../queries/profile';
import { useTrials } from '../queries/trials';
import { useOpenGated } from './useGates';
import { milestoneEditorFor } from './useGoalActions';
import { useDayAheadOfClock } from './useWrongClock';

export function useHabitBoxes() {
  const isTicked = useIsTicked();
  const birth = useBirth();
  const trials = useTrials();
  const open = useOpenGated();
  // A toast, because a dialog would interrupt the day's other check-offs.
  const checkOff = useCheckOff((goal) =>
    showToast(t('goals.reachedTitle', { title: goal.title }), {
      label: t('milestones.add'),
      onPress: () => open(milestoneEditorFor(goal)),
    }),
  );
  const isClockWrong = useDayAheadOfClock() !== null;
  return (track: Track, day: Day) => ({
    track,
    day,
    isTicked: isTicked(track, day),
    block: isClockWrong ? ('wrongClock' as const) : checkBlock(track, day, birth),
    planLine: planBeside(trials, track, day)?.line ?? null,
    onCheck: checkOff,
  });
}
