// Whether the user has Pro, and the checks that keep that current.
import { grantsPro } from '@life-calendar/domain';
import { useEffect } from 'react';
import { savedEntitlement, verifyEntitlement } from '../../services/billing/entitlement';
import { readClock } from '../../services/clock/clock';
import { read } from '../../services/database/connection';
import { refitHabits } from '../../services/records/habits';
import { useEntitlementStore } from '../../store/entitlementStore';
import { attempt } from '../../store/feedbackStore';
import { useToday, useWakeCount } from './clock';
import { habitsQuery } from './habits';
import { useWrite } from './queryClient';

export const useIsPro = () => useEntitlementStore((state) => state.isPro);

export async function loadEntitlement(): Promise<void> {
  const now = readClock();
  const entitlement = await read((db) => savedEntitlement(db, now));
  const isPro = grantsPro(entitlement, now.instant);
  useEntitlementStore.setState({ entitlement, isPro, ...(isPro && { isPurchasePending: false }) });
}

async function applySavedEntitlement(): Promise<void> {
  await loadEntitlement();
  await refitHabits();
}

async function checkEntitlement(): Promise<void> {
  const checkFailed = await verifyEntitlement().then(
    () => false,
    () => true,
  );
  useEntitlementStore.setState({ checkFailed });
  await attempt(applySavedEntitlement);
}

/** Asks the store, then locks or unlocks habits to match. */
export const useCheckEntitlement = () => useWrite(checkEntitlement, habitsQuery);

/** At launch, on foreground and each new day. */
export function useEntitlementChecks(): void {
  const today = useToday();
  const wakeCount = useWakeCount();
  const applySaved = useWrite(applySavedEntitlement, habitsQuery);
  const check = useCheckEntitlement();
  useEffect(() => {
    // The grace days can run out while the store stays silent.
    const { entitlement, isPro } = useEntitlementStore.getState();
    if (entitlement.tier === 'pro' && !(isPro && grantsPro(entitlement, readClock().instant))) {
      void attempt(applySaved);
    }
    void check();
  }, [today, wakeCount, applySaved, check]);
}
