// Buying and restoring Pro, and the stand-in store's switches.
import type { Plan } from '@life-calendar/domain';
import { queryOptions, skipToken, useQuery } from '@tanstack/react-query';
import type { StandInSettings } from '../../services/billing/standIn';
import { billing, demoStore } from '../../services/billing/store';
import type { PurchaseOutcome } from '../../services/billing/types';
import { useEntitlementStore } from '../../store/entitlementStore';
import { attempt } from '../../store/feedbackStore';
import { useCheckEntitlement } from './entitlement';
import { useWrite } from './queryClient';

export type BillingResult = PurchaseOutcome | 'restored' | 'nothingToRestore' | 'failed';

const orFailed = (result: Promise<BillingResult>) => result.catch((): BillingResult => 'failed');

/** Null in a build with no store. */
export function useBilling() {
  const store = billing;
  const checkEntitlement = useCheckEntitlement();
  const plans = useQuery({
    queryKey: ['plans'],
    queryFn: store ? () => store.getPlans() : skipToken,
    throwOnError: false,
    gcTime: 0,
  });
  if (!store) return null;

  const buy = async (plan: Plan): Promise<BillingResult> => {
    const outcome = await store.purchase(plan);
    await checkEntitlement();
    // Paid for but not yet confirmed by the check is, to the user, still pending.
    const isPurchasePending = outcome !== 'cancelled' && !useEntitlementStore.getState().isPro;
    useEntitlementStore.setState({ isPurchasePending });
    return isPurchasePending ? 'pending' : outcome;
  };

  const restore = async (): Promise<BillingResult> => {
    await store.restore();
    await checkEntitlement();
    const { isPro, checkFailed } = useEntitlementStore.getState();
    return checkFailed ? 'failed' : isPro ? 'restored' : 'nothingToRestore';
  };

  return {
    isStandIn: store === demoStore?.billing,
    plans: plans.data,
    plansFailed: plans.isError,
    reloadPlans: () => void plans.refetch(),
    buy: (plan: Plan) => orFailed(buy(plan)),
    restore: () => orFailed(restore()),
  };
}

const standInQuery = queryOptions({
  queryKey: ['standInStore'],
  queryFn: demoStore?.getSettings ?? skipToken,
  gcTime: 0,
});

/** Undefined in a release. */
export function useStandInSettings(): StandInSettings | undefined {
  return useQuery({ ...standInQuery, refetchOnMount: 'always' }).data;
}

export function useChangeStandIn() {
  const checkEntitlement = useCheckEntitlement();
  return useWrite(async (change: Partial<StandInSettings>) => {
    await attempt(async () => demoStore?.changeSettings(change));
    await checkEntitlement();
  }, standInQuery);
}
