// Home: today's check boxes above the life grid.
import { yearsSince, type Day } from '@life-calendar/domain';
import { useNavigation } from '@react-navigation/native';
import { useCallback, useMemo } from 'react';
import { StyleSheet, View } from 'react-native';
import { IconButton } from '../../components/common/controls/IconButton';
import { Page, usePageWidth } from '../../components/common/layout/Page';
import { GridFilter } from '../../components/life/GridFilter';
import { GridLegend } from '../../components/life/GridLegend';
import { LifeGrid } from '../../components/life/LifeGrid';
import { LifeOverview } from '../../components/life/LifeOverview';
import { useTextScale } from '../../constants/textScale';
import { useMeasuredHeight } from '../../hooks/flows/useMeasuredHeight';
import { useToday } from '../../hooks/queries/clock';
import { useHabitList } from '../../hooks/queries/habits';
import { useLifeYears } from '../../hooks/queries/lifeYears';
import { useMilestones } from '../../hooks/queries/milestones';
import { useTracks } from '../../hooks/queries/tracks';
import { formatDay } from '../../locales/formats';
import { t } from '../../locales/translate';
import { jumpTo, useGridStore } from '../../store/gridStore';
import { HomeNotice } from './HomeNotice';
import { TodayBoxes } from './TodayBoxes';

/** Below this width the weekday is shortened, so that the date stays on one line. */
const ROOMY_WIDTH = 340;

const handleFilter = (habitId: string | null) => useGridStore.setState({ habitId, spotlight: null });

export function LifeScreen() {
  const navigation = useNavigation();
  const today = useToday();
  const habits = useHabitList();
  const allTracks = useTracks();
  const milestones = useMilestones();

  const { years, currentAge, birth, lastDay } = useLifeYears();
  const { habitId, spotlight, isZoomedOut, anchor, jumps } = useGridStore();
  const width = usePageWidth();
  const isCramped = width / useTextScale() < ROOMY_WIDTH;
  const [height, measured] = useMeasuredHeight();

  const chosen = allTracks.find((track) => track.habit.id === habitId);
  const doneColor = chosen?.habit.color;
  const content = useMemo(
    () => ({
      years,
      today,
      milestones,
      doneColor,
      tracks: chosen ? [chosen] : allTracks,
      isLit: spotlight?.includes,
    }),
    [years, today, milestones, doneColor, chosen, allTracks, spotlight],
  );

  const handleOpenDay = useCallback((day: Day) => navigation.navigate('Day', { day }), [navigation]);

  const view = { content, width, height, currentAge };
  return (
    <Page
      scroll={false}
      title={formatDay(today, isCramped ? 'shortWeekdayDayMonth' : 'weekdayDayMonth')}
      subtitle={
        today < birth
          ? undefined
          : t('life.dayOfLife', { day: today - birth + 1, total: lastDay - birth + 1 })
      }
      actions={
        <>
          <IconButton
            icon="corner-down-right"
            label={t('life.jump')}
            onPress={() => navigation.navigate('Jump')}
          />
          <IconButton
            icon={isZoomedOut ? 'zoom-in' : 'zoom-out'}
            label={t(isZoomedOut ? 'life.zoomIn' : 'life.zoomOut')}
            onPress={() => useGridStore.setState({ isZoomedOut: !isZoomedOut, anchor: null })}
          />
        </>
      }
    >
      <TodayBoxes />
      <HomeNotice />
      {(habits.length > 1 || chosen || spotlight) && (
        <GridFilter
          habits={habits}
          habitId={chosen ? habitId : null}
          spotlight={spotlight?.label}
          onChange={handleFilter}
        />
      )}
      <View {...measured} style={styles.grid}>
        {height > 0 &&
          (isZoomedOut ? (
            <LifeOverview {...view} onOpenYear={(age) => jumpTo(years[age]!.first)} />
          ) : (
            <LifeGrid
              key={`${jumps} ${birth} ${currentAge} ${width}`}
              {...view}
              anchorAge={anchor === null ? currentAge : yearsSince(birth, anchor)}
              onOpenDay={handleOpenDay}
              onBackToToday={() => jumpTo(null)}
            />
          ))}
      </View>
      <GridLegend doneColor={doneColor} hasMilestones={milestones.length > 0} />
    </Page>
  );
}

const styles = StyleSheet.create({
  grid: { flex: 1, overflow: 'hidden' },
});
