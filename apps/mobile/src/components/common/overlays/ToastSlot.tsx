// The place where a screen shows the toast, chosen so that it covers no main action.
import { createContext, useContext } from 'react';
import { View, type ViewStyle } from 'react-native';
import { radius, size, space, themedStyles } from '../../../constants/theme';
import { AppText } from '../content/AppText';
import { GuardedPressable } from '../controls/GuardedPressable';
import { Tappable } from '../controls/Tappable';
import { Line } from '../layout/Line';

export interface ShownToast {
  message: string;
  action?: { label: string; onPress: () => void };
  onHide: () => void;
}

/** Null on every screen but the one in front. */
export const ToastContext = createContext<ShownToast | null>(null);

export function ToastSlot({ style }: { style: ViewStyle }) {
  const toast = useContext(ToastContext);
  const styles = useStyles();
  if (!toast) return null;
  const { message, action, onHide } = toast;

  function handleAction() {
    onHide();
    action?.onPress();
  }

  return (
    <View pointerEvents="box-none" style={[styles.place, style]}>
      <Line role="alert" style={styles.toast}>
        <GuardedPressable accessible={false} tabIndex={-1} onPress={onHide} style={styles.message}>
          <AppText variant="label" tone="onToast">
            {message}
          </AppText>
        </GuardedPressable>
        {action && (
          <Tappable label={action.label} onPress={handleAction} style={styles.action}>
            <AppText variant="smallStrong" tone="toastAction" centered>
              {action.label}
            </AppText>
          </Tappable>
        )}
      </Line>
    </View>
  );
}

const useStyles = themedStyles((colors) => ({
  place: { position: 'absolute', left: space.lg, right: space.lg, alignItems: 'center' },
  toast: {
    width: '100%',
    maxWidth: size.page - 2 * space.lg,
    columnGap: 0,
    borderRadius: radius.md,
    backgroundColor: colors.toast,
    boxShadow: colors.shadow,
  },
  message: { flex: 1, paddingHorizontal: space.lg, paddingVertical: space.md },
  action: { paddingRight: space.lg },
}));
