// The props of a habit's check box, wherever it is drawn.
import { checkBlock, type Day, type Track } from '@life-calendar/domain';
import { useCheckOff, useIsTicked } from '../queries/checkOffs';
import { useBirth } from '../queries/profile';
import { useDayAheadOfClock } from './useWrongClock';

export function useHabitBoxes() {
  const isTicked = useIsTicked();
  const birth = useBirth();
  const checkOff = useCheckOff();
  const isClockWrong = useDayAheadOfClock() !== null;
  return (track: Track, day: Day) => ({
    track,
    day,
    isTicked: isTicked(track, day),
    block: isClockWrong ? ('wrongClock' as const) : checkBlock(track, day, birth),
    onCheck: checkOff,
  });
}
