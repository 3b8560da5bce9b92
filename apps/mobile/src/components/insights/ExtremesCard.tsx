// The best and the worst habit by rate. A tie names every habit in it.
import { percentOf } from '@life-calendar/domain';
import type { Extremes, RatedHabit } from '@life-calendar/insights';
import { useColors } from '../../constants/theme';
import { formatFacts, formatList, formatRate } from '../../locales/formats';
import { t } from '../../locales/translate';
import { AppText } from '../common/content/AppText';
import { Card } from '../common/layout/Card';
import { LabelledBar } from './LabelledBar';

interface ExtremesCardProps {
  extremes: Extremes | null;
  days: number;
}

export function ExtremesCard({ extremes, days }: ExtremesCardProps) {
  const { tones } = useColors();
  const barOf = (end: 'best' | 'worst', habits: RatedHabit[]) => {
    if (!habits[0]) return null;
    const label = t(`insights.extremes.${extremes?.worst.length === 0 ? 'allTied' : end}`);
    const isTie = habits.length > 1 && extremes?.worst.length !== 0;
    return (
      <LabelledBar
        label={formatFacts(
          isTie ? t('insights.extremes.tied', { label }) : label,
          formatList(habits.map(({ track }) => track.habit.name)),
        )}
        figure={formatRate(habits[0].rate)}
        percent={percentOf(habits[0].rate) ?? 0}
        color={end === 'best' ? tones.green : tones.orange}
      />
    );
  };
  return (
    <Card>
      <AppText variant="small" tone="caption">
        {t(extremes ? 'insights.lastDays' : 'insights.extremes.tooFew', { count: days })}
      </AppText>
      {extremes && barOf('best', extremes.best)}
      {extremes && barOf('worst', extremes.worst)}
    </Card>
  );
}
