// Every stated limit, in one place.
export const LIMITS = {
  lifespan: { min: 50, usual: 90, max: 120 },
  year: { min: 1880, max: 2299 },
  freeHabits: 3,
  /** Days before today that can still be checked off. */
  editWindow: 7,
  graceDays: 3,
  quota: { week: 6, month: 20 },
  habitName: 40,
  title: 120,
  person: 60,
  unit: 20,
  note: 1000,
  journalBody: 5000,
  amount: 1_000_000_000,
  pendingReminders: 60,
  backupMegabytes: 100,
  import: { megabytes: 40, rows: 500_000, cells: 5_000_000, habits: 1000 },
  /** Any string in a backup, before it is tidied. */
  rawText: 100_000,
  id: 1000,
  /** More than one for each day of the longest life. */
  datedItems: 50_000,
} as const;
