// Reads values as people type them. Each reader returns the value or throws a Refusal.
import { daysInMonth, fromCivil, toCivil, type Day } from '../calendar/days';
import { toClockTime } from '../calendar/times';
import { roundAmount } from '../goals/progress';
import { LIMITS } from './limits';
import { Refusal, refuseIf } from './refusal';
import { foldText, isWithinLength, tidyText, withoutInvisible } from './text';

export function readOptionalText(typed: string, limit: number): string | null {
  const text = tidyText(typed);
  if (!isWithinLength(text, limit)) throw new Refusal('tooLong', limit);
  return text || null;
}

export function readText(typed: string, limit: number): string {
  const text = readOptionalText(typed, limit);
  if (text === null || foldText(text).trim() === '') throw new Refusal('required');
  return text;
}

// Keypads type full-width, Arabic, Persian or Devanagari digits in some locales.
const ZERO_DIGITS = [0x660, 0x6f0, 0x966];
const plainDigits = (typed: string) =>
  withoutInvisible(typed)
    // Only full-width forms, since normalising everything would read 10² as 102.
    .replace(/[\uff01-\uff5e]/g, (wide) => wide.normalize('NFKC'))
    .replace(/[\u0660-\u0669\u06f0-\u06f9\u0966-\u096f]/g, (digit) => {
      const code = digit.charCodeAt(0);
      return `${code - ZERO_DIGITS.findLast((zero) => zero <= code)!}`;
    })
    .trim();

/** NaN unless the text is only digits. */
export function wholeNumberIn(typed: string): number {
  const digits = plainDigits(typed);
  return /^\d+$/.test(digits) ? Number(digits) : NaN;
}

export interface TypedDate {
  day: string;
  month: string;
  year: string;
}

export const BLANK_DATE: TypedDate = { day: '', month: '', year: '' };

export const isBlankDate = ({ day, month, year }: TypedDate) => `${day}${month}${year}`.trim() === '';

export function typedDateOf(day: Day): TypedDate {
  const { year, month, dayOfMonth } = toCivil(day);
  return { day: `${dayOfMonth}`, month: `${month}`, year: `${year}` };
}

type DatePart = keyof TypedDate;

const FULL_LENGTH = { day: 2, month: 2, year: 4 };
const YEAR_FIRST: DatePart[] = ['year', 'month', 'day'];
const DATE_SEPARATORS = /[\s/.,-]+/;

/** The date once the box for `part` holds `typed`, and whether typing goes on in the next box of `order`. */
export function typeIntoDate(before: TypedDate, part: DatePart, typed: string, order: DatePart[]) {
  const pieces = typed.split(DATE_SEPARATORS);
  const numbers = pieces.filter(Boolean);
  const date = { ...before, [part]: numbers.join('') };
  const isWholeDate = numbers.length === order.length;
  if (isWholeDate) {
    const parts = numbers[0]!.length === FULL_LENGTH.year ? YEAR_FIRST : order;
    parts.forEach((each, index) => (date[each] = numbers[index]!));
    return { date, movesOn: false };
  }
  const hasFilled = date[part].length === FULL_LENGTH[part] && before[part].length < FULL_LENGTH[part];
  const endsInSeparator = numbers.length > 0 && pieces.at(-1) === '';
  return { date, movesOn: hasFilled || endsInSeparator };
}

export function readDate(typed: TypedDate): Day {
  const [dayOfMonth, month, year] = [typed.day, typed.month, typed.year].map(wholeNumberIn) as [
    number,
    number,
    number,
  ];
  refuseIf(Number.isNaN(dayOfMonth + month + year) && 'dateIncomplete');
  refuseIf(year < 1000 && 'yearDigits');
  refuseIf((year < LIMITS.year.min || year > LIMITS.year.max) && 'yearRange');
  refuseIf((month < 1 || month > 12) && 'noSuchMonth');
  const lastDay = daysInMonth(year, month);
  if (dayOfMonth < 1 || dayOfMonth > lastDay) throw new Refusal('noSuchDay', lastDay);
  return fromCivil(year, month, dayOfMonth);
}

/** Takes 18:30, 18.30, 1830, 18h30, 6:30 pm and 7. */
export function readClockTime(typed: string): string {
  const match = /^(\d{1,2})(?:\s*[:.,h]?\s*(\d{2}))?\s*(?:h|([ap])\.?\s?m?\.?)?$/i.exec(plainDigits(typed));
  if (!match) throw new Refusal('notATime');
  const [hour, minute, half] = [Number(match[1]), Number(match[2] ?? 0), match[3]?.toLowerCase()];
  refuseIf((minute > 59 || (half ? hour < 1 || hour > 12 : hour > 23)) && 'notATime');
  return toClockTime((half ? (hour % 12) + (half === 'p' ? 12 : 0) : hour) * 60 + minute);
}

/** How the user's region prints a number. */
export interface NumberMarks {
  decimal: string;
  group: string;
}

/** A thousand in one region, and one in another. */
const REGIONAL_AMOUNT = /^[1-9]\d{0,2}([.,])\d{3}$/;
/** India groups by two above the thousands. */
const GROUPED_AMOUNT = /^[1-9]\d{0,2}([.,])(?:(?:\d{2}\1)+|(?:\d{3}\1)*)\d{3}(?!\1)(?:[.,]\d+)?$/;

/** Spaces and apostrophes only ever part thousands: "2 5" is a slip, not 25. */
const SPACED_THOUSANDS = /^\d{1,3}(?:[\s'’٬]\d{3})+(?!\d)/;

/** Takes a decimal point or comma, and thousands separators. The region decides where a mark could be either. */
export function readAmount(typed: string, { decimal, group }: NumberMarks): number {
  const signed = plainDigits(typed).replace('٫', ',');
  refuseIf(signed === '' && 'required');
  const digits = signed
    .replace(/^[-+−–]\s*/, '')
    .replace(SPACED_THOUSANDS, (whole) => whole.replace(/\D/g, ''))
    .replace(/\s?([.,])\s?/g, '$1');
  const doubtful = REGIONAL_AMOUNT.exec(digits)?.[1];
  refuseIf(doubtful !== undefined && doubtful !== decimal && doubtful !== group && 'ambiguousNumber');
  const groups = doubtful === decimal ? null : GROUPED_AMOUNT.exec(digits);
  const plain = (groups ? digits.replaceAll(groups[1]!, '') : digits).replace(',', '.');
  refuseIf(!/^(\d+\.?\d*|\.\d+)$/.test(plain) && 'notANumber');
  const amount = roundAmount(Number(plain));
  if (amount > LIMITS.amount) throw new Refusal('numberTooLarge', LIMITS.amount);
  return /^[-−–]/.test(signed) && amount > 0 ? -amount : amount;
}

export function readPositiveAmount(typed: string, numberMarks: NumberMarks): number {
  const amount = readAmount(typed, numberMarks);
  refuseIf(amount <= 0 && 'notPositive');
  return amount;
}

export const readOptionalTime = (typed: string) => (typed.trim() === '' ? null : readClockTime(typed));
