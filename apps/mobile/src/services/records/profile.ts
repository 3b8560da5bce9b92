// The birth date, lifespan and AI switch.
import { profileRules, valuesOf, type Profile, type ProfileDraft } from '@life-calendar/domain';
import { read, write } from '../database/connection';
import { newId } from '../database/newId';
import { habitTable } from '../database/repositories/habitTable';
import { profileTable } from '../database/repositories/profileTable';

/** Null only on a first run: habits without a profile mean a damaged database. */
export function loadProfile(): Promise<Profile | null> {
  return read(async (db) => {
    const profile = await profileTable.find(db);
    if (!profile && (await habitTable.all(db)).length > 0) throw new Error('The profile is missing');
    return profile;
  });
}

export function saveProfile(draft: ProfileDraft): Promise<Profile> {
  return write(async (db, now) => {
    const fresh = {
      id: newId(),
      aiEnabled: true,
      keptDates: [],
      awayAnsweredOn: null,
      createdAt: new Date(now.instant).toISOString(),
    };
    const profile = {
      ...((await profileTable.find(db)) ?? fresh),
      ...valuesOf(profileRules(now.day), draft),
    };
    await profileTable.save(db, profile);
    return profile;
  });
}

export const setAiEnabled = (aiEnabled: boolean) => write((db) => profileTable.update(db, { aiEnabled }));

/** How many check-offs, milestones and entries would leave the grid under this birth date. */
export function countRecordsBefore(birthDate: string): Promise<number> {
  return read(async (db) => {
    const row = await db.getFirstAsync<{ total: number }>(
      `SELECT count(*) AS total FROM (
         SELECT date FROM habitLogs WHERE done
         UNION ALL SELECT date FROM milestones WHERE NOT recursYearly
         UNION ALL SELECT date FROM journalEntries
       ) WHERE date < ?`,
      birthDate,
    );
    return row!.total;
  });
}
