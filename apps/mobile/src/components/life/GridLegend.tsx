// What the dots mean.
import { BANDS, type Band } from '@life-calendar/domain';
import { memo } from 'react';
import { StyleSheet, View, type ViewStyle } from 'react-native';
import { radius, space, useColors } from '../../constants/theme';
import { t } from '../../locales/translate';
import { AppText } from '../common/content/AppText';
import { Line } from '../common/layout/Line';
import { dotScale } from './dots';

interface GridLegendProps {
  /** The habit's colour, when the grid shows one habit. */
  doneColor: string | undefined;
  hasMilestones: boolean;
}

const DIAMETER = 10;

export const GridLegend = memo(function GridLegend({ doneColor, hasMilestones }: GridLegendProps) {
  const { dots } = useColors();
  const dot = (band: Band, backgroundColor = dots[band]): ViewStyle => {
    const size = DIAMETER * dotScale(band);
    return { width: size, height: size, borderRadius: radius.pill, backgroundColor };
  };
  const keys: [string, ViewStyle][] = doneColor
    ? [
        [t('life.legend.neutral'), dot('neutral')],
        [t('life.legend.missed'), dot('zero')],
        [t('life.legend.done'), dot('full', doneColor)],
      ]
    : BANDS.map((band) => [t(`life.legend.${band}`), dot(band)]);
  if (hasMilestones)
    keys.push([t('life.legend.milestone'), { ...styles.diamond, backgroundColor: dots.milestone }]);

  return (
    <Line wrap style={styles.legend}>
      {keys.map(([label, look]) => (
        <Line key={label} gap="xs">
          <View style={look} />
          <AppText variant="caption" tone="caption" maxScale={1.3}>
            {label}
          </AppText>
        </Line>
      ))}
    </Line>
  );
});

const styles = StyleSheet.create({
  legend: { justifyContent: 'center', padding: space.sm },
  diamond: { width: space.sm, height: space.sm, transform: [{ rotate: '45deg' }] },
});
