// The saved answer of the store.
export type Plan = 'monthly' | 'yearly';

export interface Entitlement {
  tier: 'free' | 'pro';
  plan: Plan | 'none';
  expiresAt: string | null;
  lastVerifiedAt: string;
}
