// A short message above the tabs, which goes away by itself.
import { useEffect } from 'react';
import { View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { radius, size, space, themedStyles } from '../../../constants/theme';
import { announce } from '../content/announce';
import { AppText } from '../content/AppText';
import { Tappable } from '../controls/Tappable';
import { Fill, Line } from '../layout/Line';

interface ToastProps {
  toast: { message: string; action?: { label: string; onPress: () => void } };
  onHide: () => void;
}

const SHOWN_MS = { base: 3000, perCharacter: 40, forAction: 3000 };

export function Toast({ toast, onHide }: ToastProps) {
  const { message, action } = toast;
  const styles = useStyles();
  const { bottom } = useSafeAreaInsets();

  useEffect(() => {
    announce(toast.message);
    const { base, perCharacter, forAction } = SHOWN_MS;
    const timer = setTimeout(
      onHide,
      base + perCharacter * toast.message.length + (toast.action ? forAction : 0),
    );
    return () => clearTimeout(timer);
  }, [toast, onHide]);

  // Without an action it lets taps through, so that it never blocks the button beneath.
  return (
    <View
      pointerEvents={action ? 'box-none' : 'none'}
      style={[styles.place, { bottom: bottom + size.tabBar + space.lg }]}
    >
      <Line role="alert" style={styles.toast}>
        <Fill style={styles.message}>
          <AppText variant="label" tone="onToast">
            {message}
          </AppText>
        </Fill>
        {action && (
          <Tappable
            label={action.label}
            onPress={() => {
              onHide();
              action.onPress();
            }}
          >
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
    paddingHorizontal: space.lg,
    borderRadius: radius.md,
    backgroundColor: colors.toast,
    boxShadow: colors.shadow,
  },
  message: { paddingVertical: space.md },
}));
