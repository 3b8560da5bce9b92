// The profile, subscription, AI switch, backups and delete-all.
import { toDay } from '@life-calendar/domain';
import Constants from 'expo-constants';
import { AppText } from '../../components/common/content/AppText';
import { ActionRow } from '../../components/common/controls/ActionRow';
import { Page } from '../../components/common/layout/Page';
import { RowGroup } from '../../components/common/layout/RowGroup';
import { Section } from '../../components/common/layout/Section';
import { StandInControls } from '../../components/settings/StandInControls';
import { useBackupActions } from '../../hooks/flows/useBackupActions';
import { useLastExportDay } from '../../hooks/queries/backups';
import { useChangeStandIn, useStandInSettings } from '../../hooks/queries/billing';
import { useProfile, useProfileWrites } from '../../hooks/queries/profile';
import { useTracks } from '../../hooks/queries/tracks';
import { formatDay } from '../../locales/formats';
import { t } from '../../locales/translate';
import type { ScreenProps } from '../../navigation/routes';
import { attempt } from '../../store/feedbackStore';
import { SubscriptionRow } from './SubscriptionRow';

export function SettingsScreen({ navigation }: ScreenProps<'Settings'>) {
  const { birthDate, lifespanYears, aiEnabled } = useProfile();
  const lastExport = useLastExportDay() ?? null;
  const standIn = useStandInSettings();
  const changeStandIn = useChangeStandIn();
  const { switchAi } = useProfileWrites();
  const backupActions = useBackupActions();
  const tracks = useTracks();
  return (
    <Page title={t('settings.title')} onBack={navigation.goBack}>
      <Section title={t('settings.calendar')}>
        <RowGroup>
          <ActionRow
            icon="calendar"
            label={t('settings.profile')}
            detail={t('settings.profileValue', { date: formatDay(toDay(birthDate)), years: lifespanYears })}
            onPress={() => navigation.navigate('ProfileEditor')}
          />
          <SubscriptionRow onPress={() => navigation.navigate('Upgrade')} />
          <ActionRow
            icon="zap"
            label={t('settings.ai')}
            detail={t('settings.aiHint')}
            isOn={aiEnabled}
            onPress={() => attempt(() => switchAi(!aiEnabled))}
          />
        </RowGroup>
      </Section>
      <Section title={t('settings.data')}>
        <RowGroup>
          <ActionRow
            icon="share"
            label={t('backup.exportJson')}
            detail={
              lastExport === null
                ? t('backup.neverExported')
                : t('backup.lastOffered', { date: formatDay(lastExport) })
            }
            onPress={() => backupActions.exportAs('json')}
          />
          <ActionRow
            icon="package"
            label={t('backup.exportZip')}
            onPress={() => backupActions.exportAs('zip')}
          />
          <ActionRow icon="rotate-ccw" label={t('backup.restore')} onPress={backupActions.restore} />
          <ActionRow
            icon="download"
            label={t('imports.door')}
            detail={t('imports.doorHint')}
            onPress={() => navigation.navigate('Import')}
          />
          <ActionRow
            icon="grid"
            label={t('backup.exportCsv')}
            detail={t('backup.exportCsvHint')}
            onPress={() => backupActions.exportCsv(tracks)}
          />
          <ActionRow
            destructive
            icon="trash-2"
            label={t('settings.deleteAll')}
            onPress={backupActions.deleteAll}
          />
        </RowGroup>
        <AppText variant="small" tone="caption">
          {t('settings.privacy')}
        </AppText>
      </Section>
      {standIn && <StandInControls {...standIn} onChange={changeStandIn} />}
      <AppText variant="small" tone="caption" centered>
        {t('settings.version', { version: Constants.expoConfig?.version ?? t('common.dash') })}
      </AppText>
    </Page>
  );
}
