// A trial that is still under way: how far it has come, and how it is going.
import { TRIAL, type TrialProgress } from '@life-calendar/coach';
import type { Day } from '@life-calendar/domain';
import { useColors } from '../../constants/theme';
import { trialWords } from '../../locales/coach/trialWords';
import { t } from '../../locales/translate';
import { AppText } from '../common/content/AppText';
import { Card } from '../common/layout/Card';
import { LabelledBar } from './LabelledBar';

export function TrialCard({ progress, today }: { progress: TrialProgress; today: Day }) {
  const { daysRun, since } = progress;
  const { text, reason } = trialWords(progress, today);
  const waitsForDueDays = progress.trial.weekdays?.length === 1 || daysRun >= TRIAL.days;
  return (
    <Card testID="trial-card">
      <LabelledBar
        label={text}
        figure={
          waitsForDueDays
            ? t('trials.dueOf', { due: since.due, needed: TRIAL.dueDays })
            : t('trials.dayOf', { day: daysRun + 1, days: TRIAL.days })
        }
        percent={100 * (waitsForDueDays ? since.due / TRIAL.dueDays : (daysRun + 1) / TRIAL.days)}
        color={useColors().accentBright}
      />
      <AppText variant="small" tone="secondary">
        {reason}
      </AppText>
    </Card>
  );
}
