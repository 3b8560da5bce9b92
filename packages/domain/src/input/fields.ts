// Schemas for the values that several records share. They forgive stray spaces and letter case.
import { z } from 'zod';
import { sortedWeekdays } from '../calendar/days';
import { LIMITS } from './limits';
import { isWithinLength, tidyText } from './text';

/** The message of an issue about a value's form, by which Restore can name the right one. */
export const FORM_FAULTS = ['badDate', 'badTime', 'badInstant', 'badQuota', 'badChapter'] as const;
export const [BAD_DATE, BAD_TIME, BAD_INSTANT, BAD_QUOTA, BAD_CHAPTER] = FORM_FAULTS;

const anyText = z.string().max(LIMITS.rawText, { abort: true });

// SQLite's bindings would cut an id short at NUL.
export const idField = z
  .string()
  .min(1)
  .max(LIMITS.id)
  .refine((id) => !id.includes('\0'));

const isInKnownYears = (date: string) => date >= `${LIMITS.year.min}` && date < `${LIMITS.year.max + 1}`;

export const dateField = anyText.trim().pipe(z.iso.date(BAD_DATE).refine(isInKnownYears, BAD_DATE));

export const instantField = anyText
  .overwrite((text) => text.trim().toUpperCase().replace(' ', 'T'))
  .pipe(z.iso.datetime({ offset: true, error: BAD_INSTANT }).refine(isInKnownYears, BAD_INSTANT));

export const clockTimeField = anyText.trim().regex(/^([01]\d|2[0-3]):[0-5]\d$/, BAD_TIME);

export const keywordField = <const Words extends readonly string[]>(words: Words) =>
  anyText.trim().toLowerCase().pipe(z.enum(words));

/** Stops at the first bad item, where `z.array` would describe millions of them. */
export const listField = <Item>(schema: z.ZodType<Item>, maxLength: number) =>
  z
    .custom<unknown[]>((items) => Array.isArray(items) && items.length <= maxLength)
    .transform((items, context) => {
      const list: Item[] = [];
      for (const item of items) {
        const { data, error } = schema.safeParse(item);
        if (error) {
          const { message, path } = error.issues[0]!;
          context.issues.push({ code: 'custom', input: item, message, path: [list.length, ...path] });
          return z.NEVER;
        }
        list.push(data);
      }
      return list;
    });

export const isFilled = (list: readonly unknown[]) => list.length > 0;

/** Seven, with room for repeats in a file that was edited by hand. */
const MAX_WEEKDAYS_LISTED = 50;

export const scheduleField = listField(z.int().min(0).max(6), MAX_WEEKDAYS_LISTED)
  .refine(isFilled)
  .transform(sortedWeekdays);

export const textField = (maxLength: number, minLength = 1, tidy = tidyText) =>
  anyText
    .overwrite(tidy)
    .min(minLength)
    .refine((text) => isWithinLength(text, maxLength));

/** An absent value reads as null, whether it is written out, left blank or left off. */
export const orNull = <Schema extends z.ZodType>(schema: Schema) =>
  z
    .preprocess(
      (value) => (typeof value === 'string' && tidyText(value) === '' ? null : value),
      schema.nullable(),
    )
    .default(null);
