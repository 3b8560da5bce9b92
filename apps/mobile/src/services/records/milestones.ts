// Milestones: anyone can read and delete them, and Pro can write them.
import { milestoneRules, valuesOf, type Milestone, type MilestoneDraft } from '@life-calendar/domain';
import { writeAsPro } from '../billing/entitlement';
import { read, write } from '../database/connection';
import { newId } from '../database/newId';
import { milestoneTable } from '../database/repositories/milestoneTable';
import { profileTable } from '../database/repositories/profileTable';
import { suggestionTable } from '../database/repositories/suggestionTable';

export const listMilestones = () => read(milestoneTable.all);

/** `suggestionId` is the suggestion that this milestone accepts. */
export function saveMilestone(
  id: string | undefined,
  draft: MilestoneDraft,
  suggestionId?: string,
): Promise<Milestone> {
  return writeAsPro(async (db) => {
    const saved = id === undefined ? undefined : await milestoneTable.get(db, id);
    const values = valuesOf(milestoneRules(await profileTable.birth(db), saved?.date), draft);
    const milestone = { id: id ?? newId(), ...values };
    await milestoneTable.save(db, milestone);
    if (suggestionId) await suggestionTable.setStatus(db, suggestionId, 'accepted');
    return milestone;
  });
}

export const removeMilestone = (id: string) => write((db) => milestoneTable.remove(db, id));
