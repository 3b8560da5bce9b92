// The device's conventions for dates, times and numbers.
import type { NumberMarks } from '@life-calendar/domain';

export interface Region {
  languageTag: string;
  /** 0 is Sunday. */
  firstWeekday: number;
  uses24HourClock: boolean;
}

let region: Region = { languageTag: 'en-GB', firstWeekday: 1, uses24HourClock: true };
const remembered = new Map<string, unknown>();

export const currentRegion = () => region;

export function setRegion(next: Region): void {
  region = next;
  remembered.clear();
}

/** Works a thing out once for each region, because Intl is slow on Hermes. */
export function perRegion<Value>(name: string, make: (languageTag: string) => Value): Value {
  if (!remembered.has(name)) remembered.set(name, make(region.languageTag));
  return remembered.get(name) as Value;
}

const numberFormat = (leastDecimals: number) =>
  perRegion(`number ${leastDecimals}`, (languageTag) => {
    const options = {
      minimumFractionDigits: leastDecimals,
      maximumFractionDigits: 6,
      numberingSystem: 'latn',
    };
    const format = new Intl.NumberFormat(languageTag, options);
    // Hermes ignores the numbering system.
    return format.format(1).includes('1') ? format : new Intl.NumberFormat('en', options);
  });

export function formatNumber(value: number, leastDecimals = 0): string {
  // Most numbers on screen are small counts, which need no Intl.
  if (leastDecimals === 0 && Number.isInteger(value) && Math.abs(value) < 1000) return `${value}`;
  return numberFormat(leastDecimals).format(value);
}

export const numberMarks = () =>
  perRegion('number marks', (): NumberMarks => {
    const [, group = '', decimal = '.'] = formatNumber(10_000.5).split(/\d+/);
    return { group, decimal };
  });
