// The way to milestones, goals, the journal, Pro and settings.
import { useNavigation } from '@react-navigation/native';
import { ActionRow } from '../../components/common/controls/ActionRow';
import { Page } from '../../components/common/layout/Page';
import { RowGroup } from '../../components/common/layout/RowGroup';
import { useIsPro } from '../../hooks/queries/entitlement';
import { t } from '../../locales/translate';
import { ExportReminder } from './ExportReminder';

const PRO_LISTS = [
  { route: 'Milestones', name: 'milestones', icon: 'flag' },
  { route: 'Goals', name: 'goals', icon: 'target' },
  { route: 'Journal', name: 'journal', icon: 'book-open' },
] as const;

export function MoreScreen() {
  const navigation = useNavigation();
  const isPro = useIsPro();
  return (
    <Page title={t('tabs.More')}>
      <RowGroup>
        {PRO_LISTS.map(({ route, name, icon }) => (
          <ActionRow
            key={route}
            icon={icon}
            label={t(`${name}.title`)}
            detail={t(`more.${name}Hint`)}
            needsPro={!isPro}
            onPress={() => navigation.navigate(route)}
          />
        ))}
      </RowGroup>
      <RowGroup>
        {!isPro && (
          <ActionRow
            icon="star"
            label={t('upgrade.title')}
            detail={t('more.upgradeHint')}
            onPress={() => navigation.navigate('Upgrade')}
          />
        )}
        <ActionRow
          icon="settings"
          label={t('settings.title')}
          detail={t('more.settingsHint')}
          onPress={() => navigation.navigate('Settings')}
        />
      </RowGroup>
      <ExportReminder />
    </Page>
  );
}
