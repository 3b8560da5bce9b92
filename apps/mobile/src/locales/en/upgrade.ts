import { LIMITS } from '@life-calendar/domain';

export const upgrade = {
  pageTitle: 'Upgrade',
  title: 'Life Calendar Pro',
  pitch: 'More habits, and a clearer view of what works for you.',
  feature: 'What you get',
  free: 'Free',
  included: 'Included',
  notIncluded: 'Not included',
  freeHabits: `${LIMITS.freeHabits}`,
  unlimited: 'Unlimited',
  spokenRow: '%{feature}. Free: %{free}. Pro: %{pro}.',
  features: {
    grid: 'Life calendar and streaks',
    habits: 'Active habits',
    suggestions: 'AI suggestions',
    insights: 'Personal insights and trends',
    milestones: 'Milestones and goals',
    journal: 'Journal',
  },
  buy: { monthly: 'Monthly · %{price} a month', yearly: 'Yearly · %{price} a year' },
  terms:
    'A subscription renews at the same price until you cancel it in your app store account, at least a day before it renews. If Pro ends, you keep everything that you recorded.',
  privacy:
    'There is no account and no tracking. Your data stays on this device; a suggestion request sends only habit names, goal titles and totals.',
  restore: 'Restore purchases',
  unavailable: 'Purchases are unavailable in this build.',
  standIn: 'Demo store: the prices are made up and nothing is charged.',
  loadingPlans: 'Loading the plans',
  plansFailed: 'The store could not be reached.',
  alreadyPro: 'You have Pro. Thank you.',
  outcomes: {
    bought: 'Welcome to Pro.',
    restored: 'Pro is restored.',
    cancelled: 'Purchase cancelled. You were not charged.',
    pending: 'Your purchase is pending. Pro starts once the store approves it.',
    failed: 'The store could not complete that. Please try again.',
    nothingToRestore: 'The store has no active subscription to restore.',
  },
};
