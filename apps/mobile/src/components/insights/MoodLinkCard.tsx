// Mood against completion: the verdict, and the mean mood for each band of the grid.
import { MOODS } from '@life-calendar/domain';
import type { MoodLink } from '@life-calendar/insights';
import { useColors } from '../../constants/theme';
import { meanMood, roughly } from '../../locales/findings/phrases';
import { t } from '../../locales/translate';
import { AppText } from '../common/content/AppText';
import { Card } from '../common/layout/Card';
import { LabelledBar } from './LabelledBar';

function detailOf({ verdict, days, daysNeeded, correlation }: MoodLink): string {
  if (verdict === 'tooFew') return t('insights.mood.tooFewHint', { have: days, need: daysNeeded });
  if (correlation === null) return t('insights.mood.flat', { days });
  return t('insights.mood.correlation', { correlation: roughly(correlation), days });
}

export function MoodLinkCard({ link }: { link: MoodLink }) {
  const { dots } = useColors();
  return (
    <Card>
      <AppText variant="strong">{t(`insights.mood.${link.verdict}`)}</AppText>
      <AppText variant="small" tone="secondary">
        {detailOf(link)}
      </AppText>
      {link.verdict !== 'tooFew' &&
        link.byBand.map(({ band, days, mean }) => (
          <LabelledBar
            key={band}
            label={t('insights.mood.group', { band: t(`insights.mood.bands.${band}`), count: days })}
            figure={meanMood(mean)}
            percent={(100 * mean) / MOODS.length}
            color={dots[band]}
          />
        ))}
    </Card>
  );
}
