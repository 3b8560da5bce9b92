// Dates, numbers and users' text in other regions.
import { readAmount, toDay } from '@life-calendar/domain';
import { datePartOrder } from '../src/locales/dateLocale';
import { formatDay, formatList } from '../src/locales/formats';
import { formatNumber, numberMarks, setRegion } from '../src/locales/region';
import { t } from '../src/locales/translate';

const moveTo = (languageTag) => setRegion({ languageTag, firstWeekday: 1, uses24HourClock: true });

afterEach(() => jest.restoreAllMocks());

function ignoreOptionsAsHermesDoes() {
  for (const name of ['DateTimeFormat', 'NumberFormat']) {
    const Format = Intl[name];
    jest
      .spyOn(Intl, name)
      .mockImplementation((tag, { calendar, numberingSystem, ...options }) => new Format(tag, options));
  }
}

test.each([
  ['th-TH', 'day,month,year'],
  ['fa-IR', 'year,month,day'],
  ['ar-EG', 'day,month,year'],
  ['ar-SA-u-ca-islamic-umalqura', 'day,month,year'],
  ['en-US-u-ca-buddhist', 'month,day,year'],
])('on Hermes, %s shows Gregorian dates and reads them as %s', (languageTag, order) => {
  ignoreOptionsAsHermesDoes();
  moveTo(languageTag);
  expect(formatDay(toDay('2026-06-10')).split(/\W+/).sort()).toEqual(['10', '2026', 'Jun']);
  expect(`${datePartOrder()}`).toBe(order);
  expect(formatNumber(32_873)).toBe('32,873');
});

test.each(['en-US', 'de-DE', 'fr-FR', 'de-CH', 'en-IN', 'es-ES', 'sv-SE', 'ar-EG', 'fa-IR', 'he-IL'])(
  'in %s, whatever amount is printed reads back',
  (languageTag) => {
    moveTo(languageTag);
    const amounts = [10_000, 1000, 1.125, -1.125, 0.000001, 1234.5, 100_000, 12_345_678.125, -25_000];
    expect(amounts.map((amount) => readAmount(formatNumber(amount), numberMarks()))).toEqual(amounts);
  },
);

test('right-to-left names are isolated once, however deep they are inserted', () => {
  const names = formatList(['ריצה', 'قراءة'].map((name) => t('habits.edit', { name })));
  expect(t('common.withPro', { label: names })).toBe(
    'Edit \u200e\u2068ריצה\u2069, Edit \u200e\u2068قراءة\u2069, a Pro feature',
  );
});
