import { QueryClient } from '@tanstack/react-query';

declare module '@tanstack/react-query' {
  interface Register {
    queryMeta: { tables: ReadonlySet<string> };
  }
}

/** The database is on the phone: a read needs no network, and is stale only after a write. */
export const createQueryClient = () =>
  new QueryClient({
    defaultOptions: {
      // Nothing is kept for a closed screen, so a form never starts from an outdated record.
      queries: { networkMode: 'always', staleTime: Infinity, gcTime: 0, retry: false },
      mutations: { networkMode: 'always', gcTime: 0 },
    },
  });

/**
 * Repeats each read of the changed tables. One that is under way may have missed the change, so it
 * finishes and then runs again: cancelling it would leave a screen blank for a whole first sync.
 */
export function refreshReads(client: QueryClient, changed: ReadonlySet<string>) {
  const join = { cancelRefetch: false };
  for (const query of client.getQueryCache().getAll()) {
    if (![...changed].some((table) => query.meta?.tables.has(table))) continue;
    const predicate = (other: unknown) => other === query;
    void client
      .refetchQueries({ predicate, fetchStatus: 'fetching' }, join)
      .then(() => client.invalidateQueries({ predicate }, join));
  }
}
