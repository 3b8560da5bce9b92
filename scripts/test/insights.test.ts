// From records to the words of Insights: each is true, and safe to act on.
import { newTrial, toDay, weekdayOf } from '@life-calendar/domain';
import { analysisOf, findingsOf, oneThingAmong, reviewOfWeek, yearSummaries } from '@life-calendar/insights';
import { weekWords, yearWords } from '../../apps/mobile/src/locales/findings/reviewWords';
import { reportedFindings } from '../../apps/mobile/src/locales/findingWords';
import { recordsOf } from '../../packages/coach/test/support';
import { created, day, goal, iso, milestone, through, TODAY } from '../../packages/domain/test/builder';
import { asOf } from '../../packages/insights/eval/people';
import { insightCardsOf } from '../eval/insights/checker';
import { eventfulPerson } from '../eval/insights/people';

const historyOf = (stories, more = {}) => recordsOf(stories, { moods: new Map(), ...more });
const habit = (name, days, isDone) =>
  created(days, { name }).done(
    through(days, 1).filter((date) => isDone(TODAY - toDay(date), weekdayOf(toDay(date)))),
  );
const told = (type, ...given) =>
  reportedFindings(historyOf(...given)).filter((finding) => finding.type === type);
const missesWednesdays = (name) => habit(name, 200, (ago, weekday) => weekday !== 3 || ago % 4 === 0);

test.each(['Take meds', 'Feed the cat', 'No alcohol'])('a hard day for “%s” leads to a plan', (name) => {
  expect(told('weekday', [missesWednesdays(name)])[0].steps).toEqual([
    'Plan for Wednesdays',
    'Show days',
    'Edit the habit',
  ]);
});

test('an untouched habit leads to a plan', () => {
  const stories = [habit('Antidepressant', 90, (ago) => ago > 22), habit('Read', 90, () => true)];
  expect(told('untouched', stories)[0].steps[0]).toBe('Make a plan');
});

test('a count covers dormant habits and dropped weekdays, since its sentence does not leave them out', () => {
  const dormant = habit('Floss', 80, (ago) => ago > 30 && ago % 4 !== 0);
  expect(told('rebound', [dormant, habit('Read', 80, () => true)])[0].evidence).toContain('12 of 13');
  const withoutSundays = missesWednesdays('Read').change(10, { scheduleDays: [1, 2, 3, 4, 5, 6] });
  expect(told('weekday', [withoutSundays])[0].evidence).toContain('170 of 170 other days');
});

test('habits share a card only if it is true of each', () => {
  const weekends = (name, isDone) => habit(name, 280, (ago, weekday) => weekday % 6 !== 0 || isDone(ago));
  const stories = [
    weekends('Run', () => false),
    weekends('Code', () => false),
    weekends('Journal', (ago) => ago % 5 < 2),
  ];
  expect(
    told('weekday', stories)
      .map(({ text }) => text)
      .sort(),
  ).toEqual([
    'Saturdays and Sundays are hard for “Journal”',
    '“Run” and “Code” are seldom checked off on Saturdays and Sundays',
  ]);
});

test.each([
  ['log', 'about 263 a week.'],
  ['start', 'about 0 a week.'],
])('a week after a goal’s only %s, of 300, it has added %s', (kind, words) => {
  const goals = [goal({ target: 5000, current: 300, dueDate: '2026-12-01' })];
  const goalProgress = [{ goalId: 'goal', date: iso(7), delta: 300, kind }];
  expect(told('goalPace', [], { goals, goalProgress })[0].evidence.replace(/, and about.*/, '.')).toContain(
    `added ${words}`,
  );
});

test('after months away, the return is welcomed and nothing waits for more history', () => {
  const history = historyOf(['Read', 'Run'].map((name) => habit(name, 300, (ago) => ago > 100)));
  expect(reportedFindings(history)).toMatchObject([
    { type: 'welcomeBack', evidence: expect.stringContaining('400 check-offs') },
  ]);
  expect(analysisOf(history).waits.map(({ pattern }) => pattern)).toEqual(['mood']);
});

test('two single misses teach no lesson', () => {
  expect(told('rebound', [habit('Read', 20, (ago) => ago !== 5 && ago !== 12)])).toEqual([]);
});

describe('one thing for this week', () => {
  const history = historyOf([missesWednesdays('Read'), habit('Run', 200, (_, weekday) => weekday % 6 !== 0)]);
  const leads = (records) =>
    [5, 4, 3, 2, 1, 0].map((weeksAgo) => {
      const then = asOf(records, day(7 * weeksAgo));
      return oneThingAmong(findingsOf(then), then.today)?.habitIds[0] ?? 'none';
    });

  test('is what could win back most, but never for three weeks running', () => {
    expect(leads(history).filter((id) => id === 'id-Run')).toHaveLength(4);
    expect(leads(history).join()).not.toContain('id-Run,id-Run,id-Run');
  });

  test('is not something that already has its plan', () => {
    const trials = [
      newTrial('plan', day(60), { source: 'finding', kind: 'plan', habitId: 'id-Run', weekdays: [0, 6] }),
    ];
    expect(leads({ ...history, trials })).not.toContain('id-Run');
  });
});

describe('last week', () => {
  const wordsOf = (...stories) => {
    const { text, detail } = weekWords(reviewOfWeek(historyOf(stories).tracks, day(7)), TODAY);
    return `${text}. ${detail}`;
  };

  test.each([
    [
      'full',
      (ago) => ago <= 7 || ago % 2,
      'All 7 done. It was your best week yet. Going by the 12 weeks before, your usual is about 4 of 7.',
    ],
    [
      'bad',
      (ago) => ago > 5,
      '2 of 7, a quieter week than usual. Going by the 12 weeks before, your usual is about 7 of 7.',
    ],
    [
      'empty',
      (ago) => ago > 7,
      'A week without check-offs. Weeks like that happen, and take nothing from what you did before.',
    ],
  ])('when %s', (_kind, isDone, words) => {
    expect(wordsOf(habit('Read', 100, isDone))).toBe(words);
  });

  test('with nothing due is told in words', () => {
    expect(wordsOf(habit('Read', 100, (ago) => ago > 10).away(10, 1))).toBe('Nothing was due. ');
  });
});

test('a year of life has its rate, best habit, longest streak and moments', () => {
  const history = historyOf([habit('Read', 100, () => true), habit('Run', 100, (ago) => ago % 2)], {
    milestones: [milestone('04-01')],
  });
  const [, { label, figure, lines }] = yearSummaries(history).map((year) => yearWords(year, TODAY));
  expect([label, figure, ...lines.slice(1)]).toEqual([
    'Age 35',
    '75%',
    'Best habit: “Read”, 64 of 64',
    'Longest streak that year: 64, for “Read”',
    '◆ A day to keep',
  ]);
});

test('a slow recount agrees with every card, and catches a changed number in each', () => {
  const cards = [1, 2, 3, 4, 5, 6, 7, 8].flatMap((seed) => insightCardsOf(eventfulPerson(800_000 + seed)));
  const falsified = (text) =>
    text.replace(/(?<![-\d])\d+(?= (of|in a row|check-offs|days))/, (count) => Number(count) + 1);
  expect(cards.flatMap(({ text, faultsIn }) => faultsIn(text))).toEqual([]);
  const changed = cards.filter(({ text }) => falsified(text) !== text);
  expect(changed.length).toBeGreaterThan(60);
  expect(changed.filter(({ text, faultsIn }) => faultsIn(falsified(text)).length === 0)).toEqual([]);
});
