// The locale in which dates are printed. They are typed as Gregorian dates in Latin digits, so they are shown so too.
import { fromCivil, MS_PER_DAY, type TypedDate } from '@life-calendar/domain';
import { perRegion } from './region';

export const GREGORIAN = { timeZone: 'UTC', calendar: 'gregory', numberingSystem: 'latn' };

/** In the middle of a month and of a year, in every calendar that a phone may use. */
const SAMPLE_DAY = fromCivil(2033, 11, 14);
const OVER_A_MONTH = 35;

function sampleIn(languageTag: string, daysLater = 0): string[] {
  const format = new Intl.DateTimeFormat(languageTag, {
    ...GREGORIAN,
    day: '2-digit',
    month: '2-digit',
    year: 'numeric',
  });
  return format.format((SAMPLE_DAY + daysLater) * MS_PER_DAY).match(/\p{Nd}+/gu) ?? [];
}

/**
 * Hermes ignores the calendar and numbering system that it is asked for. Where that shows, an English locale with
 * the same order of parts takes the device's place.
 */
export const dateLocale = () =>
  perRegion('date locale', (languageTag) => {
    const sample = sampleIn(languageTag);
    if (['2033', '11', '14'].every((part) => sample.includes(part))) return languageTag;
    if (sampleIn(languageTag, 1)[0] !== sample[0]) return 'en-GB';
    return sampleIn(languageTag, OVER_A_MONTH)[0] === sample[0] ? 'en-ZA' : 'en-US';
  });

/** The order in which the region writes a date's parts. */
export const datePartOrder = () =>
  perRegion('date order', (): (keyof TypedDate)[] => {
    const sample = sampleIn(dateLocale());
    const places = { day: sample.indexOf('14'), month: sample.indexOf('11'), year: sample.indexOf('2033') };
    return (['day', 'month', 'year'] as const).slice().sort((a, b) => places[a] - places[b]);
  });
