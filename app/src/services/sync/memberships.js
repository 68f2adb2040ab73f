// Which families and babies this person has, and clearing the device of those that go.
import { FAMILIES_KEY, retryAfterFailure } from './cache';
import { followFrom } from './changeFeed';
import { forgetDrafts } from './storedDrafts';

const CHECK_EVERY_MS = 30_000;

const idsIn = (families) => families.flatMap(({ id, babies }) => [id, ...babies.map((baby) => baby.id)]);

/** Only the open family has a change feed, so a removal from another, or a deleted account, has to be asked about. */
const needsChecking = (families) => families?.length !== 1;

export function trackMemberships({ http, cache, storage, selection, userId }) {
  const { queryClient } = cache;
  const listeners = new Set();
  const leaving = new Set();

  const known = () => queryClient.getQueryData(FAMILIES_KEY) ?? [];

  /** Forgets every family and baby whose id is not in `remaining`, and resolves to the families that went. */
  async function keepOnly(remaining) {
    const gone = known().filter(({ id }) => !remaining.includes(id));
    const ids = idsIn(known()).filter((id) => !remaining.includes(id));
    cache.forget(ids);
    await forgetDrafts(storage, ids);
    for (const listener of listeners) await listener(ids, { remaining, ofLostFamilies: idsIn(gone) });
    return gone;
  }

  function announceRemovals(gone) {
    const names = gone.filter(({ id, ownerId }) => ownerId !== userId && !leaving.delete(id)).map(({ name }) => name);
    if (names.length)
      selection.setState(({ removedFrom = [] }) => ({ removedFrom: [...new Set([...removedFrom, ...names])] }));
  }

  async function fetchFamilies({ signal }) {
    const { items } = await http.get('/families', { signal });
    const remaining = idsIn(items);
    if (idsIn(known()).some((id) => !remaining.includes(id))) announceRemovals(await keepOnly(remaining));
    return items.map(({ changeCursor, ...family }) => {
      followFrom(queryClient, family, changeCursor);
      return family;
    });
  }

  return {
    familiesQuery: {
      queryKey: FAMILIES_KEY,
      queryFn: fetchFamilies,
      refetchInterval: (query) => retryAfterFailure(query) || (needsChecking(query.state.data) && CHECK_EVERY_MS),
    },
    checkMemberships() {
      if (needsChecking(known())) queryClient.invalidateQueries({ queryKey: FAMILIES_KEY });
    },
    /** Someone who leaves a family need not be told that it went. */
    expectToLose: (familyId) => leaving.add(familyId),
    forgetFamilies: () => keepOnly([]),

    /**
     * `listener(ids, { remaining, ofLostFamilies })` clears files and reminders of the families and babies in `ids`.
     * Returns a function that stops.
     */
    onForget(listener) {
      listeners.add(listener);
      return () => listeners.delete(listener);
    },
  };
}
