import {
  useQuery,
  useQueryClient,
  type QueryKey,
  type UseQueryOptions,
  type UseQueryResult,
} from '@tanstack/react-query';
import { createContext, use } from 'react';

import type { Store } from '@/data/store';

export const StoreContext = createContext<Store | null>(null);

export function useStore(): Store {
  const store = use(StoreContext);
  if (!store) throw new Error('The database is not open yet');
  return store;
}

type Options<Data, Selected> = UseQueryOptions<Data, Error, Selected>;

/** A key, which starts with a topic that `useWrite` names to refresh it, and how to read it. */
export type StoreRead<Data, Selected = Data> = readonly [
  queryKey: QueryKey,
  read: (store: Store) => Promise<Data>,
  options?: Omit<Options<Data, Selected>, 'queryKey' | 'queryFn'>,
];

export function storeQuery<Data, Selected>(
  store: Store,
  [queryKey, read, options]: StoreRead<Data, Selected>,
): Options<Data, Selected> {
  return {
    // With nothing to show, a failed read goes to the error screen rather than look like no data.
    throwOnError: (_error, query) => query.state.data === undefined,
    ...options,
    queryKey,
    queryFn: () => read(store),
  };
}

export function useStoreQuery<Data, Selected = Data>(
  ...read: StoreRead<Data, Selected>
): UseQueryResult<Selected> {
  return useQuery(storeQuery(useStore(), read));
}

/** Reads afresh, ahead of a screen, so that it opens filled. That screen reports any failure. */
export function usePreload(): <Data>(read: StoreRead<Data>) => Promise<void> {
  const store = useStore();
  const client = useQueryClient();
  return (read) => client.prefetchQuery({ ...storeQuery(store, read), staleTime: 0 });
}
