// Query keys: ['list', kind, params, path] and ['diary', params] are kept current by changes;
// ['derived', name, params] is fetched again after any change; ['reference', name] is published content.
import { QueryClient } from '@tanstack/react-query';
import { isTemporary } from './http';
import { KINDS } from './kinds';
import { mergeIntoDay, mergeIntoPages } from './merge';

export const FAMILIES_KEY = ['families'];

const RETRY_MS = 5000;

/** A fetch that the server failed on is tried again while it is on screen. One that never reached it waits to reconnect. */
export const retryAfterFailure = ({ state: { error } }) => Boolean(error?.status) && isTemporary(error) && RETRY_MS;

const versionOf = (record) => record?.updatedAt ?? null;

const paramsOf = ({ queryKey }) => queryKey.find((part) => typeof part === 'object') ?? {};

function patched(queryKey, data, changes) {
  const [type, kind] = queryKey;
  const params = paramsOf({ queryKey });
  if (type === 'diary') return changes.reduce((day, change) => mergeIntoDay(day, params, change), data);
  const ofKind = changes.filter((change) => change.kind === kind);
  return { ...data, pages: ofKind.reduce((pages, change) => mergeIntoPages(pages, params, change), data.pages) };
}

export function createCache() {
  // The change feed keeps data fresh, and says when the server is back, so nothing polls.
  const queries = {
    staleTime: Infinity,
    gcTime: Infinity,
    retry: false,
    refetchInterval: retryAfterFailure,
    networkMode: 'always',
    refetchOnWindowFocus: false,
  };
  const queryClient = new QueryClient({ defaultOptions: { queries, mutations: { networkMode: 'always' } } });
  const heardVersions = new Map();
  const repliesDuringPolls = new Set();

  /** Cancels first, because a fetch already under way may have read the older data. */
  async function refetch(predicate) {
    await queryClient.cancelQueries({ predicate });
    queryClient.invalidateQueries({ predicate });
  }

  async function apply(allChanges) {
    const changes = allChanges.filter(({ kind }) => KINDS[kind]);
    const kinds = new Set(allChanges.map(({ kind }) => kind));
    const isAffected = ({ queryKey: [type, kind] }) =>
      type === 'list' ? kinds.has(kind) : type === 'diary' && changes.length > 0;
    const affected = queryClient.getQueryCache().findAll({ predicate: isAffected });
    const hasDeletion = changes.some(({ record }) => !record);
    // A list with its own path holds the latest few records, so a deletion leaves a gap to refill.
    const outdated = new Set(
      affected.filter(
        ({ state, queryKey }) =>
          state.fetchStatus === 'fetching' || state.isInvalidated || (queryKey[3] && hasDeletion),
      ),
    );
    await queryClient.cancelQueries({ predicate: (query) => outdated.has(query) });
    for (const { queryKey, state } of affected.filter((query) => query.state.data)) {
      queryClient.setQueryData(queryKey, (data) => data && patched(queryKey, data, changes), {
        updatedAt: state.dataUpdatedAt,
      });
    }
    const familiesChanged = kinds.has('family') || kinds.has('baby');
    await refetch(
      (query) =>
        outdated.has(query) ||
        query.queryKey[0] === 'derived' ||
        (familiesChanged && query.queryKey[0] === FAMILIES_KEY[0]),
    );
  }

  /** Every whole record of a kind that a list or a diary day holds. One may come more than once. */
  function heldRecords(kind) {
    const pages = queryClient.getQueriesData({ queryKey: ['list', kind] }).flatMap(([, data]) => data?.pages ?? []);
    const days = queryClient
      .getQueriesData({ queryKey: ['diary'] })
      .map(([, day]) => day?.[KINDS[kind].diary?.section] ?? []);
    return [...pages.map(({ items, outlines }) => (outlines ? [] : items)), ...days].flat();
  }

  return {
    queryClient,
    refetch,

    /** Runs a poll. Resolves to null if a write's reply overtook it, since it may then tell of an older state. */
    async unlessOvertaken(poll) {
      const replies = new Map();
      repliesDuringPolls.add(replies);
      const answer = await poll().finally(() => repliesDuringPolls.delete(replies));
      const isOvertaken = ({ id, record }) => replies.has(id) && replies.get(id) !== versionOf(record);
      return answer.items.some(isOvertaken) ? null : answer;
    },

    applyFromFeed(changes) {
      for (const { id, record } of changes) heardVersions.set(id, versionOf(record));
      return apply(changes);
    },

    /** A reply can arrive after the feed has told of something later, which must then stand. */
    async applyReply(change) {
      for (const replies of repliesDuringPolls) replies.set(change.id, versionOf(change.record));
      const heard = heardVersions.get(change.id);
      if (!change.record || heard === undefined || (heard !== null && heard < change.record.updatedAt))
        await apply([change]);
    },

    /** When changes were missed: what is on screen is fetched again, and the rest is dropped. */
    async startOver({ familyId, babyIds }) {
      const isOfFamily = (query) =>
        paramsOf(query).familyId === familyId || babyIds.includes(paramsOf(query).babyId) || paramsOf(query).id;
      heardVersions.clear();
      queryClient.removeQueries({ predicate: (query) => isOfFamily(query) && !query.getObserversCount() });
      await refetch((query) => isOfFamily(query) || query.queryKey[0] === FAMILIES_KEY[0]);
    },

    /** Drops all that is cached about these families and babies. */
    forget(ids) {
      const isAbout = (thing) => ids.includes(thing?.familyId) || ids.includes(thing?.babyId);
      const predicate = (query) =>
        isAbout(paramsOf(query)) || (paramsOf(query).id && isAbout(query.state.data?.pages[0].items[0]));
      queryClient.removeQueries({ predicate });
    },

    heldRecords,
    findRecord: (kind, id) => heldRecords(kind).find((record) => record.id === id),
  };
}
