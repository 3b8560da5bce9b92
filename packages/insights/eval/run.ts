// Measures the findings on simulated people, and on rotations of any backup files given as arguments.
import { everyDay, historyOf, toDay, WEEK, type History } from '@life-calendar/domain';
import { readBackup } from '@life-calendar/domain/backup';
import { seededRandom } from '@life-calendar/domain/sample';
import { readFile } from 'node:fs/promises';
import { basename, resolve } from 'node:path';
import { parseArgs } from 'node:util';
import { findingsOf } from '../src';
import { testedRule, uncorrectedRule, type Claim, type Rule } from './claims';
import { asOf, habitIdAt, PLANTED_WEEKDAY, simulatePerson, type Traits } from './people';
import { rotated } from './rotation';
import { DAYS_WATCHED, shortestAbsence } from './steadiness';

const { values: options, positionals: files } = parseArgs({
  options: { seed: { type: 'string', default: '7000000' }, only: { type: 'string' } },
  allowPositionals: true,
});
const PEOPLE = 1000;
/** The points by which a found rate may fall short of its aim, so that the false rates hold. */
const GIVEN_UP = 5;

type Limit = { atMost: number } | { atLeast: number } | null;

let seedsUsed = Number(options.seed);
const peopleWith = (traits: Traits) =>
  Array.from({ length: PEOPLE }, () => simulatePerson(++seedsUsed, traits));

const percentWhere = <Item>(items: readonly Item[], holds: (item: Item) => boolean) =>
  (100 * items.filter(holds).length) / items.length;

function printRow(label: string, percent: number, limit: Limit, baseline?: number): void {
  const isMet = !limit || ('atMost' in limit ? percent <= limit.atMost : percent >= limit.atLeast);
  if (!isMet) process.exitCode = 1;
  const stated = !limit ? '' : 'atMost' in limit ? `<= ${limit.atMost}%` : `>= ${limit.atLeast}%`;
  const cells = [`${percent.toFixed(1)}%`, baseline === undefined ? '' : `${baseline.toFixed(1)}%`, stated];
  console.log(
    `  ${label.padEnd(58)}${cells.map((cell) => cell.padStart(9)).join('')}${isMet ? '' : '  MISSED'}`,
  );
}

function printHeading(title: string): void {
  console.log(`\n${title.padEnd(60)}${['app', 'p < .05', 'limit'].map((cell) => cell.padStart(9)).join('')}`);
}

function compareRules(
  label: string,
  people: History[],
  counts: (claim: Claim) => boolean,
  limit: Limit,
): void {
  const scoreOf = (rule: Rule) => percentWhere(people, (person) => rule(person).some(counts));
  printRow(label, scoreOf(testedRule), limit, scoreOf(uncorrectedRule));
}

const isAnyPattern = () => true;
const isLink = ({ type }: Claim) => ['pair', 'nextDay', 'mood'].includes(type);

function falsePatterns(): void {
  printHeading('Shown a false pattern');
  for (const days of [90, 180, 365, 730]) {
    compareRules(`${days} days`, peopleWith({ days }), isAnyPattern, { atMost: 5 });
  }
  for (const days of [180, 365]) {
    compareRules(`${days} days, holidays`, peopleWith({ days, holidays: true }), isAnyPattern, { atMost: 8 });
    compareRules(`${days} days, quotas`, peopleWith({ days, quotas: true }), isAnyPattern, { atMost: 5 });
    compareRules(`${days} days, three-day schedules`, peopleWith({ days, threeDays: true }), isAnyPattern, {
      atMost: 5,
    });
    compareRules(`${days} days, slow drift (links)`, peopleWith({ days, drift: true }), isLink, {
      atMost: 5,
    });
  }
  const few = peopleWith({ days: 365, habits: 2, holidays: true });
  compareRules('365 days, two habits, holidays', few, isAnyPattern, { atMost: 8 });
  const erratic = peopleWith({ days: 365, habits: 12, erratic: true, holidays: true });
  compareRules('365 days, 12 erratic habits, holidays (links)', erratic, isLink, { atMost: 8 });
}

function weeklyLooks(): void {
  printHeading('Shown a false pattern in a year of weekly looks');
  for (const [label, days] of [
    ['The first year', 365],
    ['The second year', 730],
  ] as const) {
    const people = peopleWith({ days });
    const scoreOf = (rule: Rule) =>
      percentWhere(people, (person) =>
        everyDay(0, 51).some((weeksAgo) => rule(asOf(person, person.today - weeksAgo * WEEK)).length > 0),
      );
    printRow(label, scoreOf(testedRule), { atMost: 12 }, scoreOf(uncorrectedRule));
  }
}

function plantedEffects(): void {
  printHeading('Planted effect found, on the right habits');
  const effects = [
    ['weekday', 'One weekday at 35%, the rest at 80%', 365, 95],
    ['shift', '80% falling to 45% halfway', 365, 80],
    ['pair', 'B at 75% with A, 45% without', 365, 90],
    ['nextDay', 'B at 75% the day after A, 45% otherwise', 365, 80],
    ['mood', 'Mood 1.0 higher with a habit', 180, 80],
  ] as const;
  for (const [effect, label, days, aim] of effects) {
    const planted = effect === 'pair' || effect === 'nextDay' ? [habitIdAt(0), habitIdAt(1)] : [habitIdAt(0)];
    const isPlanted = ({ type, habitIds, weekdays }: Claim) =>
      type === effect &&
      `${[...habitIds].sort()}` === `${planted}` &&
      (!weekdays || `${weekdays}` === `${PLANTED_WEEKDAY}`);
    compareRules(`${label}, ${days} days`, peopleWith({ days, effect }), isPlanted, {
      atLeast: aim - GIVEN_UP,
    });
    compareRules(`  with half that history`, peopleWith({ days: days >> 1, effect }), isPlanted, null);
  }
}

function firstWeek(): void {
  printHeading('After seven days');
  compareRules('Shown a pattern', peopleWith({ days: 7 }), isAnyPattern, { atMost: 0 });
  const starters: [string, Traits][] = [
    ['three habits', { days: 7, habits: 3, timed: true }],
    ['one habit, no times', { days: 7, habits: 1 }],
    ['one three-day habit', { days: 7, habits: 1, threeDays: true }],
  ];
  for (const [label, traits] of starters) {
    const active = peopleWith(traits).filter(({ tracks }) => tracks.some(({ streak }) => streak.best > 0));
    const percent = percentWhere(active, (person) => findingsOf(person).length >= 2);
    printRow(`Two facts, of those who did any: ${label}`, percent, { atLeast: 100 });
  }
}

function steadiness(): void {
  printHeading(`Looking daily for ${DAYS_WATCHED} days`);

  const watchers: [string, Traits][] = [
    ['weeks 2 to 5', { days: 35, habits: 3 }],
    ['a borderline pattern', { days: 120, effect: 'weekday' }],
    ['holidays and drift', { days: 365, holidays: true, drift: true }],
  ];
  for (const [label, traits] of watchers) {
    const watches = peopleWith({ ...traits, timed: true }).map(shortestAbsence);
    const percentBackWithin = (days: number) => percentWhere(watches, (absence) => absence <= days);
    printRow(`A card went and was back in 3 days: ${label}`, percentBackWithin(3), { atMost: 5 });
    printRow('  in 7 days', percentBackWithin(7), null);
  }
}

async function rotations(file: string): Promise<void> {
  // npm runs this in the workspace's folder, and names the caller's in INIT_CWD.
  const backup = await readBackup(await readFile(resolve(process.env.INIT_CWD ?? '', file)), Infinity);
  const lastLog = backup.habitLogs.reduce((last, { date }) => (date > last ? date : last), '');
  const history = historyOf(backup, toDay(lastLog || backup.exportedAt));
  const random = seededRandom(1);
  const turned = Array.from({ length: PEOPLE }, () => rotated(history, random));
  const scoreOf = (rule: Rule, inStep: boolean) =>
    percentWhere(turned, (rotation) =>
      rule(rotation.history).some((claim) => isLink(claim) && rotation.isInStep(claim) === inStep),
    );
  printRow(basename(file), scoreOf(testedRule, false), { atMost: 10 }, scoreOf(uncorrectedRule, false));
  printRow('  between two series that drew the same turn', scoreOf(testedRule, true), null);
}

async function main(): Promise<void> {
  console.log(`Insights: ${PEOPLE} simulated people, or rotations, for each figure`);
  for (const section of [falsePatterns, weeklyLooks, plantedEffects, firstWeek, steadiness])
    if (section.name === (options.only ?? section.name)) section();
  if (files.length > 0) printHeading('A link after rotating by whole weeks');
  for (const file of files) await rotations(file);
}

void main();
