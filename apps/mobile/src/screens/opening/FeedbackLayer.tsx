// Draws the app's toast, dialog and progress notice over whatever is showing.
import { useEffect, useMemo, type ReactNode } from 'react';
import { ActivityIndicator } from 'react-native';
import { announce } from '../../components/common/content/announce';
import { AppText } from '../../components/common/content/AppText';
import { Button } from '../../components/common/controls/Button';
import { Covered } from '../../components/common/overlays/Covered';
import { Dialog } from '../../components/common/overlays/Dialog';
import { ToastContext, type ShownToast } from '../../components/common/overlays/ToastSlot';
import { useColors } from '../../constants/theme';
import { t } from '../../locales/translate';
import { hideToast, useFeedbackStore } from '../../store/feedbackStore';

const stayOpen = () => {};
const TOAST_MS = { base: 3000, perCharacter: 40, forAction: 3000 };

function useShownToast(): ShownToast | null {
  const toast = useFeedbackStore((state) => state.toast);
  useEffect(() => {
    if (!toast) return;
    announce(toast.message);
    const { base, perCharacter, forAction } = TOAST_MS;
    const timer = setTimeout(
      hideToast,
      base + perCharacter * toast.message.length + (toast.action ? forAction : 0),
    );
    return () => clearTimeout(timer);
  }, [toast]);
  return useMemo(() => toast && { ...toast, onHide: hideToast }, [toast]);
}

export function FeedbackLayer({ children }: { children: ReactNode }) {
  const { dialog, progress } = useFeedbackStore();
  const toast = useShownToast();
  const colors = useColors();
  return (
    <>
      <Covered isCovered={dialog !== null || progress !== null}>
        <ToastContext value={toast}>{children}</ToastContext>
      </Covered>
      {progress !== null && (
        <Dialog title={progress} onDismiss={stayOpen}>
          <ActivityIndicator aria-label={progress} size="large" color={colors.accent} />
        </Dialog>
      )}
      {dialog && (
        <Dialog title={dialog.title} onDismiss={() => dialog.onAnswer(null)}>
          <AppText tone="secondary">{dialog.message}</AppText>
          {dialog.choices.map(({ answer, ...button }) => (
            <Button key={answer} {...button} onPress={() => dialog.onAnswer(answer)} />
          ))}
          <Button
            kind="text"
            label={dialog.cancelLabel ?? t('common.cancel')}
            onPress={() => dialog.onAnswer(null)}
          />
        </Dialog>
      )}
    </>
  );
}
