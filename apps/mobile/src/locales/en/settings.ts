export const more = {
  milestonesHint: 'Birthdays, anniversaries and big moments',
  goalsHint: 'Progress towards a number',
  journalHint: 'Notes, memories and moods',
  upgradeHint: 'Unlimited habits, suggestions and insights',
  settingsHint: 'Birth date, backup and privacy',
  exportTitle: 'Time for an export?',
  exportHint: 'At least %{count} days of check-offs are in no export from this device.',
};

export const settings = {
  title: 'Settings',
  calendar: 'Your calendar',
  profile: 'Birth date and lifespan',
  profileValue: '%{date} · %{years} years',
  strandedTitle: 'Move your birth date?',
  strandedMessage: {
    one: '1 record is dated before it and will leave the grid. It stays in your lists and exports.',
    other:
      '%{count} records are dated before it and will leave the grid. They stay in your lists and exports.',
  },
  move: 'Move it',
  subscription: 'Subscription',
  plans: { none: 'Pro', monthly: 'Pro, monthly', yearly: 'Pro, yearly' },
  freePlan: 'Free plan',
  paidUntil: 'Paid until %{date}',
  endedOn: 'Pro ended on %{date}',
  unverified: 'The store could not be reached',
  ai: 'AI suggestions',
  aiHint: 'Nothing is sent until you ask for suggestions.',
  data: 'Your data',
  deleteAll: 'Delete all data',
  deleteAllTitle: 'Delete all data?',
  deleteAllMessage:
    'Every habit, check-off, milestone, goal and journal entry is erased from this device. This cannot be undone, so export first if you may want them back.',
  deleteAllConfirm: 'Delete everything',
  deleting: 'Deleting',
  deleteFailed: 'Nothing was deleted. Free some storage, then try again.',
  deletedTitle: 'Your records are deleted',
  traces: {
    exports: 'The app’s own copy of an export could not be removed.',
    reminders: 'Your reminders could not be cancelled.',
    storage: 'The space that they took could not be cleaned, perhaps because the storage is full.',
    retry: 'The app will finish this by itself when it next opens.',
  },
  privacy:
    'Your habits, check-offs, milestones, goals and journal stay on this device. There is no account and no tracking. An iPhone’s own backup includes them. Export now and then, so that a lost phone does not take them with it.',
  version: 'Life Calendar %{version}',
  standIn: {
    title: 'Demo store (stand-in)',
    hint: 'Only in development and demo builds. Nothing is charged.',
    state: 'The store says',
    states: { free: 'Free', monthly: 'Monthly', yearly: 'Yearly', expired: 'Expired', failing: 'Failing' },
    outcome: 'The next purchase is',
    outcomes: { bought: 'Bought', cancelled: 'Cancelled', pending: 'Pending' },
  },
};
