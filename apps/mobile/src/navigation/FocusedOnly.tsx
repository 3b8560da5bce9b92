// Keeps the keyboard and screen readers to the screen in front.
import { useIsFocused } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { Covered } from '../components/common/overlays/Covered';

function FocusedOnly({ children }: { children: ReactNode }) {
  return <Covered isCovered={!useIsFocused()}>{children}</Covered>;
}

export const focusedOnlyLayout = ({ children }: { children: ReactNode }) => (
  <FocusedOnly>{children}</FocusedOnly>
);
