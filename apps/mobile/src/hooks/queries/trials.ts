// The trials and plans. An answer to one can change its habit, so that write is with the habits'.
import { queryOptions, useQuery } from '@tanstack/react-query';
import { listTrials, savePlan } from '../../services/records/trials';
import { NOTHING_YET, useWrite } from './queryClient';
import { suggestionsQuery } from './suggestions';

export const trialsQuery = queryOptions({ queryKey: ['trials'], queryFn: listTrials });

export const useTrials = () => useQuery(trialsQuery).data ?? NOTHING_YET;

export const useSavePlan = () => useWrite(savePlan, trialsQuery, suggestionsQuery);
