// Draws the app's toast, dialog and progress notice over whatever is showing.
import type { ReactNode } from 'react';
import { ActivityIndicator } from 'react-native';
import { AppText } from '../../components/common/content/AppText';
import { Button } from '../../components/common/controls/Button';
import { Covered } from '../../components/common/overlays/Covered';
import { Dialog } from '../../components/common/overlays/Dialog';
import { Toast } from '../../components/common/overlays/Toast';
import { useColors } from '../../constants/theme';
import { t } from '../../locales/translate';
import { hideToast, useFeedbackStore } from '../../store/feedbackStore';

const stayOpen = () => {};

export function FeedbackLayer({ children }: { children: ReactNode }) {
  const { toast, dialog, progress } = useFeedbackStore();
  const colors = useColors();
  return (
    <>
      <Covered isCovered={dialog !== null || progress !== null}>{children}</Covered>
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
      {toast && <Toast toast={toast} onHide={hideToast} />}
    </>
  );
}
