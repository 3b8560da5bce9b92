// Export, restore and delete-all.
import { LIMITS, localMoment, type Track } from '@life-calendar/domain';
import type { Backup } from '@life-calendar/domain/backup';
import { sampleBackup } from '@life-calendar/domain/sample';
import { formatDay, formatList } from '../../locales/formats';
import { describeProblem } from '../../locales/problems';
import { t } from '../../locales/translate';
import { exportCheckOffs, readPickedBackup, type ExportForm } from '../../services/backup/exports';
import { readClock } from '../../services/clock/clock';
import { deviceFiles } from '../../services/files/deviceFiles';
import { attempt, confirm, confirmLoss, showToast, tell, withProgress } from '../../store/feedbackStore';
import { useProfileStore } from '../../store/profileStore';
import { useBackupWrites } from '../queries/backups';
import { useChangeStandIn } from '../queries/billing';
import { askToRemind } from './useReminders';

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

export function useBackupActions() {
  const writes = useBackupWrites();
  const changeStandIn = useChangeStandIn();
  const replaceWith = (backup: Backup) => withProgress('backup.restoring', () => writes.replace(backup));

  async function exportAs(form: ExportForm): Promise<void> {
    await attempt(async () => {
      const isRestorable = await withProgress('backup.exporting', () => writes.exportAs(form));
      if (!isRestorable)
        await tell(t('backup.oversizeTitle'), t('backup.oversize', { limit: LIMITS.backupMegabytes }));
    }, 'backup.exportFailed');
  }

  const exportCsv = (tracks: readonly Track[]) =>
    attempt(() => withProgress('backup.exporting', () => exportCheckOffs(tracks)), 'backup.exportFailed');
  async function restore(): Promise<void> {
    try {
      const file = await deviceFiles.pick();
      if (!file) return;
      const backup = await withProgress('backup.reading', () => readPickedBackup(file));
      if (!(await confirmRestore(backup))) return;
      await replaceWith(backup);
      showToast(t('backup.restored'));
      // On a new phone nobody has been asked yet.
      if (backup.habits.some((habit) => habit.preferredTime !== null)) await askToRemind();
    } catch (error) {
      await tell(t('backup.refusedTitle'), describeProblem(error, 'backup.restoreFailed'));
    }
  }

  async function loadSample(): Promise<void> {
    await changeStandIn({ state: 'yearly' });
    if (await attempt(() => replaceWith(sampleBackup({ today: readClock().day }))))
      showToast(t('onboarding.sampleLoaded'));
  }

  async function deleteAll(): Promise<void> {
    const isSure = await confirmLoss(
      t('settings.deleteAllTitle'),
      t('settings.deleteAllMessage'),
      t('settings.deleteAllConfirm'),
    );
    if (!isSure) return;
    await attempt(async () => {
      const left = await withProgress('settings.deleting', writes.erase);
      const faults = left.map((trace) => t(`settings.traces.${trace}`));
      if (left.length > 0)
        await tell(t('settings.deletedTitle'), [...faults, t('settings.traces.retry')].join(' '));
    }, 'settings.deleteFailed');
  }

  return { exportAs, exportCsv, restore, loadSample, deleteAll };
}
