// Lives through twelve weeks with made-up people, and checks every card that they are shown.
import { admitAnswer, standingCards } from '@life-calendar/coach';
import {
  MS_PER_DAY,
  newSuggestion,
  toDay,
  toIsoDate,
  WEEK,
  type Day,
  type Suggestion,
} from '@life-calendar/domain';
import { pickOne, seededRandom } from '@life-calendar/domain/sample';
import { linkAnswer, prepareRequest } from '@life-calendar/suggestions-api';
import { parseArgs } from 'node:util';
import { startEngine } from '../../../apps/backend/src/engine';
import type { Name, Reading } from '../../../apps/backend/src/services/recognise/recogniser';
import { suggester, type Suggest } from '../../../apps/backend/src/services/suggest';
import { runCommand } from '../../support/command';
import { reportedCards } from '../../support/reportedCards';
import { ledgerOf } from '../ledger';
import { answerCards, changeSomething } from './behaviour';
import { faultsOf, repeatsOwnHabit } from './checker';
import { liveHours, madeUpPerson, recordsOf, type Person } from './people';

const WEEKS = 12;
const LATE_WEEK = 8;
const ASKING_HOUR = 14;

const tally = {
  shown: 0,
  followUps: 0,
  false: 0,
  repeats: 0,
  emptyFirstAnswers: 0,
  leading: 0,
  personalLeading: 0,
  lateAnswers: 0,
  lateCards: 0,
  lateGeneral: 0,
};

/** Resolves to the cards that have come into view. The coach admits none whose idea or occasion it has offered before. */
async function ask(person: Person, today: Day, suggest: Suggest): Promise<Suggestion[]> {
  const records = recordsOf(person, today);
  const prepared = prepareRequest(records);
  const { suggestions: items } = await suggest(prepared.request, person.random);
  const fresh = admitAnswer(linkAnswer(items, prepared), records).map((proposal, place) =>
    newSuggestion(proposal, `card-${today}-${place}`, today * MS_PER_DAY),
  );
  person.suggestions.push(...fresh);
  return standingCards(recordsOf(person, today))
    .fresh.map(({ source }) => source)
    .filter((card) => fresh.includes(card));
}

function look(person: Person, today: Day): void {
  const cards = reportedCards(recordsOf(person, today));
  const ledger = ledgerOf(person, toIsoDate(today));
  for (const card of cards) {
    const faults = faultsOf(card, ledger);
    const repeats = repeatsOwnHabit(card, ledger);
    tally.shown++;
    tally.followUps += Number(card.kind === 'follow_up');
    tally.false += Number(faults.length > 0);
    tally.repeats += Number(repeats);
    if (faults.length > 0 || repeats)
      console.log(`${ledger.today} ${card.text}. ${card.reason} → ${faults.join('; ') || 'a repeat'}`);
  }
  const leading = cards.find(({ kind }) => kind !== 'follow_up');
  tally.leading += Number(leading !== undefined);
  // A count, a date or an amount of their own, and not merely the name of a habit.
  tally.personalLeading += Number(
    /\d of (your )?\d|adding about|are on \d|have \d|was on \d|came back on|is day \d/.test(
      leading?.reason ?? '',
    ),
  );
}

async function live(seed: number, suggest: Suggest): Promise<void> {
  const random = seededRandom(seed);
  const start = toDay('2026-01-01') + Math.floor(random() * 365);
  const person = madeUpPerson(random, start, pickOne(random, [1, 2, 3, 3, 3, 3, 5, 8]));
  const eagerness = pickOne(random, [0, 0.2, 0.6]);
  for (let passed = 0; passed < WEEKS * WEEK; passed++) {
    const today = start + passed;
    liveHours(person, today, 0, ASKING_HOUR);
    if (passed % WEEK === 0) {
      const fresh = await ask(person, today, suggest);
      tally.emptyFirstAnswers += Number(passed === 0 && fresh.length === 0);
      if (
        passed === (LATE_WEEK - 1) * WEEK &&
        person.habits.filter(({ status }) => status === 'active').length === 3
      ) {
        tally.lateAnswers++;
        tally.lateCards += fresh.length;
        tally.lateGeneral += fresh.filter(
          ({ kind, habitId, goalId }) => kind === 'complementary_habit' && !habitId && !goalId,
        ).length;
      }
      look(person, today);
      answerCards(person, today, standingCards(recordsOf(person, today)), eagerness);
    }
    if (passed % WEEK === 2) changeSomething(person, today);
    // The cards that were left have had days in which to go stale.
    if (passed % WEEK === 4) look(person, today);
    liveHours(person, today, ASKING_HOUR, 24);
  }
}

async function main(): Promise<void> {
  const { values } = parseArgs({
    options: { people: { type: 'string', default: '200' }, seed: { type: 'string', default: '0' } },
  });
  const engine = await startEngine();
  const readings = new Map<string, Promise<Reading>>();
  // The same few names come up every week, and the encoder would take most of the time.
  const readOnce = (name: Name) => {
    const key = JSON.stringify(name);
    if (!readings.has(key))
      readings.set(
        key,
        engine.recognise([name]).then(([reading]) => reading!),
      );
    return readings.get(key)!;
  };
  const suggest = suggester((names) => Promise.all(names.map(readOnce)));
  for (let nth = 0; nth < Number(values.people); nth++) await live(Number(values.seed) + nth, suggest);
  await engine.stop();

  const [lateCards, general, personal] = [
    tally.lateCards / tally.lateAnswers,
    tally.lateGeneral / tally.lateCards,
    tally.personalLeading / tally.leading,
  ];
  const rows = [
    ['Cards with something false', tally.false, 'none', tally.false === 0],
    ['Cards that repeat a habit', tally.repeats, 'none', tally.repeats === 0],
    ['First answers with no card', tally.emptyFirstAnswers, 'none', tally.emptyFirstAnswers === 0],
    [`New cards in week ${LATE_WEEK}`, lateCards.toFixed(2), 'at least 2.5', lateCards >= 2.5],
    ['General among those', `${(100 * general).toFixed(1)}%`, 'at most 20%', general <= 0.2],
    ['Leading cards that cite history', `${(100 * personal).toFixed(1)}%`, 'at least 80%', personal >= 0.8],
  ] as const;
  console.log(
    `The coach: ${values.people} people for ${WEEKS} weeks, ${tally.shown} cards shown, ${tally.followUps} of them follow-ups. In week ${LATE_WEEK}, ${tally.lateAnswers} people had three habits.`,
  );
  for (const [label, figure, target, isMet] of rows)
    console.log(`${label.padEnd(34)}${`${figure}`.padEnd(9)}${target.padEnd(15)}${isMet ? 'ok' : 'MISSED'}`);
  if (rows.some((row) => !row[3])) process.exitCode = 1;
}

runCommand(main, 'npx tsx scripts/eval/coach/run.ts [--people N] [--seed N]');
