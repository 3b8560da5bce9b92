// The cache of records. Only this app writes the database, so nothing goes stale by itself.
import { notifyManager, QueryClient, useMutation, type QueryKey } from '@tanstack/react-query';
import { useCallback, useEffect, useEffectEvent } from 'react';

// By default the cache tells its readers a timer later, which would cost a check-off a frame.
notifyManager.setScheduler(queueMicrotask);

export const queryClient = new QueryClient({
  // Without 'always', local reads and writes would pause while the device is offline.
  defaultOptions: {
    queries: {
      networkMode: 'always',
      staleTime: Infinity,
      gcTime: Infinity,
      retry: false,
      throwOnError: true,
    },
    mutations: { networkMode: 'always', gcTime: 0 },
  },
});

export const reread = (queries: readonly { queryKey: QueryKey }[]) =>
  Promise.all(queries.map(({ queryKey }) => queryClient.invalidateQueries({ queryKey, refetchType: 'all' })));
/** A write as a mutation. It settles once the queries that it changes hold the result, and rejects on failure. */
export function useWrite<Args extends unknown[], Result>(
  write: (...args: Args) => Promise<Result>,
  ...changed: { queryKey: QueryKey }[]
): (...args: Args) => Promise<Result> {
  const { mutateAsync } = useMutation({
    mutationFn: (args: Args) => write(...args),
    meta: { write },
    onSettled: () => reread(changed),
  });
  return useCallback((...args) => mutateAsync(args), [mutateAsync]);
}

/** Tells a list what a write saved, on whichever screen it was made. */
export function useAfterWrite<Result>(
  write: (...args: never[]) => Promise<Result>,
  listener: (result: Result) => void,
): void {
  const handleResult = useEffectEvent(listener);
  useEffect(
    () =>
      queryClient.getMutationCache().subscribe((event) => {
        if (
          event.type === 'updated' &&
          event.action.type === 'success' &&
          event.mutation.meta?.write === write
        )
          handleResult(event.action.data);
      }),
    [write],
  );
}
/** Stands for a list that is still loading, without being a new array each render. */
export const NOTHING_YET: never[] = [];
