// The whole life on a sheet of A4.
import type { Ref } from 'react';
import Svg, { G, Rect, Text } from 'react-native-svg';
import { font, PRINT_COLORS } from '../../constants/theme';
import { formatDay, formatFacts } from '../../locales/formats';
import { describeLived } from '../../locales/lifeWords';
import { t } from '../../locales/translate';
import type { GridContent } from '../life/gridContent';
import { LifeDrawing } from './LifeDrawing';

interface LifePosterProps {
  content: GridContent;
  showsNames: boolean;
  /** On screen. */
  width: number;
  ref: Ref<Svg>;
}

/** In printer's points. */
const PAPER = { width: 595, height: 842, margin: 42, header: 52, footer: 14 };

export function LifePoster({ content, showsNames, width, ref }: LifePosterProps) {
  const { years, today } = content;
  const { margin, header, footer } = PAPER;
  const colors = PRINT_COLORS;
  const inner = { width: PAPER.width - 2 * margin, height: PAPER.height - 2 * margin - header - footer };
  return (
    <Svg
      ref={ref}
      width={width}
      height={(width * PAPER.height) / PAPER.width}
      viewBox={`0 0 ${PAPER.width} ${PAPER.height}`}
      preserveAspectRatio="none"
    >
      <Rect width={PAPER.width} height={PAPER.height} fill={colors.page} />
      <G transform={`translate(${margin} ${margin})`} fontFamily={font.medium} fill={colors.caption}>
        <Text y={20} fontFamily={font.bold} fontSize={26} fill={colors.text}>
          {t('life.picture.heading')}
        </Text>
        <Text y={40} fontSize={11}>
          {formatFacts(describeLived(years, today), formatDay(today))}
        </Text>
        <G transform={`translate(0 ${header})`}>
          <LifeDrawing {...{ content, colors, showsNames }} {...inner} fontSize={9} />
        </G>
        <Text y={header + inner.height + footer} fontSize={9}>
          {t('life.picture.key')}
        </Text>
      </G>
    </Svg>
  );
}
