// Covers the app. Not a native Modal, which iOS cannot show while a share sheet or file picker comes or goes.
import { useEffect, type ReactNode } from 'react';
import { BackHandler, StyleSheet, View } from 'react-native';

export interface OverlayProps {
  label: string;
  onDismiss: () => void;
  children: ReactNode;
}

export function Overlay({ onDismiss, children }: OverlayProps) {
  useEffect(() => {
    const subscription = BackHandler.addEventListener('hardwareBackPress', () => {
      onDismiss();
      return true;
    });
    return () => subscription.remove();
  }, [onDismiss]);
  // A view that only lays out is flattened away, and VoiceOver's escape gesture with it.
  return (
    <View collapsable={false} onAccessibilityEscape={onDismiss} style={StyleSheet.absoluteFill}>
      {children}
    </View>
  );
}
