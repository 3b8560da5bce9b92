// The whole life on one screen. A tap opens the nearest year, and a screen reader hears each year and its moments.
import { firstOccurrences, rateBetween, type LifeYear } from '@life-calendar/domain';
import { memo } from 'react';
import { StyleSheet, View, type GestureResponderEvent } from 'react-native';
import Svg from 'react-native-svg';
import { useTextScale } from '../../constants/textScale';
import { space, useColors } from '../../constants/theme';
import { describeYear } from '../../locales/lifeWords';
import { t } from '../../locales/translate';
import { pressPoint } from '../common/controls/input';
import { Tappable } from '../common/controls/Tappable';
import type { GridContent } from '../life/gridContent';
import { LifeDrawing } from './LifeDrawing';
import { lifeSheet } from './lifeSheet';

interface WholeLifeProps {
  content: GridContent;
  width: number;
  height: number;
  onOpenYear: (year: LifeYear) => void;
}

const LABEL = { size: 11, maxScale: 1.2 };

export const WholeLife = memo(function WholeLife({ content, width, height, onOpenYear }: WholeLifeProps) {
  const { years, currentAge, today, tracks, milestones } = content;
  const colors = useColors();
  const fontSize = LABEL.size * Math.min(useTextScale(), LABEL.maxScale);
  const { top, cell } = lifeSheet(years, width, height, 0);
  const moments = firstOccurrences(milestones, years[0]!.first, years.at(-1)!.last);
  const momentsOf = ({ first, last }: LifeYear) => moments.filter(({ day }) => day >= first && day <= last);

  function handlePress(event: GestureResponderEvent) {
    const point = pressPoint(event);
    const age = point ? Math.floor((point.y - top) / cell.y) : currentAge;
    onOpenYear(years[Math.max(0, age)] ?? years.at(-1)!);
  }

  return (
    <View style={styles.whole}>
      <Tappable
        testID="life-overview"
        label={t('life.overview', { count: years.length })}
        onPress={handlePress}
        onAccessibilityTap={() => onOpenYear(years[currentAge]!)}
      >
        <Svg aria-hidden pointerEvents="none" width={width} height={height}>
          <LifeDrawing showsNames {...{ content, colors, width, height, fontSize }} />
        </Svg>
      </Tappable>
      <View
        role="list"
        aria-label={t('life.yearByYear')}
        pointerEvents="none"
        style={[StyleSheet.absoluteFill, { top }]}
      >
        {years.map((year) => (
          <View
            key={year.age}
            accessible
            role="listitem"
            aria-label={describeYear(
              year,
              today,
              rateBetween(tracks, year.first, year.last),
              momentsOf(year),
            )}
            onAccessibilityTap={() => onOpenYear(year)}
            style={{ height: cell.y }}
          />
        ))}
      </View>
    </View>
  );
});

const styles = StyleSheet.create({ whole: { marginHorizontal: space.lg } });
