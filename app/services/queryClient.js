import { notifyManager, QueryClient } from '@tanstack/react-query';

// The default is a timer, which would put an answer in line behind the drawing of the map.
notifyManager.setScheduler((notify) => Promise.resolve().then(notify));

export const queryClient = new QueryClient({
  defaultOptions: {
    // A failure is shown with a retry button at once, not after silent attempts of 15 s each.
    queries: { retry: false, staleTime: 30_000 },
    mutations: { networkMode: 'always' },
  },
});

/** Marks the queries whose keys start with `queryKey` as old, and fetches those in use again. */
export const refresh = (queryKey) => queryClient.invalidateQueries({ queryKey });

/** Options for a query whose answer depends only on the map. A reconnect does not repeat it. */
export const FROM_MAP = { meta: { fromMap: true } };

/** Marks every answer that the server may have changed as old, and every one that never came. */
export const markQueriesOld = () =>
  queryClient.invalidateQueries({
    predicate: ({ meta, state }) => !meta?.fromMap || Boolean(state.error?.retryable),
    refetchType: 'none',
  });

/** Fetches the old queries that are in use. It fails if a screen is left with an old answer. */
export async function refetchOldQueries() {
  const old = { type: 'active', predicate: ({ state }) => state.isInvalidated };
  await queryClient.refetchQueries(old);
  // A query that has no answer at all shows its own Retry button.
  const failed = queryClient
    .getQueryCache()
    .findAll(old)
    .find(({ state }) => state.data !== undefined && state.error?.retryable);
  if (failed) throw failed.state.error;
}
