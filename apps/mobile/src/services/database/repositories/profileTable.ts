import { profileSchema, Refusal, toDay, type Day, type Profile } from '@life-calendar/domain';
import type { Db } from '../connection';
import { defineTable } from '../table';

const table = defineTable<Profile>({
  name: 'profile',
  schema: profileSchema,
  columns: {
    id: 'plain',
    birthDate: 'plain',
    lifespanYears: 'plain',
    aiEnabled: 'boolean',
    createdAt: 'plain',
    keptDates: 'json',
  },
});

const find = async (db: Db) => (await table.all(db))[0] ?? null;

async function only(db: Db): Promise<Profile> {
  const profile = await find(db);
  if (!profile) throw new Refusal('missingRecord');
  return profile;
}

export const profileTable = {
  ...table,
  find,
  only,
  birth: async (db: Db): Promise<Day> => toDay((await only(db)).birthDate),
};
