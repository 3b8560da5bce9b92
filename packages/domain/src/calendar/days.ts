// Calendar dates as integers, so that no rule depends on a time zone or on Date.

/** Days since 1970-01-01; negative before it. */
export type Day = number;

interface CivilDate {
  year: number;
  /** 1 to 12. */
  month: number;
  dayOfMonth: number;
}

/** 0 is Sunday. */
export const WEEKDAYS: readonly number[] = [0, 1, 2, 3, 4, 5, 6];

// Years are counted from March, which puts the leap day last and makes month lengths regular.
const DAYS_FROM_MARCH_OF_YEAR_ZERO = 719468;
const daysBeforeMarchOf = (year: number) =>
  year * 365 + Math.floor(year / 4) - Math.floor(year / 100) + Math.floor(year / 400);
const daysIntoYear = (monthsFromMarch: number) => Math.floor((153 * monthsFromMarch + 2) / 5);

/** A month of 13 is January of the next year. */
export function fromCivil(year: number, month: number, dayOfMonth: number): Day {
  const beforeMarch = month < 3;
  return (
    daysBeforeMarchOf(beforeMarch ? year - 1 : year) +
    daysIntoYear(beforeMarch ? month + 9 : month - 3) +
    dayOfMonth -
    1 -
    DAYS_FROM_MARCH_OF_YEAR_ZERO
  );
}

export function toCivil(day: Day): CivilDate {
  const elapsed = day + DAYS_FROM_MARCH_OF_YEAR_ZERO;
  let year = Math.floor(elapsed / 365.2425) + 1;
  while (daysBeforeMarchOf(year) > elapsed) year--;
  const dayOfYear = elapsed - daysBeforeMarchOf(year);
  const monthsFromMarch = Math.floor((5 * dayOfYear + 2) / 153);
  const dayOfMonth = dayOfYear - daysIntoYear(monthsFromMarch) + 1;
  return monthsFromMarch < 10
    ? { year, month: monthsFromMarch + 3, dayOfMonth }
    : { year: year + 1, month: monthsFromMarch - 9, dayOfMonth };
}

export function daysInMonth(year: number, month: number): number {
  return fromCivil(year, month + 1, 1) - fromCivil(year, month, 1);
}

/** Reads a valid `YYYY-MM-DD`. */
export function toDay(isoDate: string): Day {
  return fromCivil(+isoDate.slice(0, 4), +isoDate.slice(5, 7), +isoDate.slice(8, 10));
}

export const twoDigits = (value: number) => (value < 10 ? `0${value}` : `${value}`);

export function toIsoDate(day: Day): string {
  const { year, month, dayOfMonth } = toCivil(day);
  return `${year}-${twoDigits(month)}-${twoDigits(dayOfMonth)}`;
}

export function weekdayOf(day: Day): number {
  return (((day + 4) % 7) + 7) % 7;
}

/** The one form of a schedule, in which two that are the same compare equal. */
export function sortedWeekdays(weekdays: readonly number[]): number[] {
  return WEEKDAYS.filter((weekday) => weekdays.includes(weekday));
}

/** The seven weekdays in the order of a week that starts on `firstWeekday`. */
export function weekdaysFrom(firstWeekday: number): number[] {
  return WEEKDAYS.map((offset) => (firstWeekday + offset) % 7);
}

/** The same date some years on; 29 February falls on the 28th in common years. */
export function anniversary(day: Day, yearsLater: number): Day {
  const { year, month, dayOfMonth } = toCivil(day);
  const laterYear = year + yearsLater;
  return fromCivil(laterYear, month, Math.min(dayOfMonth, daysInMonth(laterYear, month)));
}

/** Whole years from `origin` to `day`: an age, when `origin` is a birth date. */
export function yearsSince(origin: Day, day: Day): number {
  const years = toCivil(day).year - toCivil(origin).year;
  return anniversary(origin, years) <= day ? years : years - 1;
}

export const WEEK = 7;

/** Both ends are included. */
export interface Stretch {
  from: Day;
  to: Day;
}

export function everyDay(from: Day, to: Day): Day[] {
  const days: Day[] = [];
  for (let day = from; day <= to; day++) days.push(day);
  return days;
}

export const startOfWeek = (day: Day, firstWeekday: number) =>
  day - ((weekdayOf(day) - firstWeekday + 7) % 7);

export function monthHolding(day: Day): Stretch {
  const { year, month, dayOfMonth } = toCivil(day);
  return { from: day - dayOfMonth + 1, to: fromCivil(year, month + 1, 0) };
}
