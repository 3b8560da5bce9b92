// Values as people type them, and each form's rules.
import {
  BLANK_DATE,
  countCodePoints,
  goalRules,
  habitRules,
  journalRules,
  milestoneRules,
  profileRules,
  progressRules,
  refusalsOf,
  typedDateOf,
  typeIntoDate,
  valuesOf,
} from '../src';
import { readAmount, readClockTime } from '../src/input/typing';
import { BIRTH, day, outcomeOf, TODAY } from './builder';

const FRENCH = { decimal: ',', group: '\u202f' };

const typed = (when) => typedDateOf(day(when));

test.each([
  ['2,5', 2.5],
  ['2.5', 2.5],
  [' 2, 5 ', 2.5],
  [',5', 0.5],
  ['7.', 7],
  ['0,125', 0.125],
  ['1234,567', 1234.567],
  ['+3', 3],
  ['− 3', -3],
  ['-0', 0],
  ['10 000', 10_000],
  ['10\u202f000,5', 10_000.5],
  ['1’250.75', 1250.75],
  ['1,234.5', 1234.5],
  ['1.234,5', 1234.5],
  ['1,000,000', 1_000_000],
  ['１２．５', 12.5],
  ['١٢٫٥', 12.5],
  ['١٬٢٠٠', 1200],
  ['१२', 12],
  ['1,000', 1],
  ['-1.000', 'ambiguousNumber'],
  ['2 5', 'notANumber'],
  ['1 2345', 'notANumber'],
  ["5'11", 'notANumber'],
  ['10²', 'notANumber'],
  ['1½', 'notANumber'],
  ['1.2.3', 'notANumber'],
  ['1e3', 'notANumber'],
  ['5 km', 'notANumber'],
  ['-', 'notANumber'],
  ['  ', 'required'],
  ['1000000001', 'numberTooLarge'],
])('the amount %j is %s', (text, expected) => {
  expect(outcomeOf(() => readAmount(text, FRENCH))).toBe(expected);
});

test.each([
  ['18:30', '18:30'],
  [' 18.30 ', '18:30'],
  ['1830', '18:30'],
  ['630', '06:30'],
  ['18h30', '18:30'],
  ['18 h', '18:00'],
  ['7', '07:00'],
  ['0:05', '00:05'],
  ['6:30 PM', '18:30'],
  ['6:30\u202fp.m.', '18:30'],
  ['12am', '00:00'],
  ['12:15 pm', '12:15'],
  ['１８：３０', '18:30'],
  ['24:00', 'notATime'],
  ['7:60', 'notATime'],
  ['7:5', 'notATime'],
  ['13 pm', 'notATime'],
  ['noon', 'notATime'],
])('the time %j is %s', (text, expected) => {
  expect(outcomeOf(() => readClockTime(text))).toBe(expected);
});

describe('the profile', () => {
  const rules = profileRules(TODAY);

  test.each([
    ['10/5/1990', '1990-05-10'],
    [' 09 /05/ 1990', '1990-05-09'],
    ['١٠/٥/١٩٩٠', '1990-05-10'],
    ['29/2/2000', '2000-02-29'],
    ['14/6/2026', '2026-06-14'],
    ['15/6/1906', '1906-06-15'],
    ['15/6/2026', 'birthNotPast'],
    ['14/6/1906', 'birthTooEarly'],
    ['29/2/1990', 'noSuchDay'],
    ['0/2/1990', 'noSuchDay'],
    ['5/13/1990', 'noSuchMonth'],
    ['10/5/90', 'yearDigits'],
    ['10/5/19900', 'yearRange'],
    ['10//1990', 'dateIncomplete'],
    ['10/May/1990', 'dateIncomplete'],
  ])('the birth date %j is %s', (text, expected) => {
    const [day, month, year] = text.split('/');
    expect(outcomeOf(() => rules.birthDate({ day, month, year }))).toBe(expected);
  });

  test('the lifespan is a whole number from 50 to 120', () => {
    const read = (text) => outcomeOf(() => rules.lifespanYears(text));
    expect(['50', ' 120 '].map(read)).toEqual([50, 120]);
    expect(['49', '121', '90.5', ''].map(read)).toEqual(Array(4).fill('lifespanRange'));
  });
});

describe('a habit', () => {
  const draft = {
    name: ' Morning \n run\0 ',
    color: '#6C63FF',
    scheduleDays: [5, 1, 5],
    preferredTime: ' ',
    goalId: null,
    quota: null,
    goalAmount: '',
  };

  test('is tidied', () => {
    expect(valuesOf(habitRules(FRENCH), draft)).toEqual({
      ...draft,
      name: 'Morning run',
      scheduleDays: [1, 5],
      preferredTime: null,
      goalAmount: null,
    });
  });

  test('each bad field gets its own refusal, and the write gets the first', () => {
    const bad = { ...draft, name: 'x'.repeat(41), scheduleDays: [] };
    const refusals = Object.entries(refusalsOf(habitRules(FRENCH), bad)).map(([field, { reason, limit }]) => [
      field,
      reason,
      limit,
    ]);
    expect(refusals).toEqual([
      ['name', 'tooLong', 40],
      ['scheduleDays', 'noWeekday', undefined],
    ]);
    expect(outcomeOf(() => valuesOf(habitRules(FRENCH), bad))).toBe('tooLong');
  });

  test.each(['', '  ', '\u200b', '\u200e \u00ad'])('the name %j cannot be seen, so it is missing', (name) => {
    expect(outcomeOf(() => habitRules(FRENCH).name(name))).toBe('required');
  });
});

test('a goal needs a target above 0, and may leave the rest blank', () => {
  const draft = { title: 'Swim', target: '2,5', unit: '', current: '', dueDate: BLANK_DATE };
  expect(valuesOf(goalRules(FRENCH), draft)).toEqual({
    title: 'Swim',
    target: 2.5,
    unit: '',
    current: 0,
    dueDate: null,
  });
  const bad = { ...draft, target: '0.0000001', current: '-1', dueDate: { ...BLANK_DATE, year: '2027' } };
  expect(Object.values(refusalsOf(goalRules(FRENCH), bad)).map(({ reason }) => reason)).toEqual([
    'notPositive',
    'negative',
    'dateIncomplete',
  ]);
  expect(outcomeOf(() => progressRules(FRENCH).amount('0,0'))).toBe('zero');
});

test('a journal entry holds 5,000 code points, and is never cut', () => {
  const { body } = journalRules(BIRTH, TODAY);
  const full = '🙂'.repeat(5000);
  expect(countCodePoints(full)).toBe(5000);
  expect(body(full)).toBe(full);
  expect([`${full}.`, 'x'.repeat(5001)].map((text) => outcomeOf(() => body(text)))).toEqual([
    'tooLong',
    'tooLong',
  ]);
});

test('entries and milestones start at birth, and only milestones may be in the future', () => {
  const datesUnder = (rules) =>
    ['1990-05-09', '1990-05-10', '06-16'].map((date) => outcomeOf(() => rules.date(typed(date))));
  expect(datesUnder(journalRules(BIRTH, TODAY))).toEqual(['beforeBirth', '1990-05-10', 'futureDate']);
  expect(datesUnder(milestoneRules(BIRTH))).toEqual(['beforeBirth', '1990-05-10', '2026-06-16']);
});

test('a record stranded by a new birth date or zone keeps its date when edited', () => {
  expect(milestoneRules(BIRTH, '1989-01-01').date(typed('1989-01-01'))).toBe('1989-01-01');
  expect(journalRules(BIRTH, TODAY, '2026-06-16').date(typed('06-16'))).toBe('2026-06-16');
});

describe('typing into the boxes of a date', () => {
  const DAY_FIRST = ['day', 'month', 'year'];
  const MONTH_FIRST = ['month', 'day', 'year'];

  test.each([
    ['', '1', '1', false],
    ['1', '10', '10', true],
    ['1', '1.', '1', true],
    ['1', '1 ', '1', true],
    ['٥', '٥/', '٥', true],
    ['', '/', '', false],
    ['105', '10', '10', false],
  ])('a day of "%s" changed to "%s" holds "%s", and moves on: %s', (held, text, kept, movesOn) => {
    const rest = { month: '5', year: '1990' };
    expect(typeIntoDate({ ...rest, day: held }, 'day', text, DAY_FIRST)).toEqual({
      date: { ...rest, day: kept },
      movesOn,
    });
  });

  test.each([
    [' 10.05.1990 ', 'day', DAY_FIRST],
    ['05/10/1990', 'year', MONTH_FIRST],
    ['1990-05-10', 'month', MONTH_FIRST],
  ])('"%s" pasted into the %s fills all three', (text, part, order) => {
    const { date } = typeIntoDate(BLANK_DATE, part, text, order);
    expect(date).toEqual({ day: '10', month: '05', year: '1990' });
  });
});
