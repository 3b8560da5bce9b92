// Opens the database and loads what the first screen needs.
import { useEffect, useState } from 'react';
import { setRegion } from '../../locales/region';
import { finishErasing } from '../../services/backup/erase';
import { watchClock } from '../../services/clock/clock';
import { deviceRegion } from '../../services/clock/deviceRegion';
import { claimDatabase } from '../../services/database/claim';
import { openDatabase } from '../../services/database/connection';
import { NewerDatabaseError } from '../../services/database/migrations/migrate';
import { loadEverything } from '../queries/backups';

export type OpeningStatus = 'loading' | 'waiting' | 'open' | 'newer' | 'unreadable';

async function open(report: (status: OpeningStatus) => void): Promise<void> {
  try {
    setRegion(deviceRegion());
    await claimDatabase(() => report('waiting'));
    await openDatabase();
    await finishErasing();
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
