// The very request that the button would send, in plain words.
import { AppText } from '../../components/common/content/AppText';
import { Banner } from '../../components/common/content/Banner';
import { Page } from '../../components/common/layout/Page';
import { Section } from '../../components/common/layout/Section';
import { SentHabitCard } from '../../components/suggestions/SentHabitCard';
import { usePreparedRequest } from '../../hooks/flows/useSuggestionRequest';
import { t } from '../../locales/translate';
import type { ScreenProps } from '../../navigation/routes';

const linesOf = (items: string[]) => (
  <AppText tone="secondary">{items.join('\n') || t('suggestions.sent.none')}</AppText>
);

export function WhatIsSentScreen({ navigation }: ScreenProps<'WhatIsSent'>) {
  const { habits, openGoals, upcomingMilestoneTypes } = usePreparedRequest().request;
  return (
    <Page title={t('suggestions.sent.title')} onBack={navigation.goBack}>
      <AppText tone="secondary">{t('suggestions.sent.intro')}</AppText>
      <Banner icon="shield" message={t('suggestions.sent.never')} />
      <Section title={t('suggestions.sent.habits')}>
        {habits.length === 0
          ? linesOf([])
          : habits.map((habit, position) => <SentHabitCard key={position} habit={habit} />)}
      </Section>
      <Section title={t('suggestions.sent.goals')}>{linesOf(openGoals)}</Section>
      <Section title={t('suggestions.sent.milestones')}>
        {linesOf(upcomingMilestoneTypes.map((type) => t(`milestones.types.${type}`)))}
      </Section>
    </Page>
  );
}
