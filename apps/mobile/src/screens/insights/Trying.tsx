// "What you are trying": each trial's progress, and in the end its outcome.
import { runningTrials } from '@life-calendar/coach';
import type { History } from '@life-calendar/domain';
import { Section } from '../../components/common/layout/Section';
import { TrialCard } from '../../components/insights/TrialCard';
import { FollowUpCard } from '../../components/suggestions/FollowUpCard';
import { useTrialAnswers } from '../../hooks/flows/useTrialAnswers';
import { useProfile } from '../../hooks/queries/profile';
import { t } from '../../locales/translate';

export function Trying({ history }: { history: History }) {
  const answer = useTrialAnswers();
  const { aiEnabled } = useProfile();
  const { today } = history;
  const trials = runningTrials(history).filter(({ trial }) => aiEnabled || trial.source === 'finding');
  if (trials.length === 0) return null;
  return (
    <Section title={t('insights.trying')}>
      {trials.map((progress) =>
        progress.isRipe ? (
          <FollowUpCard key={progress.trial.id} progress={progress} today={today} onAnswer={answer} />
        ) : (
          <TrialCard key={progress.trial.id} progress={progress} today={today} />
        ),
      )}
    </Section>
  );
}
