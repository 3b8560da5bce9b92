// A habit's streak, recent rate and total.
import { RATE_DAYS, recentRate, toCivil, totalCheckOffs, type Track } from '@life-calendar/domain';
import { StyleSheet } from 'react-native';
import { space } from '../../constants/theme';
import { outOf } from '../../locales/findings/phrases';
import { dated, formatRate } from '../../locales/formats';
import { formatNumber } from '../../locales/region';
import { t } from '../../locales/translate';
import { Line } from '../common/layout/Line';
import { FigureTile } from '../insights/FigureTile';

export function HabitFigures({ track }: { track: Track }) {
  const { streak, today, start } = track;
  const rate = recentRate([track], today, RATE_DAYS);
  return (
    <Line wrap style={styles.figures}>
      <FigureTile
        compact
        label={t('habits.page.streak')}
        figure={formatNumber(streak.current)}
        detail={t('habits.best', { count: streak.best })}
      />
      <FigureTile
        compact
        label={t('insights.lastDays', { count: RATE_DAYS })}
        figure={formatRate(rate)}
        detail={rate.due > 0 ? outOf(rate) : t('insights.nothingDue')}
      />
      <FigureTile
        compact
        label={t('habits.page.total')}
        figure={formatNumber(totalCheckOffs(track))}
        detail={t('habits.page.since', {
          date: toCivil(start).year === toCivil(today).year ? dated(start, today) : `${toCivil(start).year}`,
        })}
      />
    </Line>
  );
}

const styles = StyleSheet.create({ figures: { rowGap: space.sm } });
