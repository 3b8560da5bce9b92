// The suggestion cards, new and saved, under the button that asks for more.
import type { Suggestion } from '@life-calendar/domain';
import { useNavigation } from '@react-navigation/native';
import { useState } from 'react';
import { EmptyState } from '../../components/common/content/EmptyState';
import { ActionRow } from '../../components/common/controls/ActionRow';
import { Button } from '../../components/common/controls/Button';
import { ChipChoice } from '../../components/common/controls/ChipChoice';
import { CardList } from '../../components/common/layout/CardList';
import { Page } from '../../components/common/layout/Page';
import { RowGroup } from '../../components/common/layout/RowGroup';
import { SuggestionCard } from '../../components/suggestions/SuggestionCard';
import { useSuggestionActions } from '../../hooks/flows/useSuggestionActions';
import { useIsPro } from '../../hooks/queries/entitlement';
import { useGoals } from '../../hooks/queries/goals';
import { useHabitList } from '../../hooks/queries/habits';
import { useSuggestions } from '../../hooks/queries/suggestions';
import { t } from '../../locales/translate';
import { AskPanel } from './AskPanel';

const LISTS = ['new', 'saved'] as const;

export function SuggestionsScreen() {
  const navigation = useNavigation();
  const isPro = useIsPro();
  const suggestions = useSuggestions();
  const habits = useHabitList();
  const goals = useGoals();
  const { accept, shelve } = useSuggestionActions();
  const [list, setList] = useState<(typeof LISTS)[number]>('new');

  const supportedBy = ({ habitId, goalId }: Suggestion) =>
    goals.find(({ id }) => id === goalId)?.title ?? habits.find(({ id }) => id === habitId)?.name;

  return (
    <Page scroll={false} title={t('tabs.Suggestions')}>
      <CardList
        data={suggestions?.filter(({ status }) => status === list)}
        keyExtractor={({ id }) => id}
        renderItem={({ item }) => (
          <SuggestionCard
            suggestion={item}
            supported={supportedBy(item)}
            onAccept={() => accept(item)}
            onShelve={(shelf) => shelve(item, shelf)}
          />
        )}
        ListHeaderComponent={
          <>
            {isPro ? (
              <AskPanel onAsk={() => setList('new')} />
            ) : (
              <Button needsPro label={t('suggestions.ask')} onPress={() => navigation.navigate('Upgrade')} />
            )}
            {(isPro || Boolean(suggestions?.length)) && (
              <ChipChoice
                label={t('suggestions.lists')}
                options={LISTS}
                labelOf={(option) => t(`suggestions.list.${option}`)}
                value={list}
                onChange={setList}
              />
            )}
          </>
        }
        ListEmptyComponent={
          suggestions && (
            <EmptyState
              emoji="💡"
              title={t(`suggestions.empty.${list}.title`)}
              hint={t(`suggestions.empty.${list}.hint`)}
            />
          )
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
    </Page>
  );
}
