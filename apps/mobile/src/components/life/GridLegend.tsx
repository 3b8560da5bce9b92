// What the dots mean.
import { BANDS, type Band } from '@life-calendar/domain';
import { memo } from 'react';
import { View } from 'react-native';
import { radius, useColors } from '../../constants/theme';
import { t } from '../../locales/translate';
import { AppText } from '../common/content/AppText';
import { Line } from '../common/layout/Line';
import { dotScale, paletteOf } from './dots';

const DIAMETER = 10;

/** `doneColor` is the habit's colour, when the grid shows one habit. */
export const GridLegend = memo(function GridLegend({ doneColor }: { doneColor: string | undefined }) {
  const palette = paletteOf(useColors(), doneColor);
  const bands: Band[] = doneColor ? ['zero', 'full'] : BANDS.slice(1);
  const word = (key: 'zero' | 'full' | 'missed' | 'done') => (
    <AppText variant="caption" tone="caption" maxScale={1}>
      {t(`life.legend.${key}`)}
    </AppText>
  );
  return (
    <Line
      accessible
      role="img"
      aria-label={t(doneColor ? 'life.legend.spokenHabit' : 'life.legend.spoken')}
      gap="xs"
    >
      {word(doneColor ? 'missed' : 'zero')}
      {bands.map((band) => (
        <View
          key={band}
          style={{
            width: DIAMETER * dotScale(band),
            aspectRatio: 1,
            borderRadius: radius.pill,
            backgroundColor: palette[band],
          }}
        />
      ))}
      {word(doneColor ? 'done' : 'full')}
    </Line>
  );
});
