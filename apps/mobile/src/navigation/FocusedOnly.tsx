// Keeps the keyboard, screen readers and the toast to the screen in front.
import { useIsFocused } from '@react-navigation/native';
import { useContext, type ReactNode } from 'react';
import { Covered } from '../components/common/overlays/Covered';
import { ToastContext } from '../components/common/overlays/ToastSlot';

function FocusedOnly({ children }: { children: ReactNode }) {
  const isFocused = useIsFocused();
  const toast = useContext(ToastContext);
  return (
    <ToastContext value={isFocused ? toast : null}>
      <Covered isCovered={!isFocused}>{children}</Covered>
    </ToastContext>
  );
}

export const focusedOnlyLayout = ({ children }: { children: ReactNode }) => (
  <FocusedOnly>{children}</FocusedOnly>
);
