// What each answer to a follow-up does.
import type { TrialAnswer, TrialProgress } from '@life-calendar/coach';
import { useNavigation } from '@react-navigation/native';
import { t } from '../../locales/translate';
import { attempt, showToast } from '../../store/feedbackStore';
import { useHabitWrites } from '../queries/habits';

export function useTrialAnswers(): (progress: TrialProgress, answer: TrialAnswer) => Promise<void> {
  const navigation = useNavigation();
  const { answerTrial } = useHabitWrites();
  return async ({ trial, habit }, answer) => {
    const { id, kind, habitId, weekdays, source } = trial;
    if (answer === 'move' || answer === 'change')
      return kind === 'plan'
        ? navigation.navigate('Plan', { habitId, weekdays, source })
        : navigation.navigate('HabitEditor', { habitId, trialId: id });
    const size = (answer === 'smaller' ? trial.smaller : trial.bigger) ?? '';
    if (await attempt(() => answerTrial(id, answer)))
      showToast(t(`trials.done.${answer}`, { name: habit.name, size }));
  };
}
