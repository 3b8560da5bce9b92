// Weekly rates as a line, broken where nothing was due.
import { percentOf, type Day } from '@life-calendar/domain';
import type { RatedStretch } from '@life-calendar/insights';
import { View } from 'react-native';
import Svg, { Circle, G, Line, Path, Text } from 'react-native-svg';
import { font, typeScale, useColors } from '../../constants/theme';
import { dated } from '../../locales/formats';
import { t } from '../../locales/translate';
import { spokenChart } from './spokenChart';

interface TrendLineProps {
  weeks: readonly RatedStretch[];
  width: number;
  today: Day;
}

const HEIGHT = 200;
const INSET = { left: 42, right: 6, top: 10, bottom: 28 };
const GRIDLINES = [0, 25, 50, 75, 100];
const MAX_DOTTED_WEEKS = 12;

export function TrendLine({ weeks, width, today }: TrendLineProps) {
  const colors = useColors();
  const right = width - INSET.right;
  const xOf = (index: number) => INSET.left + ((right - INSET.left) * index) / (weeks.length - 1);
  const yOf = (percent: number) => INSET.top + (HEIGHT - INSET.top - INSET.bottom) * (1 - percent / 100);
  const points = weeks.map((week) => ({
    label: t('insights.charts.from', { day: dated(week.from, today) }),
    percent: percentOf(week),
  }));
  const isGap = (index: number) => (points[index]?.percent ?? null) === null;
  const path = points
    .map(({ percent }, index) =>
      percent === null ? '' : `${isGap(index - 1) ? 'M' : 'L'}${xOf(index)} ${yOf(percent)}`,
    )
    .join('');
  const isDotted = (index: number) => weeks.length <= MAX_DOTTED_WEEKS || isGap(index + 1);
  const lettering = { fill: colors.caption, fontFamily: font.regular, fontSize: typeScale.caption.size };
  return (
    <View accessible role="img" aria-label={spokenChart(points)}>
      <Svg width={width} height={HEIGHT}>
        {GRIDLINES.map((percent) => (
          <G key={percent} transform={`translate(0 ${yOf(percent)})`}>
            <Line x1={INSET.left} x2={right} stroke={colors.line} strokeDasharray="4 4" />
            <Text {...lettering} x={INSET.left - 8} y={4} textAnchor="end">
              {t('common.percent', { percent })}
            </Text>
          </G>
        ))}
        <Path d={path} fill="none" stroke={colors.accentBright} strokeWidth={3} strokeLinejoin="round" />
        {points.map(
          ({ percent }, index) =>
            percent !== null &&
            isDotted(index) && (
              <Circle key={index} cx={xOf(index)} cy={yOf(percent)} r={4} fill={colors.accentBright} />
            ),
        )}
        <Text {...lettering} x={INSET.left} y={HEIGHT - 4}>
          {dated(weeks[0]!.from, today)}
        </Text>
        <Text {...lettering} x={right} y={HEIGHT - 4} textAnchor="end">
          {t('insights.charts.now')}
        </Text>
      </Svg>
    </View>
  );
}
