// From records, through the real engine and the coach, to the words on the screen.
import { admitAnswer } from '@life-calendar/coach';
import { toDay, toIsoDate } from '@life-calendar/domain';
import { seededRandom } from '@life-calendar/domain/sample';
import { linkAnswer, prepareRequest } from '@life-calendar/suggestions-api';
import { withEngine } from '../../apps/backend/test/engine';
import { currentRegion, setRegion } from '../../apps/mobile/src/locales/region';
import { recordsOf, stored } from '../../packages/coach/test/support';
import { created, goal, milestone, through } from '../../packages/domain/test/builder';
import { faultsOf } from '../eval/coach/checker';
import * as people from '../eval/coach/people';
import { ledgerOf } from '../eval/ledger';
import { reportedCards } from '../support/reportedCards';

const engine = withEngine();
const at = (name, hour, details = {}) =>
  through(28, 1).reduce(
    (story, date) => story.doneAt(date, hour * 60 + 20),
    created(28, { name, ...details }),
  );

/** The cards of several first answers. */
async function cardsFor(records, answers = 12) {
  const prepared = prepareRequest(records);
  const cards = [];
  for (let seed = 0; seed < answers; seed++) {
    const { suggestions: items } = await engine.suggest(prepared.request, seededRandom(seed));
    const suggestions = admitAnswer(linkAnswer(items, prepared), records).map((card) => stored(card));
    cards.push(...reportedCards({ ...records, suggestions }));
  }
  return cards;
}
const wordsFor = async (...given) =>
  (await cardsFor(recordsOf(...given)))
    .map(({ text, reason, chips = [] }) => `${text} ${chips[0] ?? ''}. ${reason}`)
    .join('\n');

test('a goal’s card builds on the habit that is linked to it', async () => {
  const words = await wordsFor([at('Stretch', 7, { goalId: 'goal' })], {
    goals: [goal({ title: 'Half marathon' })],
  });
  expect(words).toContain('“Stretch” already works towards it');
});

test('a person’s name is on the cards, and not in the request', async () => {
  const given = [[at('Read to Maya', 19)], { milestones: [milestone('2020-01-05', { person: 'Maya' })] }];
  expect(JSON.stringify(prepareRequest(recordsOf(...given)).request)).not.toContain('Maya');
  const words = await wordsFor(...given);
  expect(words).toContain('“Read to Maya”');
  expect(words).not.toContain('Read to someone');
});

test('a time is the one that Insights gives, in the locale’s format', async () => {
  const before = currentRegion();
  setRegion({ languageTag: 'en-US', firstWeekday: 0, uses24HourClock: false });
  const words = await wordsFor([at('Read', 21)]).finally(() => setRegion(before));
  expect(words).toMatch(/reminder for “Read” at 9:15\sPM/);
  expect(words).not.toMatch(/2\d:\d\d/);
});

test.each(['Free weights', 'Put away laundry'])('“%s” gets a time, and serves as a cue', async (name) => {
  const words = await wordsFor([at(name, 18)]);
  expect(words).toContain(`reminder for “${name}”`);
  expect(words).toMatch(new RegExp(`(after|during) “${name}”`, 'i'));
});

test.each([
  ['Up by 6', 19],
  ['Fajr on time', 21],
  ['Book a haircut', 20],
])('“%s”, ticked after %i:00, is no cue for an evening or a daily act', async (name, hour) => {
  const cards = await cardsFor(recordsOf([at(name, hour)], { goals: [goal({ title: 'Emergency fund' })] }));
  const cued = cards.filter(({ text, chips = [] }) => /(after|before|during) “/i.test(`${text} ${chips[0]}`));
  expect(
    cued.filter(
      ({ text, accept }) =>
        name.startsWith('Book') ||
        (!text.includes('night before') && /spending|tomorrow/.test(text)) ||
        (/after “/.test(text) && accept.preferredTime > '12:00'),
    ),
  ).toEqual([]);
  expect(cards.length).toBeGreaterThan(12);
});

test.each(['Methotrexate', 'Prednisolone', 'Zorp'])(
  '“%s” is never advised on, and is no cue',
  async (name) => {
    const cards = await cardsFor(recordsOf([at(name, 8)]));
    expect(cards.filter(({ text, chips }) => `${text} ${chips}`.includes(name))).toEqual([]);
    expect(cards.length).toBeGreaterThanOrEqual(12);
  },
);

test('the eval’s checker passes true cards, and catches a changed number in each', async () => {
  const today = toDay('2026-06-15');
  const person = people.madeUpPerson(seededRandom(3), today, 4);
  const ledger = ledgerOf(person, toIsoDate(today));
  const cards = (await cardsFor(people.recordsOf(person, today), 3)).filter(({ reason }) =>
    /\d/.test(reason),
  );
  const falsified = (card) => ({
    ...card,
    reason: card.reason.replace(/\d+(?![^“]*”)/, (count) => Number(count) + 1),
  });
  expect(cards.length).toBeGreaterThan(5);
  expect(cards.flatMap((card) => faultsOf(card, ledger))).toEqual([]);
  expect(cards.filter((card) => faultsOf(falsified(card), ledger).length === 0)).toEqual([]);
});
