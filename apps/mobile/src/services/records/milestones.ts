// Milestones: anyone can read and delete them, and Pro can write them.
import {
  milestoneRules,
  readDate,
  toIsoDate,
  valuesOf,
  type Milestone,
  type MilestoneDraft,
} from '@life-calendar/domain';
import { writeAsPro } from '../billing/entitlement';
import { read, write } from '../database/connection';
import { newId } from '../database/newId';
import { milestoneTable } from '../database/repositories/milestoneTable';
import { profileTable } from '../database/repositories/profileTable';
import { suggestionTable } from '../database/repositories/suggestionTable';

export const listMilestones = () => read(milestoneTable.all);

interface SaveOptions {
  /** The suggestion that this milestone accepts. */
  suggestionId?: string;
  /** Saves it as a yearly date that counts from its true year, even one before the user's birth. */
  asFamilyDate?: boolean;
}

export function saveMilestone(
  id: string | undefined,
  draft: MilestoneDraft,
  { suggestionId, asFamilyDate }: SaveOptions = {},
): Promise<Milestone> {
  return writeAsPro(async (db) => {
    const saved = id === undefined ? undefined : await milestoneTable.get(db, id);
    const allowedDate = asFamilyDate ? toIsoDate(readDate(draft.date)) : saved?.date;
    const values = valuesOf(milestoneRules(await profileTable.birth(db), allowedDate), draft);
    const milestone = { id: id ?? newId(), ...values, ...(asFamilyDate && { recursYearly: true }) };
    await milestoneTable.save(db, milestone);
    if (suggestionId) await suggestionTable.setStatus(db, suggestionId, 'accepted');
    return milestone;
  });
}

export const removeMilestone = (id: string) => write((db) => milestoneTable.remove(db, id));
