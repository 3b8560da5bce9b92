// The Pro dashboard: weekdays, trend, best and worst, mood, and the years.
import {
  hasQuotaDays,
  RATE_DAYS,
  rateByWeekday,
  recentRate,
  WEEK,
  WEEKDAYS,
  withoutQuotaDays,
} from '@life-calendar/domain';
import {
  extremesOf,
  TREND_WEEKS,
  weekdayColumns,
  weeklyTrend,
  type TrendWeeks,
} from '@life-calendar/insights';
import { useState } from 'react';
import { AppText } from '../../components/common/content/AppText';
import { ChipChoice } from '../../components/common/controls/ChipChoice';
import { Card } from '../../components/common/layout/Card';
import { usePageWidth } from '../../components/common/layout/Page';
import { Section } from '../../components/common/layout/Section';
import { ColumnChart } from '../../components/insights/ColumnChart';
import { ExtremesCard } from '../../components/insights/ExtremesCard';
import { MoodLinkCard } from '../../components/insights/MoodLinkCard';
import { TrendLine } from '../../components/insights/TrendLine';
import { YearCards } from '../../components/insights/YearCards';
import { space, useColors } from '../../constants/theme';
import type { Reading } from '../../hooks/flows/useFindings';
import { outOf } from '../../locales/findings/phrases';
import { formatRate } from '../../locales/formats';
import { t } from '../../locales/translate';

const WEEKDAY_WEEKS = 12;

export function TrendsPart({ reading: { history, moodLink } }: { reading: Reading }) {
  const { tracks, today } = history;
  const { accentBright } = useColors();
  const chartWidth = usePageWidth() - 2 * (space.lg + 1);
  const [weeks, setWeeks] = useState<TrendWeeks>(12);
  const weekdaysFrom = today - WEEK * WEEKDAY_WEEKS + 1;
  const byWeekday = rateByWeekday(tracks.map(withoutQuotaDays), weekdaysFrom, today);
  const hasQuotas = tracks.some((track) => hasQuotaDays(track, weekdaysFrom));
  const overall = recentRate(tracks, today, 7 * weeks);
  return (
    <>
      <Section title={t('insights.trend.title')}>
        <ChipChoice
          label={t('insights.trend.title')}
          options={TREND_WEEKS}
          labelOf={(count) => t('insights.trend.weeks', { count })}
          value={weeks}
          onChange={setWeeks}
        />
        <Card>
          <AppText variant="small" tone="caption">
            {overall.due === 0
              ? t('insights.trend.nothingDue')
              : t('insights.trend.caption', { rate: formatRate(overall), counts: outOf(overall) })}
          </AppText>
          <TrendLine weeks={weeklyTrend(tracks, today, weeks)} width={chartWidth} today={today} />
        </Card>
      </Section>
      <Section title={t('insights.weekdays.title')}>
        <Card>
          <AppText variant="small" tone="caption">
            {t(`insights.weekdays.${hasQuotas ? 'withoutQuotas' : 'caption'}`, { count: WEEKDAY_WEEKS })}
          </AppText>
          <ColumnChart chart={weekdayColumns(byWeekday, WEEKDAYS)} color={accentBright} today={today} />
        </Card>
      </Section>
      <Section title={t('insights.extremes.title')}>
        <ExtremesCard extremes={extremesOf(tracks, today, RATE_DAYS)} days={RATE_DAYS} />
      </Section>
      <Section title={t('insights.mood.title')}>
        <MoodLinkCard link={moodLink} />
      </Section>
      <Section title={t('insights.years.title')}>
        <YearCards history={history} />
      </Section>
    </>
  );
}
