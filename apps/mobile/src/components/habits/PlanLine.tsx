// The user's own if-then line, beside its habit on its day.
import { t } from '../../locales/translate';
import { AppText } from '../common/content/AppText';

interface PlanLineProps {
  line: string | null;
  /** For where the habit's name is not just above it. */
  name?: string;
}

export function PlanLine({ line, name }: PlanLineProps) {
  if (line === null) return null;
  return (
    <AppText variant="caption" tone="secondary" numberOfLines={name ? 2 : undefined}>
      {name ? t('trials.plan.namedLine', { line, name }) : t('trials.plan.shownLine', { line })}
    </AppText>
  );
}
