// All of the records at once: loading, exporting, replacing and erasing them.
import type { Backup } from '@life-calendar/domain/backup';
import { queryOptions, useQuery } from '@tanstack/react-query';
import { exportBackup, lastExportDay } from '../../services/backup/exports';
import { backupFiles } from '../../services/backup/files';
import { eraseRecords, replaceRecords } from '../../services/backup/records';
import { notifier } from '../../services/notifier/notifier';
import { loadProfile } from '../../services/records/profile';
import { useGridStore } from '../../store/gridStore';
import { useProfileStore } from '../../store/profileStore';
import { cancelSuggestionRequest } from '../../store/suggestionStore';
import { checkOffsQuery } from './checkOffs';
import { loadEntitlement } from './entitlement';
import { goalsQuery } from './goals';
import { habitsQuery } from './habits';
import { milestonesQuery } from './milestones';
import { queryClient, useWrite } from './queryClient';

const lastExportQuery = queryOptions({ queryKey: ['lastExport'], queryFn: lastExportDay });

export const useLastExportDay = () => useQuery(lastExportQuery).data ?? null;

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
  ]);
  useGridStore.setState(useGridStore.getInitialState());
  useProfileStore.setState(({ generation }) => ({ profile, generation: generation + 1 }));
}

async function replace(backup: Backup): Promise<void> {
  cancelSuggestionRequest();
  await replaceRecords(backup);
  await loadEverything();
}

async function erase(): Promise<void> {
  cancelSuggestionRequest();
  try {
    await eraseRecords();
    backupFiles.clear();
    await notifier.clear();
  } finally {
    // Whatever failed, the screens must show what is now stored.
    await loadEverything();
  }
}

export const useBackupWrites = () => ({
  exportAs: useWrite(exportBackup, lastExportQuery),
  replace: useWrite(replace),
  erase: useWrite(erase),
});
