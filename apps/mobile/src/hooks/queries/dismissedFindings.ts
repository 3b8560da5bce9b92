// The insight cards that the user has put away.
import { queryOptions, useQuery } from '@tanstack/react-query';
import { listDismissedFindings, setFindingDismissed } from '../../services/records/dismissedFindings';
import { attempt } from '../../store/feedbackStore';
import { refresh } from './queryClient';

const dismissedQuery = queryOptions({ queryKey: ['dismissedFindings'], queryFn: listDismissedFindings });

/** Their keys; undefined while loading. */
export const useDismissedFindings = () => useQuery(dismissedQuery).data;

export function markFindingDismissed(key: string, isDismissed: boolean): Promise<boolean> {
  return attempt(async () => {
    await setFindingDismissed(key, isDismissed);
    await refresh(dismissedQuery);
  });
}
