// Dates as spreadsheets write them. The whole column decides whether the day or the month comes first.
import { daysInMonth, fromCivil, toCivil, type Day } from '@life-calendar/domain';
import { ImportError, type Corrections, type DateOrder } from '../fileHistory';

const MONTHS = ['jan', 'feb', 'mar', 'apr', 'may', 'jun', 'jul', 'aug', 'sep', 'oct', 'nov', 'dec'];
const LONGEST = 60;
const AROUND = /^'|^(mon|tue|wed|thu|fri|sat|sun)[a-z]*\.?,? +|(t|,? +(at )?)\d\d?:\d\d.*$/g;

/** `first` and `second` are the month and the day, unless the order is open. */
interface Parts {
  year: string;
  first: number;
  second: number;
  isOpen: boolean;
}

function partsOf(cell: string): Parts | null {
  if (cell.length > LONGEST) return null;
  const text = cell.normalize('NFKC').toLowerCase().replace(/\s+/g, ' ').replace(AROUND, '');
  const yearFirst =
    /^(\d{4})[-/.](\d\d?)[-/.](\d\d?)$/.exec(text) ??
    /^((?:19|20)\d\d)([01]\d)([0-3]\d)(?:\.0+)?$/.exec(text);
  if (yearFirst)
    return { year: yearFirst[1]!, first: Number(yearFirst[2]), second: Number(yearFirst[3]), isOpen: false };
  const [, one, two, year] =
    /^(\d\d?|[a-z]{3,9})(?:st|nd|rd|th)?[-/. ]+(\d\d?|[a-z]{3,9})(?:st|nd|rd|th)?[-/., ]+(\d{4}|\d\d)$/.exec(
      text,
    ) ?? [];
  if (!one || !two || !year) return null;
  if (/^\d+$/.test(one + two)) return { year, first: Number(one), second: Number(two), isOpen: true };
  const [name, day] = /\d/.test(one) ? [two, one] : [one, two];
  const month = MONTHS.indexOf(name.slice(0, 3)) + 1;
  return month > 0 && /\d/.test(day) ? { year, first: month, second: Number(day), isOpen: false } : null;
}

export const looksLikeDate = (cell: string) => partsOf(cell) !== null;

function orderOf(open: readonly [string, Parts][], given: DateOrder | undefined): DateOrder {
  const dayFirst = open.find(([, { first, second }]) => first > 12 && second <= 12);
  const monthFirst = open.find(([, { first, second }]) => second > 12 && first <= 12);
  if (dayFirst && monthFirst) throw new ImportError('mixedDates', `${dayFirst[0]}, ${monthFirst[0]}`);
  if (dayFirst || monthFirst) return dayFirst ? 'dayFirst' : 'monthFirst';
  const doubtful = open.find(([, { first, second }]) => first !== second);
  if (doubtful && !given) throw new ImportError('dateOrder', doubtful[0]);
  return given ?? 'dayFirst';
}

/** Each cell's day, or null where it holds no real date. */
export function daysOfColumn(cells: readonly string[], { dateOrder, today }: Corrections): (Day | null)[] {
  const dated = [...new Set(cells)].flatMap((cell): [string, Parts][] => {
    const parts = partsOf(cell);
    return parts ? [[cell, parts]] : [];
  });
  if (dated.length === 0 && cells.length > 0) throw new ImportError('noDates');
  const order = orderOf(
    dated.filter(([, { isOpen }]) => isOpen),
    dateOrder,
  );
  const nextYear = toCivil(today).year + 1;
  function dayOf({ year: digits, first, second, isOpen }: Parts): Day | null {
    const year = digits.length === 4 ? Number(digits) : nextYear - ((nextYear - Number(digits)) % 100);
    const [month, day] = isOpen && order === 'dayFirst' ? [second, first] : [first, second];
    return month >= 1 && month <= 12 && day >= 1 && day <= daysInMonth(year, month)
      ? fromCivil(year, month, day)
      : null;
  }
  const days = new Map(dated.map(([cell, parts]) => [cell, dayOf(parts)]));
  return cells.map((cell) => days.get(cell) ?? null);
}
