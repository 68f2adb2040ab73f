// Keeps what was last seen on disk, so that the app opens with no network. The change feed's cursors
// are in the same value as the data they describe, so the two can never disagree.

const NAME = 'snapshot';
const SAVE_DELAY_MS = 500;
const PAGES_KEPT = 3;
// Under the 2 MB that Android allows a row even at three bytes each, with room for a month of newborn twins.
const MOST_CHARACTERS = 650_000;

const isSearch = (queryKey) => queryKey.some((part) => part?.q);

function rankOf(query) {
  if (['cursor', 'families'].includes(query.queryKey[0])) return 3;
  if (!query.getObserversCount()) return 0;
  // A month of outlines is large, and must not crowd out what Home needs.
  return query.state.data.pages?.[0].outlines ? 1 : 2;
}

function select(queryClient) {
  const queries = queryClient
    .getQueryCache()
    .findAll({ predicate: ({ queryKey, state }) => state.data && queryKey[0] !== 'reference' && !isSearch(queryKey) })
    .sort((a, b) => rankOf(b) - rankOf(a) || b.state.dataUpdatedAt - a.state.dataUpdatedAt);
  const kept = [];
  let room = MOST_CHARACTERS;
  for (const { queryKey, state } of queries) {
    const { pages, pageParams } = state.data;
    const data = pages
      ? { pages: pages.slice(0, PAGES_KEPT), pageParams: pageParams.slice(0, PAGES_KEPT) }
      : state.data;
    const size = JSON.stringify(data).length;
    if (size > room) continue;
    room -= size;
    kept.push({ queryKey, data, updatedAt: state.dataUpdatedAt });
  }
  return kept;
}

export async function keepSnapshot(queryClient, storage) {
  for (const { queryKey, data, updatedAt } of (await storage.read(NAME).catch(() => null)) ?? []) {
    queryClient.setQueryData(queryKey, data, { updatedAt });
  }
  queryClient.invalidateQueries({ refetchType: 'none' });

  let timer = null;
  let stopped = false;
  async function save() {
    clearTimeout(timer);
    timer = null;
    if (!stopped) await storage.writeIfRoom(NAME, select(queryClient));
  }
  const unsubscribe = queryClient.getQueryCache().subscribe(({ type, action }) => {
    if (type === 'removed' || action?.type === 'success') timer ??= setTimeout(save, SAVE_DELAY_MS);
  });

  return {
    save,
    stop() {
      stopped = true;
      clearTimeout(timer);
      unsubscribe();
    },
  };
}
