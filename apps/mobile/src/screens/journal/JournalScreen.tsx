// Journal entries, newest first, with search.
import { searchableText, searchWords, type JournalEntry } from '@life-calendar/domain';
import { useCallback, useState } from 'react';
import { TextBox } from '../../components/common/fields/TextBox';
import { EntryCard } from '../../components/journal/EntryCard';
import { useJournalSearch, useOnEntrySaved } from '../../hooks/queries/journal';
import { t } from '../../locales/translate';
import type { ScreenProps } from '../../navigation/routes';
import { ProList } from '../more/ProList';

export function JournalScreen({ navigation }: ScreenProps<'Journal'>) {
  const [query, setQuery] = useState('');
  const { entries, loadMore } = useJournalSearch(query);
  useOnEntrySaved((saved) => {
    if (!searchWords(query).every((word) => searchableText(saved).includes(word))) setQuery('');
  });
  const handleOpen = useCallback(
    (entry: JournalEntry) => navigation.navigate('JournalEditor', { entry }),
    [navigation],
  );
  return (
    <ProList
      title={t('journal.title')}
      addLabel={t('journal.add')}
      editor={{ name: 'JournalEditor', params: {} }}
      controls={
        <TextBox
          label={t('journal.search')}
          placeholder={t('journal.search')}
          inputMode="search"
          autoCorrect={false}
          value={query}
          onChangeText={setQuery}
        />
      }
      empty={
        query.trim()
          ? { emoji: '🔍', title: t('journal.noMatchTitle'), hint: t('journal.noMatchHint') }
          : { emoji: '📖', title: t('journal.emptyTitle'), hint: t('journal.emptyHint') }
      }
      data={entries}
      keyExtractor={({ id }) => id}
      renderItem={({ item }) => <EntryCard entry={item} query={query} onOpen={handleOpen} />}
      onEndReached={loadMore}
    />
  );
}
