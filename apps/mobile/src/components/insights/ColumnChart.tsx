// Percentages as columns, over weekdays, hours or dates, with some of them marked.
import type { Day } from '@life-calendar/domain';
import type { ColumnsChart } from '@life-calendar/insights';
import { View } from 'react-native';
import { radius, space, themedStyles } from '../../constants/theme';
import { timeOf } from '../../locales/findings/phrases';
import { dated, weekdayName, weekOrder } from '../../locales/formats';
import { t } from '../../locales/translate';
import { AppText } from '../common/content/AppText';
import { Line } from '../common/layout/Line';
import { spokenChart } from './spokenChart';

interface ColumnChartProps {
  chart: ColumnsChart;
  color: string;
  today: Day;
}

const HEIGHT = 56;
const STUB = 3;
const MAX_SCALE = 1.1;
const HOUR_TICKS = [0, 6, 12, 18];

export function ColumnChart({ chart, color, today }: ColumnChartProps) {
  const styles = useStyles();
  const { axis } = chart;
  const isWeek = axis === 'weekday';
  const columns = isWeek ? weekOrder().map((weekday) => chart.columns[weekday]!) : chart.columns;
  const tallest = axis === 'hour' ? Math.max(1, ...columns.map(({ percent }) => percent ?? 0)) : 100;
  const labelOf = (at: number) =>
    isWeek ? weekdayName(at) : axis === 'hour' ? timeOf(at * 60) : dated(at, today);
  const spoken = columns
    .filter(({ percent }) => axis !== 'hour' || percent !== 0)
    .map(({ at, percent }) => ({
      label: axis === 'week' ? t('insights.charts.from', { day: labelOf(at) }) : labelOf(at),
      percent,
    }));
  const caption = (text: string, style?: object) => (
    <AppText key={text} variant="caption" tone="caption" maxScale={MAX_SCALE} style={style}>
      {text}
    </AppText>
  );
  return (
    <View accessible role="img" aria-label={spokenChart(spoken)} style={styles.chart}>
      <View style={[styles.columns, isWeek && styles.spaced]}>
        {columns.map(({ at, percent, marked }) => (
          <View key={at} style={styles.slot}>
            {isWeek && caption(percent === null ? t('common.dash') : t('common.percent', { percent }))}
            <View
              style={[
                styles.column,
                { height: percent === null ? 0 : Math.max(STUB, (HEIGHT * percent) / tallest) },
                marked && { backgroundColor: color },
              ]}
            />
            {isWeek && caption(weekdayName(at, 'letter'))}
          </View>
        ))}
      </View>
      {axis === 'hour' && <Line>{HOUR_TICKS.map((hour) => caption(labelOf(hour), styles.tick))}</Line>}
      {(axis === 'day' || axis === 'week') && (
        <Line style={styles.ends}>
          {caption(labelOf(columns[0]!.at))}
          {caption(t('insights.charts.now'))}
        </Line>
      )}
    </View>
  );
}

const useStyles = themedStyles((colors) => ({
  chart: { gap: space.xs, paddingVertical: space.xs },
  columns: { flexDirection: 'row', alignItems: 'flex-end', gap: 2, minHeight: HEIGHT },
  spaced: { gap: 0 },
  slot: { flex: 1, alignItems: 'center', gap: space.xs },
  column: { width: '100%', maxWidth: 28, borderRadius: radius.xs, backgroundColor: colors.tones.grey },
  tick: { flex: 1 },
  ends: { justifyContent: 'space-between' },
}));
