// One year of life. A tap opens the nearest day, and a screen reader hears the year's summary.
import { nearestDay, type Day, type Occurrence, type Rate } from '@life-calendar/domain';
import { memo } from 'react';
import { View, type GestureResponderEvent } from 'react-native';
import { radius, space, themedStyles } from '../../constants/theme';
import { formatRate } from '../../locales/formats';
import { describeYear, yearSpan } from '../../locales/lifeWords';
import { t } from '../../locales/translate';
import { AppText } from '../common/content/AppText';
import { noTabStopProps, pressPoint } from '../common/controls/input';
import { Tappable } from '../common/controls/Tappable';
import { MomentLine } from './MomentLine';
import { CARD_INSET, HEADING_MAX_SCALE, type RowMetrics } from './rowMetrics';
import { YearDots, type YearDotsProps } from './YearDots';

interface YearRowProps extends Omit<YearDotsProps, 'shape'>, Rate {
  top: number;
  height: number;
  metrics: RowMetrics;
  moments: readonly Occurrence[];
  today: Day;
  isTabStop: boolean;
  onOpenDay: (day: Day) => void;
}

export const YearRow = memo(function YearRow({
  top,
  height,
  metrics,
  done,
  due,
  today,
  isTabStop,
  onOpenDay,
  ...dots
}: YearRowProps) {
  const { year, moments } = dots;
  const styles = useStyles();
  const isCurrent = year.first <= today && today <= year.last;
  const age = t('life.age', { age: year.age });
  const span = yearSpan(year);
  const rate = due > 0 && t('life.yearDone', { rate: formatRate({ done, due }) });

  const handleOpenYear = () => onOpenDay(isCurrent ? today : year.first);

  function handlePress(event: GestureResponderEvent) {
    const point = pressPoint(event);
    if (!point) return handleOpenYear();
    const { inset } = metrics;
    onOpenDay(
      nearestDay(metrics.shape, year, { x: point.x - inset, y: point.y - inset - metrics.headingHeight }),
    );
  }

  // The content takes no touches, so that a press is measured from the row's own corner.
  return (
    <Tappable
      testID={`year-row-${year.age}`}
      label={describeYear(year, today, { done, due }, moments)}
      onPress={handlePress}
      onAccessibilityTap={handleOpenYear}
      style={[styles.row, { top, height }]}
      {...(!isTabStop && noTabStopProps)}
    >
      <View pointerEvents="none" style={isCurrent && styles.card}>
        <View style={[styles.heading, { height: metrics.headingHeight }]}>
          <AppText variant="smallStrong" maxScale={HEADING_MAX_SCALE}>
            {age}
          </AppText>
          <AppText
            variant="caption"
            tone="caption"
            maxScale={HEADING_MAX_SCALE}
            numberOfLines={1}
            style={styles.span}
          >
            {span}
          </AppText>
          {rate && (
            <AppText variant="caption" tone="caption" maxScale={HEADING_MAX_SCALE}>
              {rate}
            </AppText>
          )}
        </View>
        <YearDots {...dots} shape={metrics.shape} today={isCurrent ? today : undefined} />
        {moments.length > 0 && <MomentLine moments={moments} height={metrics.headingHeight} />}
      </View>
    </Tappable>
  );
});

const useStyles = themedStyles((colors) => ({
  row: { position: 'absolute', left: space.lg, right: space.lg, justifyContent: 'flex-start' },
  card: {
    padding: CARD_INSET - 1,
    borderRadius: radius.md,
    borderWidth: 1,
    borderColor: colors.line,
    backgroundColor: colors.card,
  },
  heading: { flexDirection: 'row', alignItems: 'baseline', gap: space.sm },
  span: { flex: 1 },
}));
