import { LIFE_AREAS, LIMITS } from '@life-calendar/domain';
import { CONCEPTS, linksOfArea, OFFERS } from '../src/catalogue';
import { DECOYS } from '../src/catalogue/decoys';
import { MOMENTS } from '../src/catalogue/moments';
import { kinOf } from '../src/services/rank/suitability';
import { plainPhrase } from '../src/services/recognise/phrases';

const ofType = (type) => CONCEPTS.filter((concept) => concept.type === type);
const idsWhere = (test) => CONCEPTS.filter(test).map(({ id }) => id);
const repeated = (items) => [...items].sort().filter((item, at, sorted) => item === sorted[at - 1]);
const allLinks = [...CONCEPTS.flatMap(({ links }) => links), ...LIFE_AREAS.flatMap(linksOfArea)];
const offers = [...OFFERS.values()].map(({ offer }) => offer);

test('covers every life area in depth', () => {
  expect(ofType('habit').length).toBeGreaterThanOrEqual(150);
  expect(ofType('goal').length).toBeGreaterThanOrEqual(40);
  expect(
    LIFE_AREAS.filter((area) => ofType('habit').filter((habit) => habit.area === area).length < 10),
  ).toEqual([]);
  expect(LIFE_AREAS.filter((area) => !ofType('goal').some((goal) => goal.area === area))).toEqual([]);
  expect(idsWhere(({ aliases, links }) => aliases.length < 10 || links.length < 4)).toEqual([]);
});

test('no id, proposed name or alias is used twice, and no alias is empty', () => {
  const phrases = [...CONCEPTS.flatMap(({ aliases }) => aliases.map(plainPhrase)), ...DECOYS.flat()];
  expect(repeated(CONCEPTS.map(({ id }) => id))).toEqual([]);
  expect(repeated(offers.map(({ name }) => name))).toEqual([]);
  expect(repeated(phrases)).toEqual([]);
  expect(phrases).not.toContain('');
});

test('every link leads to a habit that can be proposed and is not the same thing', () => {
  expect(allLinks.filter(({ to }) => !OFFERS.has(to))).toEqual([]);
  expect(
    idsWhere((from) =>
      from.links.some(({ to }) => kinOf(OFFERS.get(to)).some((key) => kinOf(from).includes(key))),
    ),
  ).toEqual([]);
  expect(
    idsWhere(({ together = {}, mornings = [], evenings = [], links }) =>
      [...Object.keys(together), ...mornings, ...evenings].some((id) => !links.some(({ to }) => to === id)),
    ),
  ).toEqual([]);
});

test('every habit that can be proposed is reachable, fits the editor, and is not delicate', () => {
  expect(
    idsWhere(({ id, offer }) => offer && !offer.starter && !allLinks.some(({ to }) => to === id)),
  ).toEqual([]);
  expect(idsWhere(({ offer, care }) => offer && (care || offer.name.length > LIMITS.habitName))).toEqual([]);
});

test('every offer has a smaller version and a next step, each short enough to name a habit', () => {
  const isSized = ({ name, minutes, smaller, bigger }) =>
    smaller.minutes <= minutes &&
    new Set([name, smaller.action, bigger]).size === 3 &&
    Math.max(smaller.action.length, bigger.length) <= LIMITS.habitName;
  expect(offers.filter((offer) => !isSized(offer))).toEqual([]);
});
test('every moment belongs to a habit', () => {
  expect(Object.keys(MOMENTS).filter((id) => !ofType('habit').some((habit) => habit.id === id))).toEqual([]);
});

test('reasons are short whole sentences', () => {
  expect(allLinks.filter(({ why }) => !/^[A-Z].{10,100}\.$/.test(why))).toEqual([]);
});

test('nothing advises on medicines, fasting, calories or weight, or says that stretching prevents injury', () => {
  const banned =
    /medic|\bdose|\bpill|supplement|vitamin|\bfasting|calori|\bdiet|(lose|losing|gain|body) weight|\bslim|\bfat\b|depress|anxi|insomnia|addict|disorder|\bcure/i;
  const wording = [
    ...allLinks.map(({ why }) => why),
    ...offers.flatMap(({ name, action, smaller, bigger, starter = '' }) => [
      name,
      action,
      smaller.action,
      bigger,
      starter,
    ]),
  ];
  expect(wording.filter((text) => banned.test(text))).toEqual([]);
  const injuryClaims = allLinks.filter(({ why }) => /injur/.test(why));
  expect(new Set(injuryClaims.map(({ to, basis }) => `${to} ${basis}`))).toEqual(
    new Set(['leg_strength lauersen2014', 'balance lauersen2014']),
  );
});
