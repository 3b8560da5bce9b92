// One byte per habit per day: bit 0 is "due", bit 1 is "done".
export const Mark = {
  none: 0,
  missed: 1,
  /** Done on a day when it was not due; counts toward nothing. */
  extra: 2,
  kept: 3,
} as const;
