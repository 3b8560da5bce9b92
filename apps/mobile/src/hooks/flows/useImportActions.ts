// Choosing a file to import, importing it, and undoing that.
import { isRunning } from '@life-calendar/domain';
import {
  changedHabits,
  type FileHistory,
  type ImportChoices,
  type ImportPlan,
  type ImportTarget,
  type OpenFile,
} from '@life-calendar/importers';
import { describeProblem } from '../../locales/problems';
import { t } from '../../locales/translate';
import { deviceFiles } from '../../services/files/deviceFiles';
import { loadImportTarget, openPickedFile } from '../../services/imports/imports';
import { attempt, confirmLoss, showToast, tell, withProgress } from '../../store/feedbackStore';
import { useImportWrites } from '../queries/imports';
import { askToRemind } from './useReminders';

export interface ChosenFile {
  read: OpenFile;
  target: ImportTarget;
}

const tellRefusal = (error: unknown) =>
  tell(t('imports.refusedTitle'), describeProblem(error, 'imports.failed'));

/** Null if the user cancels, or has been told why the file is refused. */
async function choose(): Promise<ChosenFile | null> {
  try {
    const file = await deviceFiles.pick();
    return (
      file &&
      (await withProgress('backup.reading', async () => ({
        read: await openPickedFile(file),
        target: await loadImportTarget(),
      })))
    );
  } catch (error) {
    await tellRefusal(error);
    return null;
  }
}

export function useImportActions() {
  const writes = useImportWrites();

  async function save(file: FileHistory, choices: ImportChoices, plan: ImportPlan): Promise<void> {
    try {
      await withProgress('imports.importing', (onProgress) => writes.save(file, choices, onProgress));
      showToast(t('imports.done'));
      if (changedHabits(plan).some(({ track }) => isRunning(track) && track.habit.preferredTime))
        await askToRemind();
    } catch (error) {
      await tellRefusal(error);
    }
  }

  async function undo(): Promise<void> {
    if (!(await confirmLoss(t('imports.undo.title'), t('imports.undo.message'), t('imports.undo.confirm'))))
      return;
    if (await attempt(() => withProgress('imports.undo.working', () => writes.undo())))
      showToast(t('imports.undo.done'));
  }

  return { choose, save, undo };
}
