// Compares the tiers and sells Pro, then takes the user on to what they were doing.
import { StackActions } from '@react-navigation/native';
import { useState } from 'react';
import { ActivityIndicator } from 'react-native';
import { AppText } from '../../components/common/content/AppText';
import { Banner } from '../../components/common/content/Banner';
import { Button } from '../../components/common/controls/Button';
import { Page } from '../../components/common/layout/Page';
import { TierTable } from '../../components/upgrade/TierTable';
import { UpgradeHero } from '../../components/upgrade/UpgradeHero';
import { useBilling, type BillingResult } from '../../hooks/queries/billing';
import { t } from '../../locales/translate';
import type { ScreenProps } from '../../navigation/routes';
import { useEntitlementStore } from '../../store/entitlementStore';
import { showToast } from '../../store/feedbackStore';

export function UpgradeScreen({ navigation, route }: ScreenProps<'Upgrade'>) {
  const store = useBilling();
  const { isPro, isPurchasePending } = useEntitlementStore();
  const [working, setWorking] = useState<string | null>(null);

  /** The props of a button that talks to the store. One at a time may. */
  const storeButton = (name: string, task: () => Promise<BillingResult>) => ({
    busy: working === name,
    disabled: working !== null && working !== name,
    async onPress() {
      setWorking(name);
      const result = await task();
      setWorking(null);
      if (result !== 'pending') showToast(t(`upgrade.outcomes.${result}`));
      if ((result !== 'bought' && result !== 'restored') || !navigation.isFocused()) return;
      const next = route.params?.next;
      navigation.dispatch(next ? StackActions.replace(next.name, next.params) : StackActions.pop());
    },
  });

  const offer = store && !isPro && (
    <>
      {isPurchasePending && <Banner icon="clock" message={t('upgrade.outcomes.pending')} />}
      {store.plansFailed && (
        <Banner
          tone="warning"
          message={t('upgrade.plansFailed')}
          action={{ label: t('common.tryAgain'), onPress: store.reloadPlans }}
        />
      )}
      {!store.plans && !store.plansFailed && <ActivityIndicator aria-label={t('upgrade.loadingPlans')} />}
      {store.plans?.map(({ plan, price }, index) => (
        <Button
          key={plan}
          kind={index === 0 ? 'filled' : 'outline'}
          label={t(`upgrade.buy.${plan}`, { price })}
          {...storeButton(plan, () => store.buy(plan))}
        />
      ))}
    </>
  );

  return (
    <Page title={t('upgrade.pageTitle')} onBack={navigation.goBack} footer={offer}>
      <UpgradeHero />
      {!store && <Banner tone="warning" message={t('upgrade.unavailable')} />}
      {isPro && <Banner icon="check-circle" message={t('upgrade.alreadyPro')} />}
      {store?.isStandIn && !isPro && <Banner icon="tool" message={t('upgrade.standIn')} />}
      <TierTable />
      {store && (
        <Button kind="text" label={t('upgrade.restore')} {...storeButton('restore', store.restore)} />
      )}
      <AppText variant="caption" tone="caption">
        {t('upgrade.terms')}
      </AppText>
      <AppText variant="caption" tone="caption">
        {t('upgrade.privacy')}
      </AppText>
    </Page>
  );
}
