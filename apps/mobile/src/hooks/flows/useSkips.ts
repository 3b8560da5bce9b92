// Skipping a day, and taking that back.
import { canSkip, checkBlock, statusOn, type Day, type Track } from '@life-calendar/domain';
import { t } from '../../locales/translate';
import { attempt, offerUndo } from '../../store/feedbackStore';
import { useSetSkipped } from '../queries/checkOffs';
import { useBirth } from '../queries/profile';

export interface SkipChoice {
  /** Pressing it takes a skip back. */
  isUndo: boolean;
  onPress: () => void;
}

/** What a skip button for these habits on a day does; null where there is nothing to skip or take back. */
export function useSkips(): (tracks: readonly Track[], day: Day) => SkipChoice | null {
  const birth = useBirth();
  const setSkipped = useSetSkipped();
  const setFor = (tracks: readonly Track[], day: Day, skipped: boolean) =>
    attempt(() =>
      setSkipped(
        tracks.map(({ habit }) => habit.id),
        day,
        skipped,
      ),
    );

  async function skip(tracks: readonly Track[], day: Day) {
    if (!(await setFor(tracks, day, true))) return;
    offerUndo(t('habits.skip.done', { count: tracks.length, name: tracks[0]!.habit.name }), () =>
      setFor(tracks, day, false),
    );
  }

  return (tracks, day) => {
    const skippable = tracks.filter((track) => canSkip(track, day, birth));
    if (skippable.length > 0) return { isUndo: false, onPress: () => void skip(skippable, day) };
    const skipped = tracks.filter(
      (track) => statusOn(track, day) === 'skipped' && !checkBlock(track, day, birth),
    );
    return skipped.length > 0 ? { isUndo: true, onPress: () => void setFor(skipped, day, false) } : null;
  };
}
