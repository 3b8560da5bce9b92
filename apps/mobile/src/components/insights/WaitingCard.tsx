// The patterns that cannot be looked for yet, and how far off each is.
import type { Wait } from '@life-calendar/insights';
import { useColors } from '../../constants/theme';
import { t } from '../../locales/translate';
import { AppText } from '../common/content/AppText';
import { Card } from '../common/layout/Card';
import { LabelledBar } from './LabelledBar';

export function WaitingCard({ waits }: { waits: readonly Wait[] }) {
  const { accentBright } = useColors();
  return (
    <Card>
      <AppText role="heading" aria-level={3} variant="strong">
        {t('insights.waiting.title')}
      </AppText>
      {waits.map(({ pattern, have, need }) => (
        <LabelledBar
          key={pattern}
          label={t(`insights.waiting.${pattern}`)}
          figure={t('insights.waiting.days', { have, need })}
          percent={(100 * have) / need}
          color={accentBright}
        />
      ))}
      <AppText variant="caption" tone="caption">
        {t('insights.waiting.hint')}
      </AppText>
    </Card>
  );
}
