// Looks up a string by its typed key.
import { I18n } from 'i18n-js';
import { en } from './en';
import { isolate } from './isolate';
import { formatNumber } from './region';

type KeysOf<Strings> = {
  [Key in keyof Strings & string]: Strings[Key] extends string | { one: string; other: string }
    ? Key
    : `${Key}.${KeysOf<Strings[Key]>}`;
}[keyof Strings & string];

export type StringKey = KeysOf<typeof en>;

const i18n = new I18n({ en }, { locale: 'en', defaultLocale: 'en', enableFallback: true });

// One pass, because the library's own would also fill a `%{count}` inside a habit's name.
i18n.interpolate = (_, message, values) =>
  message.replace(/%\{(\w+)\}/g, (_placeholder, name: string) => {
    const value: unknown = values[name];
    return typeof value === 'number' ? formatNumber(value) : isolate(String(value));
  });

/** Numbers are printed in the device's format, and `count` picks the plural. */
export function t(key: StringKey, values?: Record<string, string | number>): string {
  return i18n.t(key, values);
}
