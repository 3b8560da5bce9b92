// The offset around which rows are drawn. It follows the scroll between frames, and at once if it has fallen behind.
import { startTransition, useRef, useState } from 'react';

/** Rows are kept ready this far beyond each edge. */
export const RESERVE = 1600;
const STEP = RESERVE / 8;
const URGENT = RESERVE / 2;

export function useDrawnOffset(initial: number): [number, (offset: number) => void] {
  const [drawn, setDrawn] = useState(initial);
  const wanted = useRef(initial);

  function follow(offset: number) {
    const lag = Math.abs(offset - drawn);
    // Asking again while rows are still being drawn would start that work over.
    const isIdle = wanted.current === drawn;
    if (lag > URGENT) setDrawn((wanted.current = offset));
    else if (lag > STEP && isIdle) startTransition(() => setDrawn((wanted.current = offset)));
  }

  return [drawn, follow];
}
