// Keeps the keyboard and a screen reader out of what lies under something else, and gives focus back after.
import { useEffect, useRef } from 'react';
import type { CoveredProps } from './Covered';

const FILL = { display: 'flex', flex: 1, flexDirection: 'column', minHeight: 0 } as const;

export function Covered({ isCovered, children }: CoveredProps) {
  const lastFocused = useRef<HTMLElement | null>(null);
  useEffect(() => {
    if (!isCovered && document.activeElement === document.body)
      lastFocused.current?.focus({ preventScroll: true });
  }, [isCovered]);
  return (
    <div inert={isCovered} onFocus={(event) => (lastFocused.current = event.target)} style={FILL}>
      {children}
    </div>
  );
}
