// The findings that name one habit.
import { FindingCard } from '../../components/insights/FindingCard';
import { useFindings } from '../../hooks/flows/useFindings';
import { useFindingDismissal, useNextSteps } from '../../hooks/flows/useNextSteps';
import { useDismissedFindings } from '../../hooks/queries/dismissedFindings';
import { useTracks } from '../../hooks/queries/tracks';

export function HabitFindings({ habitId }: { habitId: string }) {
  const reading = useFindings();
  const dismissedKeys = useDismissedFindings();
  const takeStep = useNextSteps(useTracks());
  const { dismiss } = useFindingDismissal();
  if (!reading || !dismissedKeys) return null;
  return reading.findings
    .filter(({ habitIds, key }) => habitIds.includes(habitId) && !dismissedKeys.includes(key))
    .map((finding) => (
      <FindingCard
        key={finding.key}
        finding={finding}
        naming={reading.history}
        onStep={(step, text) => takeStep(step, finding, text)}
        onDismiss={() => void dismiss(finding)}
      />
    ));
}
