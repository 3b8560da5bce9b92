// Follows a dismissal: one optional reason, and the way back.
import { DISMISS_REASONS } from '@life-calendar/domain';
import { t } from '../../locales/translate';
import { AppText } from '../common/content/AppText';
import { Chip } from '../common/controls/Chip';
import { LinkButton } from '../common/controls/LinkButton';
import { Card } from '../common/layout/Card';
import { Line } from '../common/layout/Line';

interface DismissalCardProps {
  onReason: (reason: (typeof DISMISS_REASONS)[number]) => void;
  onUndo: () => void;
}

export function DismissalCard({ onReason, onUndo }: DismissalCardProps) {
  return (
    <Card>
      <AppText role="status" variant="small" tone="secondary">
        {t('suggestions.dismissed')}
      </AppText>
      <Line wrap>
        {DISMISS_REASONS.map((reason) => (
          <Chip
            key={reason}
            role="button"
            isChosen={false}
            label={t(`suggestions.dismissReasons.${reason}`)}
            onPress={() => onReason(reason)}
          />
        ))}
        <LinkButton label={t('common.undo')} onPress={onUndo} />
      </Line>
    </Card>
  );
}
