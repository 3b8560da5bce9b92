// The insight cards that the user has put away.
import { queryOptions, useQuery } from '@tanstack/react-query';
import { listDismissedFindings, setFindingDismissed } from '../../services/records/dismissedFindings';
import { useWrite } from './queryClient';

const dismissedQuery = queryOptions({ queryKey: ['dismissedFindings'], queryFn: listDismissedFindings });

/** Their keys; undefined while loading. */
export const useDismissedFindings = () => useQuery(dismissedQuery).data;

export const useSetFindingDismissed = () => useWrite(setFindingDismissed, dismissedQuery);
