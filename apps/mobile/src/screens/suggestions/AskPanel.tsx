// The button that asks for suggestions, with what it sends and why it may be disabled.
import type { History } from '@life-calendar/domain';
import { REQUESTS_PER_DAY } from '@life-calendar/suggestions-api';
import { useNavigation } from '@react-navigation/native';
import { StyleSheet, View } from 'react-native';
import { AppText } from '../../components/common/content/AppText';
import { Banner } from '../../components/common/content/Banner';
import { Button } from '../../components/common/controls/Button';
import { LinkButton } from '../../components/common/controls/LinkButton';
import { Line } from '../../components/common/layout/Line';
import { space } from '../../constants/theme';
import { useSuggestionRequest } from '../../hooks/flows/useSuggestionRequest';
import { t } from '../../locales/translate';

export function AskPanel({ history, onAsk }: { history: History | undefined; onAsk: () => void }) {
  const navigation = useNavigation();
  const { requestsLeft, block, isAsking, ask } = useSuggestionRequest(history);
  const openSettings = { label: t('settings.title'), onPress: () => navigation.navigate('Settings') };

  function handleAsk() {
    onAsk();
    ask();
  }

  return (
    <>
      {block && (
        <Banner
          icon={block === 'offline' ? 'wifi-off' : 'info'}
          tone="warning"
          message={t(`suggestions.blocked.${block}`)}
          action={block === 'off' ? openSettings : undefined}
        />
      )}
      <View style={styles.panel}>
        <Button
          kind="soft"
          icon="zap"
          label={t('suggestions.ask')}
          disabled={block !== undefined || !history}
          busy={isAsking}
          onPress={handleAsk}
        />
        <Line wrap style={styles.notes}>
          <AppText variant="small" tone="secondary">
            {requestsLeft !== undefined &&
              t('suggestions.requestsLeft', { left: requestsLeft, total: REQUESTS_PER_DAY })}
          </AppText>
          <LinkButton label={t('suggestions.seeSent')} onPress={() => navigation.navigate('WhatIsSent')} />
        </Line>
      </View>
    </>
  );
}

const styles = StyleSheet.create({
  panel: { marginBottom: -space.md },
  notes: { justifyContent: 'space-between' },
});
