// Streaks and rates for everyone; findings and trends for Pro.
import { isRunning, RATE_DAYS, recentRate, type Day, type Track } from '@life-calendar/domain';
import { useNavigation } from '@react-navigation/native';
import { memo } from 'react';
import { EmptyState } from '../../components/common/content/EmptyState';
import { Button } from '../../components/common/controls/Button';
import { Line } from '../../components/common/layout/Line';
import { Page } from '../../components/common/layout/Page';
import { Section } from '../../components/common/layout/Section';
import { FigureTile } from '../../components/insights/FigureTile';
import { ProPreviewCard } from '../../components/insights/ProPreviewCard';
import { StreakList } from '../../components/insights/StreakList';
import { useFindings, type Reading } from '../../hooks/flows/useFindings';
import { useWhileFocused } from '../../hooks/flows/useWhileFocused';
import { useToday } from '../../hooks/queries/clock';
import { useIsPro } from '../../hooks/queries/entitlement';
import { useTracks } from '../../hooks/queries/tracks';
import { formatRate } from '../../locales/formats';
import { formatNumber } from '../../locales/region';
import { t } from '../../locales/translate';
import { FindingsSection } from './FindingsSection';
import { ProFigures } from './ProFigures';

const ProSections = memo(function ProSections({ reading }: { reading: Reading | undefined }) {
  return (
    <>
      <FindingsSection reading={reading} />
      {reading && <ProFigures reading={reading} rateDays={RATE_DAYS} />}
    </>
  );
});

const ProInsights = () => <ProSections reading={useFindings()} />;

const Overview = memo(function Overview({ tracks, today }: { tracks: readonly Track[]; today: Day }) {
  const navigation = useNavigation();
  const isPro = useIsPro();
  const rate = recentRate(tracks, today, RATE_DAYS);
  const byStreak = tracks.filter(isRunning).sort((a, b) => b.streak.current - a.streak.current);
  const longest = byStreak.find(({ streak }) => streak.current > 0);
  return (
    <>
      <Line gap="md">
        <FigureTile
          label={t('insights.lastDays', { count: RATE_DAYS })}
          figure={formatRate(rate)}
          detail={t('insights.ofDue', { ...rate })}
        />
        <FigureTile
          label={t('insights.longestNow')}
          figure={longest ? formatNumber(longest.streak.current) : t('common.dash')}
          detail={longest?.habit.name ?? t('insights.noStreak')}
        />
      </Line>
      {isPro && <ProInsights />}
      {byStreak.length > 0 && (
        <Section title={t('insights.streaks')}>
          <StreakList tracks={byStreak} />
        </Section>
      )}
      {!isPro && (
        <Section title={t('insights.pro.title')}>
          <ProPreviewCard onUpgrade={() => navigation.navigate('Upgrade')} />
        </Section>
      )}
    </>
  );
});

export function InsightsScreen() {
  const navigation = useNavigation();
  const tracks = useWhileFocused(useTracks());
  const today = useWhileFocused(useToday());
  return (
    <Page title={t('tabs.Insights')}>
      {tracks.length > 0 ? (
        <Overview tracks={tracks} today={today} />
      ) : (
        <EmptyState emoji="🔭" title={t('insights.emptyTitle')} hint={t('insights.emptyHint')}>
          <Button label={t('habits.add')} onPress={() => navigation.navigate('HabitEditor', {})} />
        </EmptyState>
      )}
    </Page>
  );
}
