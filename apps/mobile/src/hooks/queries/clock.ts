// Today, as the clock last read it.
import { useStore } from 'zustand';
import { clock } from '../../services/clock/clock';

export const useToday = () => useStore(clock, (now) => now.day);

export const useZone = () => useStore(clock, (now) => now.zone);

/** Changes each time that the app comes to the foreground. */
export const useWakeCount = () => useStore(clock, (now) => now.wakeCount);

const SMALL_HOURS_END = 4 * 60;

/** Before 4 am, many people are still in yesterday. */
export const useIsSmallHours = () => useStore(clock, (now) => now.minute < SMALL_HOURS_END);
