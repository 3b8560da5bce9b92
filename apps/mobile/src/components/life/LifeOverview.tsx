// The whole life on one screen: a thin line for each year, a sliver for each day.
import { StyleSheet, type GestureResponderEvent } from 'react-native';
import Svg, { Circle, G, Path, Text } from 'react-native-svg';
import { font, opacity, space, useColors } from '../../constants/theme';
import { t } from '../../locales/translate';
import { pressPoint } from '../common/controls/input';
import { Tappable } from '../common/controls/Tappable';
import { dotCodes, dotScale, lookOf } from './dots';
import type { GridContent } from './LifeGrid';

interface LifeOverviewProps {
  content: GridContent;
  width: number;
  height: number;
  currentAge: number;
  onOpenYear: (age: number) => void;
}

const LABEL_WIDTH = 26;
const LABEL_SIZE = 11;
const MARGIN = space.sm;
const LONGEST_YEAR = 366;

/** For each code, a path with one stroke for each run of days that look alike. */
function runPaths(
  { years, tracks, today, isLit }: GridContent,
  xOf: (days: number) => number,
  yOf: (age: number) => number,
) {
  const paths: (string | undefined)[] = [];
  for (const year of years) {
    const codes = dotCodes(tracks, year, today, isLit);
    const y = yOf(year.age).toFixed(1);
    for (let start = 0, end = 1; start < codes.length; end++) {
      if (codes[end] === codes[start]) continue;
      const code = codes.charCodeAt(start);
      paths[code] = `${paths[code] ?? ''}M${xOf(start).toFixed(1)} ${y}H${xOf(end).toFixed(1)}`;
      start = end;
    }
  }
  return paths;
}

export function LifeOverview({ content, width, height, currentAge, onOpenYear }: LifeOverviewProps) {
  const { years, today, doneColor } = content;
  const colors = useColors();
  const pitch = (height - 2 * MARGIN) / years.length;
  const xOf = (days: number) => LABEL_WIDTH + (days * (width - LABEL_WIDTH - MARGIN)) / LONGEST_YEAR;
  const yOf = (age: number) => MARGIN + (age + 0.5) * pitch;
  // The lived years carry this view, so they are a step darker than a dot with nothing due.
  const palette = {
    ...colors.dots,
    neutral: colors.tones.grey,
    future: colors.tones.grey,
    full: doneColor ?? colors.dots.full,
  };

  function handlePress(event: GestureResponderEvent) {
    const point = pressPoint(event);
    onOpenYear(
      point ? Math.max(0, Math.min(years.length - 1, Math.floor((point.y - MARGIN) / pitch))) : currentAge,
    );
  }

  return (
    <Tappable
      testID="life-overview"
      label={t('life.overview', { count: years.length })}
      onPress={handlePress}
      onAccessibilityTap={() => onOpenYear(currentAge)}
      style={styles.overview}
    >
      <Svg aria-hidden pointerEvents="none" width={width} height={height}>
        {runPaths(content, xOf, yOf).map((path, code) => {
          const { look, isDimmed } = lookOf(code);
          const strokeWidth = pitch * (look === 'future' ? 0.14 : 0.78 * dotScale(look));
          return (
            <Path
              key={code}
              d={path}
              stroke={palette[look]}
              strokeWidth={strokeWidth}
              strokeOpacity={isDimmed ? opacity.dimmed : 1}
            />
          );
        })}
        <G fill={colors.caption} fontFamily={font.medium} fontSize={LABEL_SIZE}>
          {years
            .filter(({ age }) => age % 10 === 0)
            .map(({ age }) => (
              <Text key={age} x={0} y={yOf(age) + LABEL_SIZE * 0.35}>
                {age}
              </Text>
            ))}
        </G>
        <Circle
          cx={xOf(today - years[currentAge]!.first)}
          cy={yOf(currentAge)}
          r={6}
          fill="none"
          stroke={colors.accent}
          strokeWidth={2}
        />
      </Svg>
    </Tappable>
  );
}

const styles = StyleSheet.create({ overview: { marginHorizontal: space.lg } });
