// Each year of life: its rate, best habit, longest streak and moments.
import { shareOf, type History } from '@life-calendar/domain';
import { yearSummaries } from '@life-calendar/insights';
import { memo } from 'react';
import { useColors } from '../../constants/theme';
import { yearWords } from '../../locales/findings/reviewWords';
import { AppText } from '../common/content/AppText';
import { Card } from '../common/layout/Card';
import { LabelledBar } from './LabelledBar';

export const YearCards = memo(function YearCards({ history }: { history: History }) {
  const { accentBright } = useColors();
  return yearSummaries(history).map((year) => {
    const { label, figure, lines } = yearWords(year, history.today);
    return (
      <Card key={year.age} testID="year-card">
        <LabelledBar label={label} figure={figure} percent={100 * shareOf(year)} color={accentBright} />
        {lines.map((line) => (
          <AppText key={line} variant="small" tone="secondary">
            {line}
          </AppText>
        ))}
      </Card>
    );
  });
});
