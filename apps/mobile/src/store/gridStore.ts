// What the life grid is showing, which other screens can set too.
import type { Day } from '@life-calendar/domain';
import { create } from 'zustand';

/** Picks out some days by dimming the rest. */
export interface Spotlight {
  label: string;
  includes: (day: Day) => boolean;
}

interface GridState {
  /** Null colours the grid by all habits. */
  habitId: string | null;
  spotlight: Spotlight | null;
  isZoomedOut: boolean;
  /** The day whose year the grid opens on; null is today. */
  anchor: Day | null;
  isAnchorMarked: boolean;
  /** Counts jumps, so that jumping to the same place again still scrolls. */
  jumps: number;
}

export const useGridStore = create<GridState>(() => ({
  habitId: null,
  spotlight: null,
  isZoomedOut: false,
  anchor: null,
  isAnchorMarked: false,
  jumps: 0,
}));

export function jumpTo(anchor: Day | null, isAnchorMarked = false): void {
  useGridStore.setState(({ jumps }) => ({ anchor, isAnchorMarked, isZoomedOut: false, jumps: jumps + 1 }));
}
