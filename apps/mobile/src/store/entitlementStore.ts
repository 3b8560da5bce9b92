// The saved entitlement, and what it grants at present.
import { NO_SUBSCRIPTION, type StoreAnswer } from '@life-calendar/domain';
import { create } from 'zustand';

interface EntitlementState {
  entitlement: StoreAnswer;
  isPro: boolean;
  checkFailed: boolean;
  /** The last purchase is waiting for the store's approval. */
  isPurchasePending: boolean;
}

export const useEntitlementStore = create<EntitlementState>(() => ({
  entitlement: NO_SUBSCRIPTION,
  isPro: false,
  checkFailed: false,
  isPurchasePending: false,
}));
