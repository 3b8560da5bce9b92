// The milestones: reading them, and changing them.
import type { Milestone, MilestoneDraft } from '@life-calendar/domain';
import { queryOptions, useQuery } from '@tanstack/react-query';
import { t } from '../../locales/translate';
import { listMilestones, removeMilestone, saveMilestone } from '../../services/records/milestones';
import { confirmLoss } from '../../store/feedbackStore';
import { NOTHING_YET, refresh } from './queryClient';
import { suggestionsQuery } from './suggestions';

export const milestonesQuery = queryOptions({ queryKey: ['milestones'], queryFn: listMilestones });

export const useMilestones = () => useQuery(milestonesQuery).data ?? NOTHING_YET;

async function save(id: string | undefined, draft: MilestoneDraft, suggestionId?: string): Promise<void> {
  await saveMilestone(id, draft, suggestionId);
  await refresh(milestonesQuery, suggestionsQuery);
}

async function remove({ id, title }: Milestone): Promise<boolean> {
  if (!(await confirmLoss(t('milestones.deleteTitle', { title })))) return false;
  await removeMilestone(id);
  await refresh(milestonesQuery);
  return true;
}

export const milestoneActions = { save, remove };
