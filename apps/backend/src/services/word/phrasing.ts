// Small pieces of English that every kind of card uses.
import { toClockTime, weekdaysFrom, type Rate } from '@life-calendar/domain';
import { BAND_HOURS, type UsualBand } from '../rank/week';

const DAY_NAMES = ['Sunday', 'Monday', 'Tuesday', 'Wednesday', 'Thursday', 'Friday', 'Saturday'];
const LIST = new Intl.ListFormat('en-GB');

export const dayName = (day: number) => DAY_NAMES[day]!;

/** The user's own words, on one line. */
export const quoted = (text: string) => `“${text.replace(/\s+/g, ' ')}”`;

export const figure = new Intl.NumberFormat('en-GB').format;

export const outOf = ({ done, due }: Rate) => `${figure(done)} of ${figure(due)}`;

export const sentences = (...parts: (string | false | null | undefined)[]) => parts.filter(Boolean).join(' ');

export const isSameDays = (some: readonly number[], others: readonly number[]) =>
  some.join() === others.join();

/** "Tuesday and Saturday", "Monday to Thursday", "every day but Friday". */
export function dayList(days: readonly number[]): string {
  const namesWhere = (isIn: boolean) =>
    weekdaysFrom(1)
      .filter((day) => days.includes(day) === isIn)
      .map(dayName);
  const starts = days.filter((day) => !days.includes((day + 6) % 7));
  const isRun = days.length > 2 && starts.length === 1;
  if (days.length > (isRun ? 5 : 4)) return `every day but ${LIST.format(namesWhere(false))}`;
  return isRun
    ? `${dayName(starts[0]!)} to ${dayName((starts[0]! + days.length - 1) % 7)}`
    : LIST.format(namesWhere(true));
}

export const partOfDay = (minute: number) =>
  `in the ${minute < 12 * 60 ? 'morning' : minute < 17 * 60 ? 'afternoon' : 'evening'}`;

export const bandWords = ({ fromHour }: UsualBand) =>
  `between ${toClockTime(fromHour * 60)} and ${fromHour + BAND_HOURS === 24 ? 'midnight' : toClockTime((fromHour + BAND_HOURS) * 60)}`;
