// A titled part of a page.
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { space } from '../../../constants/theme';
import { AppText } from '../content/AppText';

interface SectionProps {
  title: string;
  children: ReactNode;
}

export function Section({ title, children }: SectionProps) {
  return (
    <View style={styles.section}>
      <AppText role="heading" aria-level={2} variant="section">
        {title}
      </AppText>
      {children}
    </View>
  );
}

const styles = StyleSheet.create({ section: { gap: space.md, marginBottom: space.sm } });
