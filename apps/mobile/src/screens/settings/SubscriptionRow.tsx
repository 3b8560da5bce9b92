// The subscription's status, as the store last gave it.
import { localMoment } from '@life-calendar/domain';
import { ActionRow } from '../../components/common/controls/ActionRow';
import { useZone } from '../../hooks/queries/clock';
import { formatDay, formatFacts } from '../../locales/formats';
import { t } from '../../locales/translate';
import { useEntitlementStore } from '../../store/entitlementStore';

export function SubscriptionRow({ onPress }: { onPress: () => void }) {
  const { entitlement, isPro, checkFailed } = useEntitlementStore();
  const zone = useZone();
  const date = entitlement.expiresAt && formatDay(localMoment(Date.parse(entitlement.expiresAt), zone).day);
  const status = formatFacts(
    t(isPro ? `settings.plans.${entitlement.plan}` : 'settings.freePlan'),
    date && t(isPro ? 'settings.paidUntil' : 'settings.endedOn', { date }),
    checkFailed && t('settings.unverified'),
  );
  return <ActionRow icon="star" label={t('settings.subscription')} detail={status} onPress={onPress} />;
}
