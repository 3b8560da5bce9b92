// One year of life. A tap opens the nearest day, and a screen reader hears the year's summary.
import { nearestDay, toCivil, type Day, type LifeYear } from '@life-calendar/domain';
import { memo } from 'react';
import { View, type GestureResponderEvent } from 'react-native';
import { radius, space, themedStyles } from '../../constants/theme';
import { formatList, formatRate } from '../../locales/formats';
import { t } from '../../locales/translate';
import { AppText } from '../common/content/AppText';
import { noTabStopProps, pressPoint } from '../common/controls/input';
import { Tappable } from '../common/controls/Tappable';
import { CARD_INSET, HEADING_MAX_SCALE, type RowMetrics } from './rowMetrics';
import { YearDots } from './YearDots';

interface YearRowProps {
  year: LifeYear;
  top: number;
  metrics: RowMetrics;
  codes: string;
  done: number;
  due: number;
  milestoneDays: readonly Day[];
  today: Day;
  doneColor: string | undefined;
  isTabStop: boolean;
  onOpenDay: (day: Day) => void;
}

export function yearSpan({ first, last }: LifeYear): string {
  const [from, to] = [`${toCivil(first).year}`, `${toCivil(last).year}`];
  return from === to ? from : t('life.years', { from, to: to.slice(2) });
}

export const YearRow = memo(function YearRow({
  top,
  metrics,
  done,
  due,
  today,
  isTabStop,
  onOpenDay,
  ...dots
}: YearRowProps) {
  const { year, milestoneDays } = dots;
  const styles = useStyles();
  const isCurrent = year.first <= today && today <= year.last;
  const age = t('life.age', { age: year.age });
  const span = yearSpan(year);
  const rate = due > 0 && t('life.yearDone', { rate: formatRate({ done, due }) });

  const summary = [age, span];
  if (isCurrent) summary.push(t('life.summary.current'));
  if (rate) summary.push(rate, t('life.summary.done', { done, due }));
  else summary.push(t(year.first > today ? 'life.summary.ahead' : 'life.summary.nothingDue'));
  if (milestoneDays.length > 0) summary.push(t('life.summary.milestones', { count: milestoneDays.length }));

  const handleOpenYear = () => onOpenDay(isCurrent ? today : year.first);

  function handlePress(event: GestureResponderEvent) {
    const point = pressPoint(event);
    if (!point) return handleOpenYear();
    const inset = isCurrent ? CARD_INSET : 0;
    onOpenDay(
      nearestDay(metrics.shape, year, { x: point.x - inset, y: point.y - inset - metrics.headingHeight }),
    );
  }

  // The content takes no touches, so that a press is measured from the row's own corner.
  return (
    <Tappable
      testID={`year-row-${year.age}`}
      label={formatList(summary)}
      onPress={handlePress}
      onAccessibilityTap={handleOpenYear}
      style={[styles.row, { top, height: metrics.height }]}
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
        <YearDots {...dots} shape={metrics.shape} today={isCurrent ? today : null} />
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
