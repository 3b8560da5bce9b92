// What Pro adds to Insights, for a free user.
import { t } from '../../locales/translate';
import { AppText } from '../common/content/AppText';
import { Icon } from '../common/content/Icon';
import { Button } from '../common/controls/Button';
import { Card } from '../common/layout/Card';
import { Fill, Line } from '../common/layout/Line';

const ICONS = {
  findings: 'compass',
  weekdays: 'calendar',
  trends: 'trending-up',
  extremes: 'award',
  mood: 'smile',
} as const;

export function ProPreviewCard({ onUpgrade }: { onUpgrade: () => void }) {
  return (
    <Card>
      {(Object.keys(ICONS) as (keyof typeof ICONS)[]).map((feature) => (
        <Line key={feature} gap="md">
          <Icon name={ICONS[feature]} />
          <Fill>
            <AppText variant="small" tone="secondary">
              {t(`insights.pro.${feature}`)}
            </AppText>
          </Fill>
        </Line>
      ))}
      <Button label={t('common.seePro')} onPress={onUpgrade} />
    </Card>
  );
}
