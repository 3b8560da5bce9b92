// The scrolling list of years, drawn only where it is seen.
import { rateBetween, type Day } from '@life-calendar/domain';
import { memo, useDeferredValue, useLayoutEffect, useMemo, useRef, useState } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';
import { useTextScale } from '../../constants/textScale';
import { radius, space } from '../../constants/theme';
import { t } from '../../locales/translate';
import { Button } from '../common/controls/Button';
import { dotCodes } from './dots';
import type { GridContent } from './gridContent';
import { dotOffset, fullHeightOf, gridRows, openingOffset, rowHolding, type GridRow } from './gridRows';
import { RESERVE, useDrawnOffset } from './useDrawnOffset';
import { YearRow } from './YearRow';

interface LifeGridProps {
  content: GridContent;
  width: number;
  height: number;
  /** The day that the grid opens on. */
  anchor: Day;
  isAnchorMarked: boolean;
  onOpenDay: (day: Day) => void;
  onBackToToday: () => void;
}

interface YearItemProps extends Pick<LifeGridProps, 'content' | 'onOpenDay'>, GridRow {
  markedDay: Day | undefined;
  /** Only one year is, or the tab bar would be a lifetime of presses away. */
  isTabStop: boolean;
}

const SCROLL_REPORT_MS = 50;
/** Reduces a year to plain values, by which YearRow knows whether it has changed. */
const YearItem = memo(function YearItem({ content, year, ...row }: YearItemProps) {
  const { tracks, today, tints, doneColor, isLit } = content;
  const codes = dotCodes(tracks, year, today, isLit);
  return (
    <YearRow
      {...row}
      {...rateBetween(tracks, year.first, year.last)}
      {...{ year, codes, today, tints, doneColor }}
    />
  );
});

const BackToToday = memo(function BackToToday({ onPress }: { onPress: () => void }) {
  return (
    <View pointerEvents="box-none" style={styles.floating}>
      <Button icon="crosshair" label={t('life.backToToday')} onPress={onPress} style={styles.back} />
    </View>
  );
});

// Not a FlatList: one that opens part-way down stays blank when it is then scrolled straight to the top.
export function LifeGrid({
  content,
  width,
  height,
  anchor,
  isAnchorMarked,
  onOpenDay,
  onBackToToday,
}: LifeGridProps) {
  const { years, currentAge, milestones, today } = content;
  const textScale = useTextScale();
  const rows = useMemo(
    () => gridRows({ years, currentAge, milestones }, width, textScale),
    [years, currentAge, milestones, width, textScale],
  );
  const anchorRow = rowHolding(rows, anchor);
  const opening = openingOffset(rows, anchor, height);

  // Null until the user scrolls. Till then the anchor is kept in view, whatever changes size around the grid.
  const scrolledTo = useRef<number | null>(null);
  const scroller = useRef<ScrollView>(null);
  const [firstOffset] = useState({ x: 0, y: opening });
  // A browser ignores contentOffset, and cannot scroll a hidden screen, so the place is set again once it is laid out.
  const handleLayout = () =>
    scroller.current?.scrollTo({ y: scrolledTo.current ?? opening, animated: false });
  useLayoutEffect(handleLayout, [opening]);

  const isTodayOutAt = (offset: number) =>
    Math.abs(dotOffset(rows, today) - offset - height / 2) > height / 2;
  const [drawnOffset, followScroll] = useDrawnOffset(opening);
  const [isTodayOut, setTodayOut] = useState(() => isTodayOutAt(opening));

  function handleScroll(offset: number) {
    if (scrolledTo.current !== null || Math.abs(offset - opening) > 1) scrolledTo.current = offset;
    followScroll(offset);
    // Even an unchanged value would interrupt the rows that are being drawn.
    if (isTodayOutAt(offset) !== isTodayOut) setTodayOut(!isTodayOut);
  }

  function handleResize() {
    handleLayout();
    handleScroll(scrolledTo.current ?? opening);
  }

  const reserve = useDeferredValue(RESERVE, anchorRow.height);
  // The anchor stays, because it holds the keyboard's focus while the keys scroll.
  const isDrawn = (row: GridRow) =>
    row === anchorRow ||
    (row.top + row.height > drawnOffset - reserve && row.top < drawnOffset + height + reserve);
  return (
    <>
      <ScrollView
        ref={scroller}
        testID="life-grid"
        contentOffset={firstOffset}
        contentContainerStyle={{ height: fullHeightOf(rows) }}
        scrollEventThrottle={SCROLL_REPORT_MS}
        showsVerticalScrollIndicator={false}
        onLayout={handleResize}
        onScroll={({ nativeEvent }) =>
          nativeEvent.layoutMeasurement.height > 0 && handleScroll(nativeEvent.contentOffset.y)
        }
      >
        {rows.filter(isDrawn).map((row) => (
          <YearItem
            key={row.year.age}
            {...row}
            {...{ content, onOpenDay }}
            markedDay={isAnchorMarked && row === anchorRow ? anchor : undefined}
            isTabStop={row === anchorRow}
          />
        ))}
      </ScrollView>
      {isTodayOut && <BackToToday onPress={onBackToToday} />}
    </>
  );
}

const styles = StyleSheet.create({
  floating: { position: 'absolute', left: 0, right: 0, bottom: space.sm, alignItems: 'center' },
  back: { borderRadius: radius.pill },
});
