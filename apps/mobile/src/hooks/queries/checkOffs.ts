// Check-offs. A box follows the tap at once; dots and streaks follow the commit, so they are never ahead of the disk.
import { isTickedOn, NO_CHECK_OFFS, withCheckOff, type Day, type Track } from '@life-calendar/domain';
import { queryOptions } from '@tanstack/react-query';
import { create } from 'zustand';
import { tapFeedback } from '../../services/haptics';
import { listCheckOffs, setCheckOff } from '../../services/records/checkOffs';
import { attempt } from '../../store/feedbackStore';
import { queryClient } from './queryClient';

export const checkOffsQuery = queryOptions({
  queryKey: ['checkOffs'],
  queryFn: listCheckOffs,
  structuralSharing: false,
});

/** The latest tap on each box whose write is still on its way. */
const useUnsavedTaps = create<Record<string, { done: boolean }>>(() => ({}));

const boxKey = (habitId: string, day: Day) => `${day} ${habitId}`;

export async function checkOff(habitId: string, day: Day, done: boolean): Promise<void> {
  const key = boxKey(habitId, day);
  const tap = { done };
  const isLatest = () => useUnsavedTaps.getState()[key] === tap;
  useUnsavedTaps.setState({ [key]: tap });
  tapFeedback(done);

  await attempt(async () => {
    // Every tap queues at once, so that nothing done after it overtakes it. Of a burst, only the last is written.
    const minute = await setCheckOff(habitId, day, done, isLatest);
    if (minute === undefined) return;
    queryClient.setQueryData(checkOffsQuery.queryKey, (saved) =>
      new Map(saved).set(habitId, withCheckOff(saved?.get(habitId) ?? NO_CHECK_OFFS, day, done, minute)),
    );
  });
  // If the write failed, this puts the box back.
  if (isLatest()) useUnsavedTaps.setState(({ [key]: _settled, ...others }) => others, true);
}

/** Whether a habit's box on a day shows a tick. */
export function useIsTicked(): (track: Track, day: Day) => boolean {
  const unsaved = useUnsavedTaps();
  return (track, day) => unsaved[boxKey(track.habit.id, day)]?.done ?? isTickedOn(track, day);
}
