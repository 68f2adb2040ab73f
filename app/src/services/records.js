// Reading and writing any kind of family record. What is read always includes the writes still waiting.
import { useInfiniteQuery, useQuery } from '@tanstack/react-query';
import { useMemo } from 'react';
import { useStore } from 'zustand';
import { useShallow } from 'zustand/react/shallow';
import { randomUUID } from './device/storage/ids';
import { useAccount } from './session';
import { KINDS } from './sync/kinds';
import { mayChangeList, mergeIntoPages } from './sync/merge';
import { pendingChanges } from './sync/writes';

const NO_PAGES = [{ items: [], nextCursor: null }];

/** The writes in the outbox, or those that may change one kind's list with these `params`. */
export const useWaitingWrites = (kind, params = {}) =>
  useStore(
    useAccount().outbox.state,
    useShallow(({ waiting }) =>
      waiting.filter((write) => !kind || (write.kind === kind && mayChangeList(write, params))),
    ),
  );
export const useRefusedWrites = () => useStore(useAccount().outbox.state, ({ refused }) => refused);
/** By a record's id, why the server has not taken its waiting writes. */
export const useDelays = () => useStore(useAccount().outbox.state, ({ delays }) => delays);

/** What `<Loaded>` needs of a query. */
export const statusOf = (query) => ({ isLoaded: query.data !== undefined, error: query.error, retry: query.refetch });

/** The query behind a list, for reading several at once or outside React. */
export const listQuery = ({ http }, kind, params, path) => ({
  queryKey: ['list', kind, params, path ?? null],
  queryFn: ({ pageParam, signal }) =>
    http.get(path ?? KINDS[kind].path, { params: { ...params, cursor: pageParam }, signal }),
  initialPageParam: null,
  getNextPageParam: (page) => page.nextCursor,
});

/** A list's items, with the waiting writes applied. */
export function itemsOf(kind, params, pages = NO_PAGES, waiting = []) {
  const find = (_, id) => pages.flatMap(({ items }) => items).find((item) => item.id === id);
  const changes = pendingChanges(
    waiting.filter((write) => write.kind === kind),
    find,
  );
  return changes
    .reduce((merged, change) => mergeIntoPages(merged, params, change), pages)
    .flatMap(({ items }) => items);
}

function useList(options) {
  const query = useInfiniteQuery(options);
  const [, kind, params] = options.queryKey;
  const waiting = useWaitingWrites(kind, params);
  const [pages, paramsJson] = [query.data?.pages, JSON.stringify(params)];
  const items = useMemo(
    () => itemsOf(kind, JSON.parse(paramsJson), pages, waiting),
    [kind, paramsJson, pages, waiting],
  );
  const { hasNextPage: hasMore, fetchNextPage, isRefetchError } = query;
  const { isLoaded, error, retry } = statusOf(query);
  return useMemo(() => {
    // Adding a page to a list whose refetch failed would pass it off as fresh.
    const loadMore = () => hasMore && !isRefetchError && fetchNextPage({ cancelRefetch: false });
    return { items, hasMore, loadMore, isLoaded, error, retry };
  }, [items, hasMore, fetchNextPage, isRefetchError, isLoaded, error, retry]);
}

/** `{ items, hasMore, loadMore }` and the status. `params` go to the API, and filter changes by the same names. */
export function useRecords(kind, params, { path, enabled = true, ...options } = {}) {
  return useList({ ...listQuery(useAccount(), kind, params, path), enabled, ...options });
}

/** One record by id: `record` is undefined if it is deleted. Works offline for any record that a list has shown. */
export function useRecord(kind, id) {
  const account = useAccount();
  const pageOf = (record) => ({ items: record ? [record] : [], nextCursor: null });
  const isUnsent = useWaitingWrites(kind).some(({ action, recordId }) => action === 'create' && recordId === id);
  const { items, ...list } = useList({
    // An empty filter would match, and so collect, every record.
    ...listQuery(account, kind, { id: id ?? 'none' }),
    enabled: Boolean(id),
    queryFn: ({ signal }) =>
      account.http
        .get(`${KINDS[kind].path}/${id}`, { signal })
        .then(pageOf, (error) => ([404, 410].includes(error.status) ? pageOf(null) : Promise.reject(error))),
    initialData() {
      const cached = id && account.cache.findRecord(kind, id);
      return cached || isUnsent || !id ? { pages: [pageOf(cached)], pageParams: [null] } : undefined;
    },
  });
  return { ...list, record: items[0] };
}

/** Something the server works out from a family's records. It is fetched again after any change. */
export function useDerived(path, params) {
  const { http } = useAccount();
  const query = useQuery({
    queryKey: ['derived', path, params],
    queryFn: ({ signal }) => http.get(path, { params, signal }),
  });
  return { data: query.data, ...statusOf(query) };
}

export const newId = randomUUID;

const writerThrough = (deliver, kind, userId) => ({
  /** Resolves to the id. `known` holds fields to show until the server supplies them. */
  async create({ id = newId(), ...fields }, known) {
    await deliver({ kind, action: 'create', recordId: id, fields, base: { authorId: userId, ...known } });
    return id;
  },
  edit: (record, fields) => deliver({ kind, action: 'edit', recordId: record.id, fields, base: record }),
  remove: (record) => deliver({ kind, action: 'delete', recordId: record.id, base: record }),
});

/** `{ create, edit, remove }` through the outbox. Each resolves once the write is on disk. */
export function useQueuedWrites(kind) {
  const { outbox, userId } = useAccount();
  return useMemo(() => writerThrough(outbox.add, kind, userId), [outbox, kind, userId]);
}

/** The same, sent at once, for records that need the server. Each rejects with its refusal. */
export function useDirectWrites(kind) {
  const { send, userId } = useAccount();
  return useMemo(() => writerThrough(send, kind, userId), [send, kind, userId]);
}
