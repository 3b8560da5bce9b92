// Streaks and rates for everyone; findings and trends for Pro.
import type { Day, Track } from '@life-calendar/domain';
import { useNavigation } from '@react-navigation/native';
import { memo, useState } from 'react';
import { EmptyState } from '../../components/common/content/EmptyState';
import { Button } from '../../components/common/controls/Button';
import { Segments } from '../../components/common/controls/Segments';
import { Page } from '../../components/common/layout/Page';
import { Section } from '../../components/common/layout/Section';
import { ProPreviewCard } from '../../components/insights/ProPreviewCard';
import { Working } from '../../components/insights/Working';
import { useFindings, type Reading } from '../../hooks/flows/useFindings';
import { useWhileFocused } from '../../hooks/flows/useWhileFocused';
import { useToday } from '../../hooks/queries/clock';
import { useIsPro } from '../../hooks/queries/entitlement';
import { useTracks } from '../../hooks/queries/tracks';
import { t } from '../../locales/translate';
import { BasicFigures } from './BasicFigures';
import { NowPart } from './NowPart';
import { PatternsPart } from './PatternsPart';
import { TrendsPart } from './TrendsPart';

interface ViewProps {
  tracks: readonly Track[];
  today: Day;
}

const PARTS = ['now', 'patterns', 'trends'] as const;

const Parts = memo(function Parts({ reading, ...view }: ViewProps & { reading: Reading | undefined }) {
  const [part, setPart] = useState<(typeof PARTS)[number]>('now');
  const Later = part === 'patterns' ? PatternsPart : TrendsPart;
  return (
    <>
      <Segments
        label={t('insights.parts.label')}
        options={PARTS}
        labelOf={(one) => t(`insights.parts.${one}`)}
        value={part}
        onChange={setPart}
      />
      {part === 'now' && <NowPart {...view} reading={reading} />}
      {part !== 'now' && (reading ? <Later reading={reading} /> : <Working />)}
    </>
  );
});

// Apart from `Parts`, so that a check-off on another tab redraws nothing here.
const ProView = (view: ViewProps) => <Parts {...view} reading={useFindings()} />;

const FreeView = memo(function FreeView(view: ViewProps) {
  const navigation = useNavigation();
  return (
    <>
      <BasicFigures {...view} />
      <Section title={t('insights.pro.title')}>
        <ProPreviewCard onUpgrade={() => navigation.navigate('Upgrade')} />
      </Section>
    </>
  );
});

export function InsightsScreen() {
  const navigation = useNavigation();
  const tracks = useWhileFocused(useTracks());
  const today = useWhileFocused(useToday());
  const Overview = useIsPro() ? ProView : FreeView;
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
