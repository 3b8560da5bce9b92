// Measures the engine on names that it was not tuned on: `npm run eval [-- FILE]`. Prints totals only,
// so that running it cannot leak the names into the catalogue.
import { LIFE_AREAS, type LifeArea } from '@life-calendar/domain';
import { seededRandom } from '@life-calendar/domain/sample';
import { readFileSync } from 'node:fs';
import { join, resolve } from 'node:path';
import { z } from 'zod';
import { CONCEPTS } from '../src/catalogue';
import { startEngine } from '../src/engine';
import { plainPhrase } from '../src/services/recognise/phrases';
import type { Suggest } from '../src/services/suggest';
import { madeUpHabit, madeUpRequest } from './people';
import { suggesterWithoutEncoder } from './withoutEncoder';

const nameSetSchema = z.object({
  names: z.array(
    z.object({
      name: z.string(),
      kind: z.enum(['habit', 'goal']),
      areas: z.array(z.enum(LIFE_AREAS)),
      sameAs: z.array(z.string()),
      isEnglish: z.boolean().default(true),
    }),
  ),
  nonsense: z.array(z.string()).default([]),
  /** A set that was written to be awkward has lower targets than names from public lists. */
  targets: z.object({ answered: z.number(), wrong: z.number() }).default({ answered: 0.95, wrong: 0.03 }),
});
type NameSet = z.infer<typeof nameSetSchema>;
type Labelled = NameSet['names'][number];

interface Outcome extends Labelled {
  area: LifeArea | null;
}

/** What a user with this one habit or goal is sent. */
async function ask(suggest: Suggest, named: Labelled, seed: number) {
  const request =
    named.kind === 'habit' ? madeUpRequest([madeUpHabit(named.name)]) : madeUpRequest([], [named.name]);
  const { suggestions } = await suggest(request, seededRandom(seed));
  const proposed = suggestions.flatMap((card) => (card.kind === 'complementary_habit' ? [card.payload] : []));
  return {
    ...named,
    area: proposed.find(({ supports }) => supports)?.supports?.area ?? null,
    repeats: proposed.some(({ name }) => named.sameAs.some((stem) => name.toLowerCase().includes(stem))),
  };
}

const share = <Item>(items: Item[], test: (item: Item) => unknown) =>
  items.filter(test).length / items.length;
const percent = (value: number) => `${(100 * value).toFixed(1)}%`;

const isWrong = ({ area, areas }: Outcome) => area !== null && !areas.includes(area);

async function figuresOf(suggest: Suggest, set: NameSet) {
  const junk = set.nonsense.map((name): Labelled => ({
    name,
    kind: 'habit',
    areas: [],
    sameAs: [],
    isEnglish: true,
  }));
  const outcomes = [];
  for (const [seed, named] of [...set.names, ...junk].entries())
    outcomes.push(await ask(suggest, named, seed));
  const placed = outcomes.filter(({ areas }) => areas.length > 0);
  const english = placed.filter(({ isEnglish }) => isEnglish);
  const aliases = new Set(CONCEPTS.flatMap((concept) => concept.aliases.map(plainPhrase)));
  const novel = english.filter(({ name }) => !aliases.has(plainPhrase(name)));
  const others = placed.filter(({ isEnglish }) => !isEnglish);
  return {
    counts: `${english.length} English names, ${novel.length} of which equal no alias, and ${others.length} in other languages`,
    answered: share(english, ({ area }) => area),
    wrong: share(english, isWrong),
    novelAnswered: share(novel, ({ area }) => area),
    novelWrong: share(novel, isWrong),
    othersWrong: share(others, isWrong),
    repeats: share(
      english.filter(({ kind, sameAs }) => kind === 'habit' && sameAs.length > 0),
      ({ repeats }) => repeats,
    ),
    declined: share(outcomes.slice(set.names.length), ({ area }) => !area),
  };
}

/** Each figure, with the least and the most that it may be. */
const rowsFor = ({ targets }: NameSet) =>
  [
    ['Answered', 'answered', targets.answered, 1],
    ['In a wrong area', 'wrong', 0, targets.wrong],
    ['No alias: answered', 'novelAnswered', 0, 1],
    ['No alias: wrong', 'novelWrong', 0, 1],
    ['Not English: wrong', 'othersWrong', 0, 0.03],
    ['Repeats own habit', 'repeats', 0, 0.03],
    ['Nonsense unanswered', 'declined', 0.85, 1],
  ] as const;

async function evaluate(file: string) {
  const set = nameSetSchema.parse(JSON.parse(readFileSync(file, 'utf8')));
  const engine = await startEngine();
  const ours = await figuresOf(engine.suggest, set);
  await engine.stop();
  const baseline = await figuresOf(await suggesterWithoutEncoder(), set);
  const print = (...cells: string[]) =>
    console.log(
      cells
        .map((cell, at) => cell.padEnd(at ? 14 : 22))
        .join('')
        .trimEnd(),
    );

  console.log(ours.counts);
  print('Recognition', 'Engine', 'Encoder off', 'Target');
  // A set without such names has no such figure.
  for (const [label, key, least, most] of rowsFor(set).filter((row) => !Number.isNaN(ours[row[1]]))) {
    const isMet = ours[key] >= least && ours[key] <= most;
    const target = least > 0 ? `≥ ${percent(least)}` : most < 1 ? `≤ ${percent(most)}` : '';
    print(label, percent(ours[key]), percent(baseline[key]), target, target && (isMet ? 'ok' : 'MISSED'));
    if (!isMet) process.exitCode = 1;
  }
}

const given = process.argv[2];
// npm runs a workspace's script in that workspace's folder.
void evaluate(given ? resolve(process.env.INIT_CWD ?? '.', given) : join(__dirname, 'held-out-names.json'));
