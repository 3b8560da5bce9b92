// After a render error: a way back, and a way to take the data out.
import { EmptyState } from '../../components/common/content/EmptyState';
import { Button } from '../../components/common/controls/Button';
import { Page } from '../../components/common/layout/Page';
import { useBackupActions } from '../../hooks/flows/useBackupActions';
import { loadEverything } from '../../hooks/queries/backups';
import { t } from '../../locales/translate';
import { attempt } from '../../store/feedbackStore';

export function CrashScreen({ onRetry }: { onRetry: () => void }) {
  const backupActions = useBackupActions();
  async function handleBack() {
    if (await attempt(loadEverything, 'opening.unreadable.title')) onRetry();
  }

  return (
    <Page fullHeight>
      <EmptyState emoji="🛠️" title={t('opening.crashed.title')} hint={t('opening.crashed.hint')}>
        <Button label={t('opening.crashed.back')} onPress={handleBack} />
        <Button
          kind="outline"
          label={t('backup.exportJson')}
          onPress={() => backupActions.exportAs('json')}
        />
      </EmptyState>
    </Page>
  );
}
