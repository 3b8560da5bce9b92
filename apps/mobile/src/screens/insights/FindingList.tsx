// The best few findings, the rest a tap away, and the way back for those that were dismissed.
import type { History } from '@life-calendar/domain';
import type { Finding } from '@life-calendar/insights';
import { useState } from 'react';
import { Button } from '../../components/common/controls/Button';
import { FindingCard } from '../../components/insights/FindingCard';
import { useFindingDismissal, useNextSteps } from '../../hooks/flows/useNextSteps';
import { useDismissedFindings } from '../../hooks/queries/dismissedFindings';
import { t } from '../../locales/translate';

interface FindingListProps {
  findings: readonly Finding[];
  history: History;
  /** For the one thing for this week. */
  isLeading?: boolean;
}

const BEST_FEW = 4;

export function FindingList({ findings, history, isLeading = false }: FindingListProps) {
  const takeStep = useNextSteps(history.tracks);
  const { dismiss, bringBack } = useFindingDismissal();
  const dismissedKeys = useDismissedFindings();
  const [showsAll, setShowsAll] = useState(false);
  if (!dismissedKeys) return null;
  const dismissed = findings.filter(({ key }) => dismissedKeys.includes(key));
  const kept = findings.filter((finding) => !dismissed.includes(finding));
  const hiddenCount = kept.length - BEST_FEW;
  return (
    <>
      {(showsAll ? kept : kept.slice(0, BEST_FEW)).map((finding) => (
        <FindingCard
          key={finding.key}
          finding={finding}
          naming={history}
          isLeading={isLeading}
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
      {(showsAll || hiddenCount <= 0) && dismissed.length > 0 && (
        <Button
          kind="text"
          label={t('insights.history.bringBack', { count: dismissed.length })}
          onPress={() => void bringBack(dismissed)}
        />
      )}
    </>
  );
}
