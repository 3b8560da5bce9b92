// One year's dots, over its chapters' tints and under its markers and rings.
import {
  dotCentre,
  startOfWeek,
  WEEK,
  type Day,
  type LifeYear,
  type Occurrence,
  type RowShape,
  type Tint,
} from '@life-calendar/domain';
import Svg, { Circle, Path, Rect } from 'react-native-svg';
import { space, useColors } from '../../constants/theme';
import { DotLayers } from './DotLayers';
import { boxAround, diamondAt, discAt, DOT_LOOKS, dotPaths, lookOf, paletteOf, tintColorOf } from './dots';
import { YearAxes } from './YearAxes';

export interface YearDotsProps {
  year: LifeYear;
  shape: RowShape;
  codes: string;
  moments?: readonly Occurrence[];
  tints?: readonly Tint[];
  /** Today, if this year holds it. */
  today?: Day;
  /** The date that Go to opened, if this year holds it. */
  markedDay?: Day;
  /** Replaces the full band's colour when the grid shows one habit. */
  doneColor: string | undefined;
}

/** Rings and markers reach past their cell, and must not be clipped at the row's edge. */
const BLEED = space.xs;

function tintPath(shape: RowShape, year: LifeYear, tint: Tint): string {
  const last = Math.min(tint.to, year.last);
  let path = '';
  for (let day = Math.max(tint.from, year.first); day <= last;) {
    const weekEnd = Math.min(last, startOfWeek(day, shape.firstWeekday) + WEEK - 1);
    path += boxAround(dotCentre(shape, year, day), dotCentre(shape, year, weekEnd), {
      x: shape.pitch,
      y: shape.pitch,
    });
    day = weekEnd + 1;
  }
  return path;
}

export function YearDots({
  year,
  shape,
  codes,
  moments = [],
  tints = [],
  today,
  markedDay,
  doneColor,
}: YearDotsProps) {
  const colors = useColors();
  const ground = today === undefined ? colors.page : colors.card;
  const diameter = shape.pitch * 0.8;
  const paths = dotPaths(codes, shape, year);
  // Among dimmed dots, the misses that are picked out must stand out as much as the check-offs.
  const zero = paths.length > DOT_LOOKS.length ? colors.secondary : colors.dots.zero;
  const shownTints = tints.filter(({ from, to }) => from <= year.last && to >= year.first);
  // The palest dot would vanish on a tint.
  const neutral = shownTints.length > 0 ? colors.tones.grey : colors.dots.neutral;
  const palette = { ...paletteOf(colors, doneColor), zero, neutral };
  const centreOf = (day: Day) => dotCentre(shape, year, day);
  const width = shape.left + shape.columns * shape.pitch + 2 * BLEED;
  const height = shape.height + 2 * BLEED;
  const reach = Math.round(Math.max(shape.pitch * 0.72, 5.5));
  return (
    <Svg
      aria-hidden
      pointerEvents="none"
      width={width}
      height={height}
      viewBox={`${-BLEED} ${-BLEED} ${width} ${height}`}
      fill="none"
      style={{ margin: -BLEED }}
    >
      {today !== undefined && <YearAxes year={year} shape={shape} />}
      {shownTints.map((tint) => (
        <Path key={tint.from} d={tintPath(shape, year, tint)} fill={tintColorOf(colors, tint)} />
      ))}
      <DotLayers {...{ paths, palette, diameter, ground }} />
      {moments.length > 0 && (
        <Path
          d={moments.map(({ day }) => diamondAt(centreOf(day), reach)).join('')}
          fill={colors.dots.milestone}
          stroke={ground}
        />
      )}
      {/* In the large row a marker keeps the day's band at its centre. */}
      {moments
        .filter(({ day }) => today !== undefined && day <= today)
        .map(({ day, milestone }) => (
          <Path
            key={milestone.id}
            d={discAt(centreOf(day))}
            stroke={palette[lookOf(codes.charCodeAt(day - year.first)).look]}
            strokeWidth={diameter * 0.6}
            strokeLinecap="round"
          />
        ))}
      {markedDay !== undefined && (
        <Rect
          testID="marked-day"
          x={centreOf(markedDay).x - reach}
          y={centreOf(markedDay).y - reach}
          width={2 * reach}
          height={2 * reach}
          rx={2}
          stroke={colors.text}
          strokeWidth={2}
        />
      )}
      {today !== undefined && (
        <Circle
          testID="today-ring"
          cx={centreOf(today).x}
          cy={centreOf(today).y}
          r={shape.pitch * 0.62}
          stroke={colors.accent}
          strokeWidth={2}
        />
      )}
    </Svg>
  );
}
