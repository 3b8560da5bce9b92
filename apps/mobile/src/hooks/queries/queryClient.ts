// The cache of records. Only this app writes the database, so nothing goes stale by itself.
import { notifyManager, QueryClient, type QueryKey } from '@tanstack/react-query';

// By default the cache tells its readers a timer later, which would cost a check-off a frame.
notifyManager.setScheduler(queueMicrotask);

export const queryClient = new QueryClient({
  defaultOptions: {
    // Without 'always', local reads would pause while the device is offline.
    queries: {
      networkMode: 'always',
      staleTime: Infinity,
      gcTime: Infinity,
      retry: false,
      throwOnError: true,
    },
  },
});

/** Reads these again, and resolves once the cache holds the result. */
export async function refresh(...queries: { queryKey: QueryKey }[]): Promise<void> {
  await Promise.all(
    queries.map(({ queryKey }) => queryClient.invalidateQueries({ queryKey, refetchType: 'all' })),
  );
}

/** Stands for a list that is still loading, without being a new array each render. */
export const NOTHING_YET: never[] = [];
