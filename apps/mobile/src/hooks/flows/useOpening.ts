// Opens the database and loads what the first screen needs.
import { useEffect, useState } from 'react';
import { setRegion } from '../../locales/region';
import { watchClock } from '../../services/clock/clock';
import { deviceRegion } from '../../services/clock/deviceRegion';
import { claimDatabase } from '../../services/database/claim';
import { openDatabase } from '../../services/database/connection';
import { NewerDatabaseError } from '../../services/database/migrations';
import { loadProfile } from '../../services/records/profile';
import { useGridStore } from '../../store/gridStore';
import { useProfileStore } from '../../store/profileStore';
import { checkOffsQuery } from '../queries/checkOffs';
import { loadEntitlement } from '../queries/entitlement';
import { goalsQuery } from '../queries/goals';
import { habitsQuery } from '../queries/habits';
import { milestonesQuery } from '../queries/milestones';
import { queryClient } from '../queries/queryClient';

export type OpeningStatus = 'loading' | 'waiting' | 'open' | 'newer' | 'unreadable';

/** Forgets what was in memory, and starts the screens afresh from the database. */
export async function loadEverything(): Promise<void> {
  queryClient.clear();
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

async function open(report: (status: OpeningStatus) => void): Promise<void> {
  try {
    setRegion(deviceRegion());
    await claimDatabase(() => report('waiting'));
    await openDatabase();
    await loadEverything();
    report('open');
  } catch (error) {
    report(error instanceof NewerDatabaseError ? 'newer' : 'unreadable');
  }
}

export function useOpening(): OpeningStatus {
  const [status, setStatus] = useState<OpeningStatus>('loading');
  useEffect(() => {
    void open(setStatus);
    return watchClock();
  }, []);
  return status;
}
