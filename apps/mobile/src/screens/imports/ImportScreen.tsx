// The one door for other trackers' files, and the way back from the last import.
import { useState } from 'react';
import { View } from 'react-native';
import { AppText } from '../../components/common/content/AppText';
import { ActionRow } from '../../components/common/controls/ActionRow';
import { Button } from '../../components/common/controls/Button';
import { Card } from '../../components/common/layout/Card';
import { Page } from '../../components/common/layout/Page';
import { RowGroup } from '../../components/common/layout/RowGroup';
import { useImportActions, type ChosenFile } from '../../hooks/flows/useImportActions';
import { useLastImportDay } from '../../hooks/queries/imports';
import { formatDay } from '../../locales/formats';
import { t } from '../../locales/translate';
import type { ScreenProps } from '../../navigation/routes';
import { ImportPreview } from './ImportPreview';

const SOURCES = ['loop', 'daylio', 'habitKit', 'table'] as const;

export function ImportScreen({ navigation }: ScreenProps<'Import'>) {
  const { choose, save, undo } = useImportActions();
  const lastDay = useLastImportDay();
  const [file, setFile] = useState<ChosenFile | null>(null);
  if (file) return <ImportPreview file={file} onBack={() => setFile(null)} onImport={save} />;
  return (
    <Page
      title={t('imports.title')}
      onBack={navigation.goBack}
      footer={<Button label={t('imports.choose')} onPress={() => void choose().then(setFile)} />}
    >
      <AppText tone="secondary">{t('imports.intro')}</AppText>
      <Card>
        {SOURCES.map((source) => (
          <View key={source}>
            <AppText variant="strong">{t(`imports.sources.${source}`)}</AppText>
            <AppText variant="small" tone="secondary">
              {t(`imports.sourceHints.${source}`)}
            </AppText>
          </View>
        ))}
      </Card>
      {lastDay !== null && (
        <RowGroup>
          <ActionRow
            destructive
            icon="rotate-ccw"
            label={t('imports.undo.label')}
            detail={t('imports.undo.detail', { date: formatDay(lastDay) })}
            onPress={undo}
          />
        </RowGroup>
      )}
    </Page>
  );
}
