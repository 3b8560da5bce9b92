// "From your history": the best few findings, the rest a tap away, and what is still awaited.
import { useState } from 'react';
import { ActivityIndicator } from 'react-native';
import { AppText } from '../../components/common/content/AppText';
import { Banner } from '../../components/common/content/Banner';
import { Button } from '../../components/common/controls/Button';
import { Section } from '../../components/common/layout/Section';
import { FindingCard } from '../../components/insights/FindingCard';
import { WaitingCard } from '../../components/insights/WaitingCard';
import { useColors } from '../../constants/theme';
import type { Reading } from '../../hooks/flows/useFindings';
import { useFindingDismissal, useNextSteps } from '../../hooks/flows/useNextSteps';
import { useDismissedFindings } from '../../hooks/queries/dismissedFindings';
import { t } from '../../locales/translate';

const BEST_FEW = 4;

function FindingList({ reading, dismissedKeys }: { reading: Reading; dismissedKeys: readonly string[] }) {
  const { findings, waits, history } = reading;
  const takeStep = useNextSteps(history.tracks);
  const { dismiss, bringBack } = useFindingDismissal();
  const [showsAll, setShowsAll] = useState(false);
  const dismissed = findings.filter(({ key }) => dismissedKeys.includes(key));
  const kept = findings.filter((finding) => !dismissed.includes(finding));
  const hiddenCount = kept.length - BEST_FEW;
  const isWhole = showsAll || hiddenCount <= 0;
  const hasPattern = findings.some(({ pattern }) => pattern);
  const isYoung = waits.some(({ pattern }) => pattern === 'shift');
  return (
    <>
      {(showsAll ? kept : kept.slice(0, BEST_FEW)).map((finding) => (
        <FindingCard
          key={finding.key}
          finding={finding}
          naming={history}
          onStep={(step, text) => takeStep(step, finding, text)}
          onDismiss={() => void dismiss(finding)}
        />
      ))}
      {hiddenCount > 0 && (
        <Button
          kind="outline"
          label={
            showsAll
              ? t('insights.history.showFewer')
              : t('insights.history.showMore', { count: hiddenCount })
          }
          onPress={() => setShowsAll(!showsAll)}
        />
      )}
      {isWhole && dismissed.length > 0 && (
        <Button
          kind="text"
          label={t('insights.history.bringBack', { count: dismissed.length })}
          onPress={() => void bringBack(dismissed)}
        />
      )}
      {isYoung && <WaitingCard waits={waits} />}
      {!isYoung && !hasPattern && <Banner message={t('insights.history.noPattern')} />}
      {hasPattern && (
        <AppText variant="caption" tone="caption">
          {t('insights.history.sureness')}
        </AppText>
      )}
    </>
  );
}

export function FindingsSection({ reading }: { reading: Reading | undefined }) {
  const dismissedKeys = useDismissedFindings();
  const { accent } = useColors();
  return (
    <Section title={t('insights.history.title')}>
      {reading && dismissedKeys ? (
        <FindingList reading={reading} dismissedKeys={dismissedKeys} />
      ) : (
        <ActivityIndicator aria-label={t('insights.history.working')} color={accent} />
      )}
    </Section>
  );
}
