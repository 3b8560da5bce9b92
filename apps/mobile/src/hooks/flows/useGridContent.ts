// What the grid is drawn from, for all habits or for one.
import { chapterTints, type Day } from '@life-calendar/domain';
import { useMemo } from 'react';
import type { GridContent } from '../../components/life/gridContent';
import { useToday } from '../queries/clock';
import { useLifeYears } from '../queries/lifeYears';
import { useMilestones } from '../queries/milestones';
import { useTracks } from '../queries/tracks';

export function useGridContent(habitId?: string | null, isLit?: (day: Day) => boolean): GridContent {
  const today = useToday();
  const allTracks = useTracks();
  const milestones = useMilestones();
  const { years, currentAge } = useLifeYears();
  const tints = useMemo(() => chapterTints(milestones, today), [milestones, today]);
  return useMemo(() => {
    const chosen = allTracks.find(({ habit }) => habit.id === habitId);
    return {
      years,
      currentAge,
      today,
      milestones,
      tints,
      isLit,
      tracks: chosen ? [chosen] : allTracks,
      doneColor: chosen?.habit.color,
    };
  }, [years, currentAge, today, milestones, tints, isLit, allTracks, habitId]);
}
