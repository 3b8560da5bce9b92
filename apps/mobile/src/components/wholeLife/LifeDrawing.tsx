// The whole life, as SVG. The screen and the picture both draw this.
import { firstOccurrences } from '@life-calendar/domain';
import { Circle, G, Path, Text } from 'react-native-svg';
import { font, type Colors } from '../../constants/theme';
import { DotLayers } from '../life/DotLayers';
import { diamondAt, paletteOf, tintColorOf } from '../life/dots';
import type { GridContent } from '../life/gridContent';
import { lifeLabels, type LifeLabel } from './lifeLabels';
import { chapterPath, lifeSheet, weekPaths } from './lifeSheet';

interface LifeDrawingProps {
  content: GridContent;
  colors: Colors;
  width: number;
  height: number;
  fontSize: number;
  showsNames: boolean;
}

/** The least width of the column of labels, in ems. */
const LABEL_EMS = { withNames: 10.5, without: 6.8 };
const LEADER = 10;
const LINE_EMS = 1.3;
/** From the middle of a line down to its baseline. */
const BASELINE_EMS = 0.35;
/** The alpha of a habit's colour for a week that was partly done. */
const PARTLY = { light: '66', medium: 'AA' };

export function LifeDrawing({ content, colors, width, height, fontSize, showsNames }: LifeDrawingProps) {
  const { years, today, milestones, tints, doneColor } = content;
  const birth = years[0]!.first;
  const moments = firstOccurrences(milestones, birth, years.at(-1)!.last);
  const named = showsNames ? moments : [];
  const sheet = lifeSheet(
    years,
    width,
    height,
    named.length > 0 ? Math.max(fontSize * LABEL_EMS.withNames, width / 4) : fontSize * LABEL_EMS.without,
  );
  const { cell, right, centreOf, centreOfDay } = sheet;
  const diameter = 0.84 * Math.min(cell.x, cell.y);
  const dots = paletteOf(colors, doneColor);
  const ofOneHabit = doneColor && {
    light: dots.full + PARTLY.light,
    medium: dots.full + PARTLY.medium,
    neutral: colors.tones.grey,
  };
  const now = centreOfDay(today);
  const line = LINE_EMS * fontSize;
  const labels = lifeLabels(content, named, sheet, {
    ems: (width - right - LEADER) / fontSize,
    line,
    height,
  });
  const inks = { year: colors.caption, moment: colors.secondary, today: colors.accent };
  const leadersOf = (wanted: LifeLabel['kind']) =>
    labels
      .map(({ kind, from, y }) =>
        kind === wanted ? `M${from.x} ${from.y}H${right + 1}L${right + LEADER - 2} ${y}` : '',
      )
      .join('');

  return (
    <G fontFamily={font.medium} fontSize={fontSize}>
      {tints.map((tint) => (
        <Path key={tint.from} d={chapterPath(years, sheet, tint)} fill={tintColorOf(colors, tint)} />
      ))}
      <DotLayers
        paths={weekPaths(content, sheet)}
        palette={{ ...dots, neutral: dots.lived, ...ofOneHabit }}
        diameter={diameter}
        ground={colors.page}
      />
      <Path
        d={leadersOf('moment')}
        fill="none"
        stroke={dots.milestone}
        strokeWidth={0.7}
        strokeOpacity={0.75}
      />
      <Path d={leadersOf('today')} fill="none" stroke={colors.accent} strokeWidth={0.7} />
      <Path
        d={moments.map(({ day }) => diamondAt(centreOfDay(day), Math.round(0.6 * diameter + 1.6))).join('')}
        fill={dots.milestone}
        stroke={colors.page}
        strokeWidth={0.8}
      />
      <Circle
        testID="week-ring"
        cx={now.x}
        cy={now.y}
        r={diameter / 2 + 2}
        fill="none"
        stroke={colors.accent}
        strokeWidth={2}
      />
      {years
        .filter(({ age }) => age % 10 === 0)
        .map(({ age }) => (
          <Text
            key={age}
            x={sheet.left - 3}
            y={centreOf(age, 0).y + 10 * BASELINE_EMS}
            textAnchor="end"
            fontSize={10}
            fill={colors.caption}
          >
            {age}
          </Text>
        ))}
      {labels.flatMap(({ kind, y, lines }) =>
        lines.map((text, nth) => (
          <Text
            key={y + nth * line}
            testID="life-label"
            x={right + LEADER}
            y={y + nth * line + BASELINE_EMS * fontSize}
            fill={inks[kind]}
          >
            {text}
          </Text>
        )),
      )}
    </G>
  );
}
