// The button that asks for suggestions, with what it sends and why it may be disabled.
import { REQUESTS_PER_DAY } from '@life-calendar/suggestions-api';
import { useNavigation } from '@react-navigation/native';
import { StyleSheet, View } from 'react-native';
import { AppText } from '../../components/common/content/AppText';
import { Banner } from '../../components/common/content/Banner';
import { Button } from '../../components/common/controls/Button';
import { Tappable } from '../../components/common/controls/Tappable';
import { Line } from '../../components/common/layout/Line';
import { space } from '../../constants/theme';
import { useSuggestionRequest } from '../../hooks/flows/useSuggestionRequest';
import { t } from '../../locales/translate';

export function AskPanel({ onAsk }: { onAsk: () => void }) {
  const navigation = useNavigation();
  const { requestsLeft, block, isAsking, ask } = useSuggestionRequest();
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
          label={t('suggestions.ask')}
          disabled={block !== undefined}
          busy={isAsking}
          onPress={handleAsk}
        />
        <Line wrap style={styles.notes}>
          <AppText variant="small" tone="secondary" style={styles.count}>
            {requestsLeft !== undefined &&
              t('suggestions.requestsLeft', { left: requestsLeft, total: REQUESTS_PER_DAY })}
          </AppText>
          <Tappable label={t('suggestions.seeSent')} onPress={() => navigation.navigate('WhatIsSent')}>
            <AppText variant="smallStrong" tone="accent">
              {t('suggestions.seeSent')}
            </AppText>
          </Tappable>
        </Line>
      </View>
    </>
  );
}

const styles = StyleSheet.create({
  panel: { marginBottom: -space.md },
  count: { paddingVertical: space.sm },
  notes: { justifyContent: 'space-between' },
});
