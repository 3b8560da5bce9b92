// A bottom sheet over a scrim. Its height is fixed, so that its buttons stay under the finger as the content changes.
import BottomSheet, { BottomSheetScrollView, type BottomSheetBackgroundProps } from '@gorhom/bottom-sheet';
import type { ReactNode } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { radius, size, space, themedStyles } from '../../../constants/theme';
import { GuardedPressable } from '../controls/GuardedPressable';
import { escapeKeyProps } from '../controls/input';
import { ToastSlot } from './ToastSlot';

interface SheetProps {
  label: string;
  onClose: () => void;
  children: ReactNode;
}

const HEIGHT = { usual: 600, ofScreen: 0.8 };
const SLIDE = { duration: 220 };

// The library's own handle and background announce themselves as sliders, in English.
function SheetHandle() {
  return <View style={useStyles().handle} />;
}

function SheetBackground({ style }: BottomSheetBackgroundProps) {
  return <View pointerEvents="none" style={[style, useStyles().background]} />;
}

export function Sheet({ label, onClose, children }: SheetProps) {
  const styles = useStyles();
  const { width, height } = useWindowDimensions();
  const { top, bottom } = useSafeAreaInsets();
  return (
    <View
      collapsable={false}
      role="dialog"
      aria-modal
      aria-label={label}
      onAccessibilityEscape={onClose}
      style={styles.screen}
      {...escapeKeyProps(onClose)}
    >
      <GuardedPressable
        aria-hidden
        tabIndex={-1}
        onPress={onClose}
        style={[StyleSheet.absoluteFill, styles.scrim]}
      />
      <BottomSheet
        accessible={false}
        accessibilityRole={null}
        accessibilityLabel={null}
        enablePanDownToClose
        animationConfigs={SLIDE}
        enableDynamicSizing={false}
        snapPoints={[Math.min(HEIGHT.usual + bottom, height * HEIGHT.ofScreen)]}
        handleComponent={SheetHandle}
        backgroundComponent={SheetBackground}
        containerStyle={{ marginHorizontal: Math.max(0, (width - size.page) / 2) }}
        onClose={onClose}
      >
        <BottomSheetScrollView>
          <View style={[styles.content, { paddingBottom: bottom + space.lg }]}>{children}</View>
        </BottomSheetScrollView>
      </BottomSheet>
      <ToastSlot style={{ top: top + space.sm }} />
    </View>
  );
}

const useStyles = themedStyles((colors) => ({
  screen: { flex: 1 },
  scrim: { backgroundColor: colors.scrim },
  background: {
    borderTopLeftRadius: radius.lg,
    borderTopRightRadius: radius.lg,
    backgroundColor: colors.card,
  },
  handle: {
    alignSelf: 'center',
    width: space.xxl,
    height: space.xs,
    margin: space.sm,
    borderRadius: radius.pill,
    backgroundColor: colors.edge,
  },
  content: { gap: space.md, paddingHorizontal: space.lg },
}));
