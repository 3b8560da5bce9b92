// What stands out from chance, or what is still awaited.
import { AppText } from '../../components/common/content/AppText';
import { Banner } from '../../components/common/content/Banner';
import { Section } from '../../components/common/layout/Section';
import { WaitingCard } from '../../components/insights/WaitingCard';
import type { Reading } from '../../hooks/flows/useFindings';
import { t } from '../../locales/translate';
import { FindingList } from './FindingList';

export function PatternsPart({ reading: { findings, waits, history } }: { reading: Reading }) {
  const patterns = findings.filter(({ pattern }) => pattern);
  const isYoung = waits.some(({ pattern }) => pattern === 'shift');
  return (
    <Section title={t('insights.history.patterns')}>
      <FindingList findings={patterns} history={history} />
      {isYoung && <WaitingCard waits={waits} />}
      {!isYoung && patterns.length === 0 && <Banner message={t('insights.history.noPattern')} />}
      <AppText variant="caption" tone="caption">
        {t('insights.history.sureness')}
      </AppText>
    </Section>
  );
}
