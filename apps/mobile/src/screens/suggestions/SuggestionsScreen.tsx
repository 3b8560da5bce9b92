// The coach: follow-ups, the card to start with, and the rest, under the button that asks for more.
import type { CoachCard } from '@life-calendar/coach';
import type { Suggestion } from '@life-calendar/domain';
import { useNavigation } from '@react-navigation/native';
import { memo, useState } from 'react';
import { EmptyState } from '../../components/common/content/EmptyState';
import { ActionRow } from '../../components/common/controls/ActionRow';
import { Button } from '../../components/common/controls/Button';
import { Segments } from '../../components/common/controls/Segments';
import { CardList } from '../../components/common/layout/CardList';
import { Page } from '../../components/common/layout/Page';
import { RowGroup } from '../../components/common/layout/RowGroup';
import { Section } from '../../components/common/layout/Section';
import { DismissalCard } from '../../components/suggestions/DismissalCard';
import { FollowUpCard } from '../../components/suggestions/FollowUpCard';
import { SuggestionCard } from '../../components/suggestions/SuggestionCard';
import { useStandingCards } from '../../hooks/flows/useStandingCards';
import { useSuggestionActions } from '../../hooks/flows/useSuggestionActions';
import { useTrialAnswers } from '../../hooks/flows/useTrialAnswers';
import { useUntilAway } from '../../hooks/flows/useUntilAway';
import { useIsPro } from '../../hooks/queries/entitlement';
import { t } from '../../locales/translate';
import { showToast } from '../../store/feedbackStore';
import { AskPanel } from './AskPanel';

const LISTS = ['new', 'saved'] as const;
const HEADINGS = ['suggestions.startHere', 'suggestions.alsoWorthALook'] as const;

const CoachList = memo(function CoachList({ history, cards }: ReturnType<typeof useStandingCards>) {
  const navigation = useNavigation();
  const isPro = useIsPro();
  const { accept, save, mark } = useSuggestionActions();
  const answerTrial = useTrialAnswers();
  const [list, setList] = useState<(typeof LISTS)[number]>('new');
  // The card just dismissed keeps its place, to ask for a reason.
  const [dismissed, setDismissed] = useUntilAway<{ card: CoachCard; place: number } | null>(null);
  const isNew = list === 'new';
  const followUps = (isNew && cards?.followUps) || [];
  const shown = cards?.[isNew ? 'fresh' : 'saved'].filter(
    ({ source }) => source.id !== dismissed?.card.source.id,
  );
  if (dismissed) shown?.splice(dismissed.place, 0, dismissed.card);

  function handleList(next: typeof list) {
    setList(next);
    setDismissed(null);
  }

  function renderCard(card: CoachCard, place: number) {
    const { id, status } = card.source;
    if (card === dismissed?.card) {
      const handleReason = async (reason: Suggestion['dismissReason']) => {
        if (await mark(id, 'dismissed', reason)) showToast(t('suggestions.reasonNoted'));
        setDismissed(null);
      };
      return (
        <DismissalCard
          onReason={handleReason}
          onUndo={() => mark(id, status).then(() => setDismissed(null))}
        />
      );
    }
    const handleDismiss = async () => {
      setDismissed({ card, place: place - Number(dismissed !== null && dismissed.place < place) });
      if (!(await mark(id, 'dismissed'))) setDismissed(null);
    };
    return (
      <SuggestionCard
        card={card}
        history={history!}
        isLeading={isNew && place === 0}
        onAccept={(title) => accept(card, title)}
        onSave={() => save(card.source)}
        onDismiss={handleDismiss}
      />
    );
  }

  return (
    <CardList
      data={shown}
      keyExtractor={({ source }) => source.id}
      renderItem={({ item, index }) => {
        const heading = isNew && HEADINGS[index];
        return heading ? (
          <Section title={t(heading)}>{renderCard(item, index)}</Section>
        ) : (
          renderCard(item, index)
        );
      }}
      ListHeaderComponent={
        <>
          {isPro ? (
            <AskPanel history={history} onAsk={() => handleList('new')} />
          ) : (
            <Button needsPro label={t('suggestions.ask')} onPress={() => navigation.navigate('Upgrade')} />
          )}
          {(!isNew || Boolean(cards?.saved.length)) && (
            <Segments
              label={t('suggestions.lists')}
              options={LISTS}
              labelOf={(option) => t(`suggestions.list.${option}`)}
              value={list}
              onChange={handleList}
            />
          )}
          {followUps.map((progress) => (
            <FollowUpCard
              key={progress.trial.id}
              progress={progress}
              today={history!.today}
              onAnswer={answerTrial}
            />
          ))}
        </>
      }
      ListEmptyComponent={
        cards && followUps.length === 0 ? (
          <EmptyState
            emoji="💡"
            title={t(`suggestions.empty.${list}.title`)}
            hint={t(`suggestions.empty.${list}.hint`)}
          />
        ) : null
      }
      ListFooterComponent={
        <RowGroup>
          <ActionRow
            icon="bar-chart-2"
            label={t('suggestions.fromHistory')}
            detail={t('suggestions.fromHistoryHint')}
            needsPro={!isPro}
            onPress={() => navigation.navigate('Tabs', { screen: 'Insights' })}
          />
        </RowGroup>
      }
    />
  );
});

export function SuggestionsScreen() {
  return (
    <Page scroll={false} title={t('tabs.Suggestions')}>
      <CoachList {...useStandingCards()} />
    </Page>
  );
}
