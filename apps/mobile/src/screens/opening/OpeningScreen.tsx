// What shows until the database is open, and why, if it cannot be.
import { reloadAppAsync } from 'expo';
import { ActivityIndicator, StyleSheet } from 'react-native';
import { EmptyState } from '../../components/common/content/EmptyState';
import { Button } from '../../components/common/controls/Button';
import { Page } from '../../components/common/layout/Page';
import { useColors } from '../../constants/theme';
import type { OpeningStatus } from '../../hooks/flows/useOpening';
import { t } from '../../locales/translate';

const EMOJI = { waiting: '🗂️', newer: '⬆️', unreadable: '🛟' };

export function OpeningScreen({ status }: { status: Exclude<OpeningStatus, 'open'> }) {
  const colors = useColors();
  return (
    <Page fullHeight>
      {status === 'loading' ? (
        <ActivityIndicator
          aria-label={t('opening.loading')}
          size="large"
          color={colors.accent}
          style={styles.spinner}
        />
      ) : (
        <EmptyState
          emoji={EMOJI[status]}
          title={t(`opening.${status}.title`)}
          hint={t(`opening.${status}.hint`)}
        >
          {status === 'unreadable' && (
            <Button label={t('common.tryAgain')} onPress={() => void reloadAppAsync()} />
          )}
        </EmptyState>
      )}
    </Page>
  );
}

const styles = StyleSheet.create({ spinner: { flex: 1 } });
