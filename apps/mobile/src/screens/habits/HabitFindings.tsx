// The findings that name one habit.
import { useFindings } from '../../hooks/flows/useFindings';
import { FindingList } from '../insights/FindingList';

export function HabitFindings({ habitId }: { habitId: string }) {
  const reading = useFindings();
  if (!reading) return null;
  return (
    <FindingList
      findings={reading.findings.filter(
        ({ habitIds, type }) => habitIds.includes(habitId) && type !== 'welcomeBack',
      )}
      history={reading.history}
    />
  );
}
