// "One thing for this week", or that there is none.
import type { History } from '@life-calendar/domain';
import { hasPlannedThisWeek, type Finding } from '@life-calendar/insights';
import { AppText } from '../../components/common/content/AppText';
import { Button } from '../../components/common/controls/Button';
import { Card } from '../../components/common/layout/Card';
import { Section } from '../../components/common/layout/Section';
import { useNextSteps } from '../../hooks/flows/useNextSteps';
import { stepLabel } from '../../locales/findings/steps';
import { sentencesOf } from '../../locales/findingWords';
import { formatSentences } from '../../locales/formats';
import { t } from '../../locales/translate';
import { FindingList } from './FindingList';

interface OneThingProps {
  chosen: Finding | undefined;
  /** What could be taken on, though it is not its turn to lead. */
  resting: Finding | undefined;
  history: History;
}

function QuietWeek({ resting, history }: Omit<OneThingProps, 'chosen'>) {
  const takeStep = useNextSteps(history.tracks);
  if (hasPlannedThisWeek(history))
    return <AppText tone="secondary">{t('insights.oneThing.planned')}</AppText>;
  if (!resting) return <AppText tone="secondary">{t('insights.oneThing.quiet')}</AppText>;
  const { text } = sentencesOf(resting, history);
  const step = resting.steps[0]!;
  return (
    <Card>
      <AppText variant="small" tone="secondary">
        {formatSentences(t('insights.oneThing.quiet'), t('insights.oneThing.stillOpen', { text }))}
      </AppText>
      <Button
        kind="soft"
        label={stepLabel(step, resting, history)}
        onPress={() => takeStep(step, resting, text)}
      />
    </Card>
  );
}

export function OneThing({ chosen, ...rest }: OneThingProps) {
  return (
    <Section title={t('insights.oneThing.title')}>
      {chosen ? (
        <FindingList isLeading findings={[chosen]} history={rest.history} />
      ) : (
        <QuietWeek {...rest} />
      )}
    </Section>
  );
}
