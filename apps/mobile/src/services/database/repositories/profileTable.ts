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
    awayAnsweredOn: 'plain',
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
  async update(db: Db, change: Partial<Profile>): Promise<Profile> {
    const profile = { ...(await only(db)), ...change };
    await table.save(db, profile);
    return profile;
  },
  birth: async (db: Db): Promise<Day> => toDay((await only(db)).birthDate),
};
