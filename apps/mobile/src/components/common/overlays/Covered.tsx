// Keeps a screen reader out of what lies under something else.
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

export interface CoveredProps {
  isCovered: boolean;
  children: ReactNode;
}

export function Covered({ isCovered, children }: CoveredProps) {
  return (
    <View collapsable={false} aria-hidden={isCovered} style={styles.fill}>
      {children}
    </View>
  );
}

const styles = StyleSheet.create({ fill: { flex: 1 } });
