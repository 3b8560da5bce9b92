// What an import adds, its last years as dots, and what it leaves out.
import { lifeYears, rateBetween, rowShape } from '@life-calendar/domain';
import type { FileHistory, ImportPlan, ImportTarget } from '@life-calendar/importers';
import { View } from 'react-native';
import { space } from '../../constants/theme';
import { formatFacts } from '../../locales/formats';
import { importNotes, importSummary } from '../../locales/importWords';
import { yearSpan } from '../../locales/lifeWords';
import { t } from '../../locales/translate';
import { AppText } from '../common/content/AppText';
import { Card } from '../common/layout/Card';
import { usePageWidth } from '../common/layout/Page';
import { dotCodes } from '../life/dots';
import { YearDots } from '../life/YearDots';

interface ImportSummaryProps {
  history: FileHistory;
  plan: ImportPlan;
  target: ImportTarget;
}

const SHOWN_YEARS = 2;

export function ImportSummary({ history, plan, target: { birth, today, weekStart } }: ImportSummaryProps) {
  const shape = rowShape(usePageWidth() - 2 * (space.lg + 1), weekStart);
  const tracks = plan.habits.flatMap(({ isChosen, track }) => (isChosen ? track : []));
  const years = lifeYears(birth, 0, today).filter(
    ({ first, last }) => rateBetween(tracks, first, last).done > 0,
  );
  return (
    <Card testID="import-summary">
      <AppText role="status" variant="strong">
        {importSummary(plan)}
      </AppText>
      {years.slice(-SHOWN_YEARS).map((year) => (
        <View key={year.age} accessible role="img" aria-label={t('imports.grid', { age: year.age })}>
          <AppText variant="caption" tone="caption">
            {formatFacts(t('life.age', { age: year.age }), yearSpan(year))}
          </AppText>
          <YearDots year={year} shape={shape} codes={dotCodes(tracks, year, today)} doneColor={undefined} />
        </View>
      ))}
      {importNotes(history, plan).map((note) => (
        <AppText key={note} variant="small" tone="secondary">
          {note}
        </AppText>
      ))}
    </Card>
  );
}
