// The milestones: reading them, and changing them.
import type { Milestone } from '@life-calendar/domain';
import { queryOptions, useQuery } from '@tanstack/react-query';
import { listMilestones, removeMilestone, saveMilestone } from '../../services/records/milestones';
import { NOTHING_YET, useAfterWrite, useWrite } from './queryClient';
import { suggestionsQuery } from './suggestions';

export const milestonesQuery = queryOptions({ queryKey: ['milestones'], queryFn: listMilestones });

export const useMilestones = () => useQuery(milestonesQuery).data ?? NOTHING_YET;

export const useMilestoneWrites = () => ({
  save: useWrite(saveMilestone, milestonesQuery, suggestionsQuery),
  remove: useWrite(removeMilestone, milestonesQuery),
});

export const useOnMilestoneSaved = (listener: (milestone: Milestone) => void) =>
  useAfterWrite(saveMilestone, listener);
