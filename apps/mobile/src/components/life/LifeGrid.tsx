// The scrolling list of years, drawn only where it is seen.
import {
  milestoneDays,
  rateBetween,
  type Day,
  type LifeYear,
  type Milestone,
  type Track,
} from '@life-calendar/domain';
import { memo, startTransition, useDeferredValue, useLayoutEffect, useMemo, useRef, useState } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';
import { useTextScale } from '../../constants/textScale';
import { radius, space } from '../../constants/theme';
import { currentRegion } from '../../locales/region';
import { t } from '../../locales/translate';
import { Button } from '../common/controls/Button';
import { dotCodes } from './dots';
import { rowMetrics, type RowMetrics } from './rowMetrics';
import { YearRow } from './YearRow';

/** What both views of the grid are drawn from. */
export interface GridContent {
  years: readonly LifeYear[];
  today: Day;
  tracks: readonly Track[];
  milestones: readonly Milestone[];
  doneColor: string | undefined;
  isLit: ((day: Day) => boolean) | undefined;
}

interface LifeGridProps {
  content: GridContent;
  width: number;
  height: number;
  /** The year that the grid opens on. */
  anchorAge: number;
  currentAge: number;
  onOpenDay: (day: Day) => void;
  onBackToToday: () => void;
}

interface YearItemProps extends Pick<LifeGridProps, 'content' | 'onOpenDay'> {
  year: LifeYear;
  top: number;
  metrics: RowMetrics;
  /** Only one year is, or the tab bar would be a lifetime of presses away. */
  isTabStop: boolean;
}

const SCROLL_REPORT_MS = 100;

/** Reduces a year to plain values, by which YearRow knows whether it has changed. */
const YearItem = memo(function YearItem({ content, year, ...row }: YearItemProps) {
  const { tracks, today, milestones, doneColor, isLit } = content;
  const marked = useMemo(() => milestoneDays(milestones, year.first, year.last), [milestones, year]);
  const codes = dotCodes(tracks, year, today, isLit);
  const rate = rateBetween(tracks, year.first, year.last);
  return <YearRow {...row} {...rate} {...{ year, codes, today, doneColor }} milestoneDays={marked} />;
});

const BackToToday = memo(function BackToToday({ onPress }: { onPress: () => void }) {
  return (
    <View pointerEvents="box-none" style={styles.floating}>
      <Button icon="crosshair" label={t('life.backToToday')} onPress={onPress} style={styles.back} />
    </View>
  );
});

// Not a FlatList: one that opens part-way down stays blank when it is then scrolled straight to the top.
export function LifeGrid(props: LifeGridProps) {
  const { content, width, height, anchorAge, currentAge, onOpenDay, onBackToToday } = props;
  const textScale = useTextScale();
  const { small, large } = useMemo(
    () => rowMetrics(width, currentRegion().firstWeekday, textScale),
    [width, textScale],
  );
  const metricsOf = (age: number) => (age === currentAge ? large : small);
  const offsetOf = (age: number) => age * small.height + (age > currentAge ? large.height - small.height : 0);
  const fullHeight = offsetOf(content.years.length);

  // The anchor is near the middle, under whole rows.
  const rowsAbove = Math.max(0, Math.round((height - metricsOf(anchorAge).height) / 2 / small.height - 0.25));
  const [opening] = useState({
    x: 0,
    y: Math.max(0, Math.min(offsetOf(anchorAge - rowsAbove), fullHeight - height)),
  });
  const scroller = useRef<ScrollView>(null);
  const position = useRef(opening.y);
  // A browser ignores contentOffset, and cannot scroll a hidden screen, so the place is set again once it is laid out.
  const handleLayout = () => scroller.current?.scrollTo({ y: position.current, animated: false });
  useLayoutEffect(handleLayout, []);

  // Rounded to a row, so that scrolling redraws only when one comes or goes.
  const roundToRow = (offset: number) => Math.floor(offset / small.height) * small.height;
  const [scrolled, setScrolled] = useState(roundToRow(opening.y));
  // As a transition, new rows are drawn in slices between frames.
  function handleScroll(offset: number) {
    position.current = offset;
    startTransition(() => setScrolled(roundToRow(offset)));
  }
  // Two screens' worth is kept ready on each side, from just after the first paint.
  const reserve = useDeferredValue(2 * height, 0);
  const isNear = (age: number) =>
    offsetOf(age + 1) > scrolled - reserve && offsetOf(age) < scrolled + small.height + height + reserve;
  // The anchor stays, because it holds the keyboard's focus while the keys scroll.
  const drawn = content.years.filter(({ age }) => isNear(age) || age === anchorAge);
  const isAway =
    offsetOf(currentAge + 1) - small.height < scrolled || offsetOf(currentAge) > scrolled + height;

  return (
    <>
      <ScrollView
        ref={scroller}
        testID="life-grid"
        contentOffset={opening}
        onLayout={handleLayout}
        contentContainerStyle={{ height: fullHeight }}
        scrollEventThrottle={SCROLL_REPORT_MS}
        showsVerticalScrollIndicator={false}
        onScroll={({ nativeEvent }) => handleScroll(nativeEvent.contentOffset.y)}
      >
        {drawn.map((year) => (
          <YearItem
            key={year.age}
            {...{ content, year, onOpenDay }}
            top={offsetOf(year.age)}
            metrics={metricsOf(year.age)}
            isTabStop={year.age === anchorAge}
          />
        ))}
      </ScrollView>
      {isAway && <BackToToday onPress={onBackToToday} />}
    </>
  );
}

const styles = StyleSheet.create({
  floating: { position: 'absolute', left: 0, right: 0, bottom: space.sm, alignItems: 'center' },
  back: { borderRadius: radius.pill },
});
