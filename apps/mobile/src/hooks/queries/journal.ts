// The journal, read a page at a time, and its moods.
import type { Day, JournalEntry } from '@life-calendar/domain';
import { keepPreviousData, queryOptions, useInfiniteQuery, useQuery } from '@tanstack/react-query';
import { useMemo } from 'react';
import {
  listEntriesOn,
  listMoods,
  removeEntry,
  saveEntry,
  searchEntries,
} from '../../services/records/journal';
import { NOTHING_YET, useAfterWrite, useWrite } from './queryClient';

const journal = { queryKey: ['journal'] };

const PAGE_SIZE = 30;

export const moodsQuery = queryOptions({
  queryKey: [...journal.queryKey, 'moods'],
  queryFn: listMoods,
  structuralSharing: false,
});

/** Newest first. `entries` is undefined until the first page has come. */
export function useJournalSearch(query: string) {
  const { data, hasNextPage, isFetching, fetchNextPage } = useInfiniteQuery({
    queryKey: [...journal.queryKey, 'search', query],
    queryFn: ({ pageParam }) => searchEntries(query, pageParam, PAGE_SIZE),
    initialPageParam: 0,
    getNextPageParam: (page, pages) => (page.length < PAGE_SIZE ? null : pages.length * PAGE_SIZE),
    placeholderData: keepPreviousData,
    gcTime: 0,
  });
  return {
    entries: useMemo(() => data?.pages.flat(), [data]),
    loadMore: () => void (hasNextPage && !isFetching && fetchNextPage()),
  };
}

export function useEntriesOn(day: Day) {
  const queryKey = [...journal.queryKey, 'day', day];
  return useQuery({ queryKey, queryFn: () => listEntriesOn(day), gcTime: 0 }).data ?? NOTHING_YET;
}

export const useJournalWrites = () => ({
  save: useWrite(saveEntry, journal),
  remove: useWrite(removeEntry, journal),
});

export const useOnEntrySaved = (listener: (entry: JournalEntry) => void) =>
  useAfterWrite(saveEntry, listener);
