// Export, restore and delete-all.
import { localMoment } from '@life-calendar/domain';
import type { Backup } from '@life-calendar/domain/backup';
import { sampleBackup } from '@life-calendar/domain/sample';
import { queryOptions, useQuery } from '@tanstack/react-query';
import { formatDay, formatList } from '../../locales/formats';
import { describeProblem } from '../../locales/problems';
import { t } from '../../locales/translate';
import {
  exportBackup,
  lastExportDay,
  readPickedBackup,
  type ExportForm,
} from '../../services/backup/exports';
import { backupFiles } from '../../services/backup/files';
import { eraseRecords, replaceRecords } from '../../services/backup/records';
import { readClock } from '../../services/clock/clock';
import { notifier } from '../../services/notifier/notifier';
import { ask, attempt, confirm, confirmLoss, showToast, withProgress } from '../../store/feedbackStore';
import { useProfileStore } from '../../store/profileStore';
import { cancelSuggestionRequest } from '../../store/suggestionStore';
import { changeStandIn } from '../queries/billing';
import { refresh } from '../queries/queryClient';
import { loadEverything } from './useOpening';
import { askToRemind } from './useReminders';

const lastExportQuery = queryOptions({ queryKey: ['lastExport'], queryFn: lastExportDay });

export const useLastExportDay = () => useQuery(lastExportQuery).data ?? null;

async function exportAs(form: ExportForm): Promise<void> {
  await attempt(() => withProgress('backup.exporting', () => exportBackup(form)), 'backup.exportFailed');
  await refresh(lastExportQuery);
}

function confirmRestore(backup: Backup): Promise<boolean> {
  const contents = formatList([
    t('backup.counts.habits', { count: backup.habits.length }),
    t('backup.counts.checkOffs', { count: backup.habitLogs.filter((log) => log.done).length }),
    t('backup.counts.milestones', { count: backup.milestones.length }),
    t('backup.counts.goals', { count: backup.goals.length }),
    t('backup.counts.entries', { count: backup.journalEntries.length }),
  ]);
  const date = formatDay(localMoment(Date.parse(backup.exportedAt), readClock().zone).day);
  const replaces = useProfileStore.getState().profile !== null;
  return confirm({
    title: t('backup.confirmTitle'),
    message: [t('backup.holds', { date, contents }), ...(replaces ? [t('backup.replaces')] : [])].join(
      '\n\n',
    ),
    label: t('backup.confirm'),
    destructive: replaces,
  });
}

function replaceWith(backup: Backup): Promise<void> {
  return withProgress('backup.restoring', async () => {
    cancelSuggestionRequest();
    await replaceRecords(backup);
    await loadEverything();
  });
}

async function restore(): Promise<void> {
  try {
    const file = await backupFiles.pick();
    if (!file) return;
    const backup = await withProgress('backup.reading', () => readPickedBackup(file));
    if (!(await confirmRestore(backup))) return;
    await replaceWith(backup);
    showToast(t('backup.restored'));
    // On a new phone nobody has been asked yet.
    if (backup.habits.some((habit) => habit.preferredTime !== null)) await askToRemind();
  } catch (error) {
    const message = describeProblem(error, 'backup.restoreFailed');
    await ask({ title: t('backup.refusedTitle'), message, choices: [], cancelLabel: t('common.ok') });
  }
}

async function loadSample(): Promise<void> {
  await changeStandIn({ state: 'yearly' });
  if (await attempt(() => replaceWith(sampleBackup({ today: readClock().day }))))
    showToast(t('onboarding.sampleLoaded'));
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

async function deleteAll(): Promise<void> {
  const isSure = await confirmLoss(
    t('settings.deleteAllTitle'),
    t('settings.deleteAllMessage'),
    t('settings.deleteAllConfirm'),
  );
  if (isSure) await attempt(() => withProgress('settings.deleting', erase), 'settings.deleteFailed');
}

export const backupActions = { exportAs, restore, loadSample, deleteAll };
