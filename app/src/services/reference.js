import { experimental_createQueryPersister as createQueryPersister } from '@tanstack/query-persist-client-core';
import { useQuery } from '@tanstack/react-query';
import { statusOf } from './records';
import { useAccount } from './session';

const FRESH_MS = 60_000;
const NONE = [];
const asIs = (value) => value;

/** Published content at an API path. It is kept on disk for offline reading, and refreshed when an editor publishes. */
export const referenceQuery = ({ http, storage }, path) => ({
  queryKey: ['reference', path],
  queryFn: async ({ signal }) => (await http.get(path, { signal })).items,
  staleTime: FRESH_MS,
  persister: createQueryPersister({
    prefix: 'reference',
    maxAge: Infinity,
    refetchOnRestore: 'always',
    storage: {
      getItem: storage.read,
      setItem: storage.writeIfRoom,
      removeItem: storage.remove,
    },
    serialize: asIs,
    deserialize: asIs,
  }).persisterFn,
});

export function useReference(path) {
  const query = useQuery(referenceQuery(useAccount(), path));
  return { items: query.data ?? NONE, ...statusOf(query) };
}

const NEEDED_OFFLINE = ['/assessment-sets', '/vaccines', '/foods', '/articles', '/tracks', '/recipes/official'];

export async function prefetchReference(account) {
  for (const path of NEEDED_OFFLINE) await account.queryClient.prefetchQuery(referenceQuery(account, path));
}
