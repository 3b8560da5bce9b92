// The props of a habit's check box, wherever it is drawn.
import { checkBlock, type Day, type Track } from '@life-calendar/domain';
import { useCheckOff, useIsTicked } from '../queries/checkOffs';
import { useBirth } from '../queries/profile';

export function useHabitBoxes() {
  const isTicked = useIsTicked();
  const birth = useBirth();
  const checkOff = useCheckOff();
  return (track: Track, day: Day) => ({
    track,
    day,
    isTicked: isTicked(track, day),
    block: checkBlock(track, day, birth),
    onCheck: checkOff,
  });
}
