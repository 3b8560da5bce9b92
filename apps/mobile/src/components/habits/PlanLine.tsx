// The user's own if-then line, beside its habit on its day.
import { planBeside, type Day, type Track } from '@life-calendar/domain';
import { useTrials } from '../../hooks/queries/trials';
import { t } from '../../locales/translate';
import { AppText } from '../common/content/AppText';

interface PlanLineProps {
  track: Track;
  day: Day;
  /** Where the habit's name is not just above it. */
  isNamed?: boolean;
}

export function PlanLine({ track, day, isNamed }: PlanLineProps) {
  const line = planBeside(useTrials(), track, day)?.line;
  if (!line) return null;
  return (
    <AppText variant="caption" tone="secondary" numberOfLines={isNamed ? 2 : undefined}>
      {t(isNamed ? 'trials.plan.namedLine' : 'trials.plan.shownLine', { line, name: track.habit.name })}
    </AppText>
  );
}
