// Asks how a trial is going.
import type { TrialAnswer, TrialProgress } from '@life-calendar/coach';
import type { Day } from '@life-calendar/domain';
import { useColors } from '../../constants/theme';
import { trialWords } from '../../locales/coach/trialWords';
import { t } from '../../locales/translate';
import { AdviceCard } from './AdviceCard';

interface FollowUpCardProps {
  progress: TrialProgress;
  today: Day;
  onAnswer: (progress: TrialProgress, answer: TrialAnswer) => void;
}

export function FollowUpCard({ progress, today, onAnswer }: FollowUpCardProps) {
  const answers = progress.answers.map((answer) => ({
    label: t(`trials.answers.${answer}`),
    onPress: () => onAnswer(progress, answer),
  }));
  return (
    <AdviceCard
      testID="follow-up-card"
      tag={t('trials.followUp')}
      {...trialWords(progress, today)}
      stripe={useColors().tones.violet}
      emphasis="soft"
      answers={answers}
    />
  );
}
