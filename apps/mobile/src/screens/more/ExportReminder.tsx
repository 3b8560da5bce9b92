// A quiet mention, once many days of check-offs are in no export.
import { ActionRow } from '../../components/common/controls/ActionRow';
import { RowGroup } from '../../components/common/layout/RowGroup';
import { useBackupActions } from '../../hooks/flows/useBackupActions';
import { useWhileFocused } from '../../hooks/flows/useWhileFocused';
import { useLastExportDay } from '../../hooks/queries/backups';
import { useTracks } from '../../hooks/queries/tracks';
import { t } from '../../locales/translate';

const DAYS_WORTH_MENTIONING = 60;

export function ExportReminder() {
  const lastExport = useLastExportDay();
  const tracks = useWhileFocused(useTracks());
  const { exportAs } = useBackupActions();
  if (lastExport === undefined) return null;
  const latestDays = tracks.flatMap(({ checkOffs }) => checkOffs.days.slice(-DAYS_WORTH_MENTIONING));
  if (
    new Set(latestDays.filter((day) => lastExport === null || day > lastExport)).size < DAYS_WORTH_MENTIONING
  )
    return null;
  return (
    <RowGroup>
      <ActionRow
        icon="share"
        label={t('more.exportTitle')}
        detail={t('more.exportHint', { count: DAYS_WORTH_MENTIONING })}
        onPress={() => exportAs('json')}
      />
    </RowGroup>
  );
}
