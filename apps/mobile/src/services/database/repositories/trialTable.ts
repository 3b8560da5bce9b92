import { newTrial, trialSchema, type Day, type Trial, type TrialDetails } from '@life-calendar/domain';
import type { Db } from '../connection';
import { newId } from '../newId';
import { defineTable } from '../table';

const table = defineTable<Trial>({
  name: 'trials',
  schema: trialSchema,
  columns: {
    id: 'plain',
    source: 'plain',
    kind: 'plain',
    habitId: 'plain',
    startedOn: 'plain',
    status: 'plain',
    time: 'plain',
    timeBefore: 'plain',
    line: 'plain',
    weekdays: 'json',
    smaller: 'plain',
    bigger: 'plain',
  },
});

export const trialTable = {
  ...table,

  /** It takes the place of any trial of the same kind, for the same habit and days. */
  async start(db: Db, today: Day, details: TrialDetails): Promise<void> {
    const trial = newTrial(newId(), today, details);
    for (const earlier of await table.select(db, 'WHERE habitId = ? AND kind = ?', [
      trial.habitId,
      trial.kind,
    ])) {
      if (`${earlier.weekdays}` === `${trial.weekdays}`)
        await table.save(db, { ...earlier, status: 'ended' });
    }
    await table.save(db, trial);
  },
};
