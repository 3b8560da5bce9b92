// Recounts every number in Insights, for simulated people and for twelve weeks of any backup files.
import { historyOf, toDay, toIsoDate, WEEK, type History } from '@life-calendar/domain';
import { readBackup } from '@life-calendar/domain/backup';
import { parseArgs } from 'node:util';
import { readUsersFile, runCommand } from '../../support/command';
import { insightCardsOf } from './checker';
import { eventfulPerson } from './people';

const checked = new Map<string, number>();
let wrong = 0;

function check(label: string, history: History): void {
  for (const { kind, text, faultsIn } of insightCardsOf(history)) {
    const faults = faultsIn(text);
    checked.set(kind, (checked.get(kind) ?? 0) + 1);
    wrong += Number(faults.length > 0);
    if (faults.length > 0)
      console.log(`${label}, ${toIsoDate(history.today)}: ${text} → ${faults.join('; ')}`);
  }
}

async function main(): Promise<void> {
  const { values, positionals: files } = parseArgs({
    options: { people: { type: 'string', default: '500' }, seed: { type: 'string', default: '0' } },
    allowPositionals: true,
  });
  for (let seed = Number(values.seed); seed < Number(values.seed) + Number(values.people); seed++)
    check(`Person ${seed}`, eventfulPerson(seed));
  for (const file of files) {
    const backup = await readBackup(await readUsersFile(file), Infinity);
    for (let weeksAgo = 0; weeksAgo < 12; weeksAgo++)
      check(file, historyOf(backup, toDay(backup.exportedAt) - weeksAgo * WEEK));
  }
  console.log(`Insights, recounted: ${[...checked].map(([kind, cards]) => `${cards} ${kind}`).join(', ')}.`);
  console.log(`${wrong} of ${[...checked.values()].reduce((a, b) => a + b)} cards differ.`);
  if (wrong > 0) process.exitCode = 1;
}

runCommand(main, 'npx tsx scripts/eval/insights/run.ts [--people N] [--seed N] [BACKUP…]');
