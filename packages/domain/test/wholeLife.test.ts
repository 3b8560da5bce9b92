// Weeks, chapters and family dates.
import fc from 'fast-check';
import {
  chapterTints,
  firstOccurrences,
  lifeWeek,
  lifeWeekIndex,
  lifeYears,
  milestoneRules,
  nextFamilyDate,
  typedDateOf,
  WEEKS_PER_YEAR,
} from '../src';
import { BIRTH, day, iso, milestone, outcomeOf, TODAY } from './builder';

test('every day of a life is in exactly one week’s dot', () => {
  fc.assert(
    fc.property(fc.integer({ min: day('1906-01-01'), max: TODAY }), (birth) => {
      const years = lifeYears(birth, 50, birth);
      const strays = [];
      let next = birth;
      for (const year of years) {
        for (let index = 0; index < WEEKS_PER_YEAR; index++) {
          const { from, to } = lifeWeek(year, index);
          for (let each = from; each <= to; each++)
            if (each !== next++ || lifeWeekIndex(year, each) !== index) strays.push(each);
        }
      }
      expect([strays, next]).toEqual([[], years.at(-1).last + 1]);
    }),
    { examples: [[day('2000-02-29')]], numRuns: 30 },
  );
});

test('where chapters overlap the later one tints, and one still running reaches today', () => {
  const tints = chapterTints(
    [
      milestone('03-01', { until: iso('03-31') }),
      milestone('01-01', { until: 'ongoing' }),
      milestone('02-01'),
    ],
    TODAY,
  );
  expect(tints.sort((a, b) => a.from - b.from)).toEqual([
    { from: day('01-01'), to: day('02-28'), chapter: 0 },
    { from: day('03-01'), to: day('03-31'), chapter: 1 },
    { from: day('04-01'), to: TODAY, chapter: 0 },
  ]);
});

test('a chapter cannot end before it starts', () => {
  const [date, until] = ['03-02', '03-01'].map((when) => typedDateOf(day(when)));
  expect(outcomeOf(() => milestoneRules(BIRTH).until(until, { date }))).toBe('endsBeforeStart');
});

test('a yearly date is named once, at its first date, and not at all if it began before the birth', () => {
  const yearly = ['1960-06-20', '2015-08-01'].map((when) => milestone(when, { recursYearly: true }));
  expect(firstOccurrences(yearly, BIRTH, TODAY + 9999).map((occurrence) => occurrence.day)).toEqual([
    day('2015-08-01'),
  ]);
});

test.each([
  ['1960-06-29', day('06-29')],
  ['1960-06-30', undefined],
])('a birthday from %s is announced within two weeks only', (when, expected) => {
  expect(nextFamilyDate([milestone(when, { type: 'birthday', recursYearly: true })], TODAY)?.day).toBe(
    expected,
  );
});
