// Covers the app. The browser's Modal holds the focus and closes on Escape.
import { Modal } from 'react-native';
import type { OverlayProps } from './Overlay';

export function Overlay({ label, onDismiss, children }: OverlayProps) {
  return (
    <Modal transparent aria-label={label} onRequestClose={onDismiss}>
      {children}
    </Modal>
  );
}
