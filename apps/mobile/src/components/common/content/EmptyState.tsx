// What stands where there is nothing yet, with the button that fixes it.
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { space } from '../../../constants/theme';
import { AppText } from './AppText';

interface EmptyStateProps {
  emoji: string;
  title: string;
  hint: string;
  children?: ReactNode;
}

export function EmptyState({ emoji, title, hint, children }: EmptyStateProps) {
  return (
    <View style={styles.state}>
      <AppText aria-hidden variant="emoji" maxScale={1}>
        {emoji}
      </AppText>
      <AppText role="heading" aria-level={2} variant="headline" centered style={styles.text}>
        {title}
      </AppText>
      <AppText tone="secondary" centered style={styles.text}>
        {hint}
      </AppText>
      {children}
    </View>
  );
}

const styles = StyleSheet.create({
  state: { flexGrow: 1, alignItems: 'center', justifyContent: 'center', gap: space.md, padding: space.lg },
  text: { maxWidth: '100%' },
});
