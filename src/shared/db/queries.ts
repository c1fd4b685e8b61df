import {
  queryOptions,
  useQueryClient,
  type DataTag,
  type QueryClient,
  type QueryKey,
  type UnusedSkipTokenOptions,
} from '@tanstack/react-query';
import type { SQLiteDatabase } from 'expo-sqlite';
import { useCallback } from 'react';

import type { MayCreate } from './openDatabase';
import { openStore, type Change, type Store } from './store';

export type StoredQuery<Data> = UnusedSkipTokenOptions<Data> & {
  queryKey: DataTag<QueryKey, Data, Error>;
};

/** The first call opens the database. Later ones share its connection and its queue. */
export const connect = (client: QueryClient, mayCreate?: MayCreate): Promise<Store> =>
  client.query({ queryKey: ['store'], queryFn: () => openStore(mayCreate) });

export function storedQuery<Data>(
  name: string,
  read: (db: SQLiteDatabase) => Promise<Data>
): StoredQuery<Data> {
  return queryOptions<Data>({
    queryKey: [name],
    queryFn: async ({ client }) => (await connect(client)).read(read),
  });
}

/**
 * Writes changes in one transaction. The screens see them only once they are stored. A form that
 * awaits this very promise closes in the same drawing, so operations return it as it is.
 */
export function useCommit(): (changes: Change[] | Promise<Change[]>) => Promise<void> {
  const client = useQueryClient();
  return useCallback(
    async (pending) => {
      const changes = await pending;
      const store = await connect(client);
      await store.write(changes);
      changes.forEach((change) => change.show(client));
    },
    [client]
  );
}
