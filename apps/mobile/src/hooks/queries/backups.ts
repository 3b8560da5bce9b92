// All of the records at once: loading, exporting, replacing and erasing them.
import type { Backup } from '@life-calendar/domain/backup';
import { queryOptions, useQuery } from '@tanstack/react-query';
import { eraseRecords, type Trace } from '../../services/backup/erase';
import { exportBackup, lastExportDay } from '../../services/backup/exports';
import { replaceRecords } from '../../services/backup/records';
import { loadProfile } from '../../services/records/profile';
import { useGridStore } from '../../store/gridStore';
import { useProfileStore } from '../../store/profileStore';
import { cancelSuggestionRequest } from '../../store/suggestionStore';
import { checkOffsQuery } from './checkOffs';
import { draftsQuery } from './drafts';
import { loadEntitlement } from './entitlement';
import { goalsQuery } from './goals';
import { habitsQuery } from './habits';
import { milestonesQuery } from './milestones';
import { queryClient, useWrite } from './queryClient';
import { trialsQuery } from './trials';

const lastExportQuery = queryOptions({ queryKey: ['lastExport'], queryFn: lastExportDay });

/** Null if there has been none; undefined while loading. */
export const useLastExportDay = () => useQuery(lastExportQuery).data;

/** Forgets what was in memory, and starts the screens afresh from the database. */
export async function loadEverything(): Promise<void> {
  queryClient.removeQueries();
  const [profile] = await Promise.all([
    loadProfile(),
    loadEntitlement(),
    queryClient.fetchQuery(habitsQuery),
    queryClient.fetchQuery(checkOffsQuery),
    queryClient.fetchQuery(milestonesQuery),
    queryClient.fetchQuery(goalsQuery),
    queryClient.fetchQuery(trialsQuery),
    queryClient.fetchQuery(draftsQuery),
  ]);
  useGridStore.setState(useGridStore.getInitialState());
  useProfileStore.setState(({ generation }) => ({ profile, generation: generation + 1 }));
}

async function replace(backup: Backup): Promise<void> {
  cancelSuggestionRequest();
  await replaceRecords(backup);
  await loadEverything();
}

async function erase(): Promise<Trace[]> {
  cancelSuggestionRequest();
  const left = await eraseRecords();
  await loadEverything();
  return left;
}

export const useBackupWrites = () => ({
  exportAs: useWrite(exportBackup, lastExportQuery),
  replace: useWrite(replace),
  erase: useWrite(erase),
});
