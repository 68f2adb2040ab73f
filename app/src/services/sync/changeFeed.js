import { FAMILIES_KEY } from './cache';

// The server answers a quiet poll after 25 s.
const POLL_TIMEOUT_MS = 35_000;
const FIRST_RETRY_MS = 500;
const LONGEST_RETRY_MS = 8000;

// Reading a vaccine schedule brings it up to the published catalogue.
const followsContent = ({ queryKey: [type, kind] }) => type === 'reference' || (type === 'list' && kind === 'dose');

const cursorKeyOf = (familyId) => ['cursor', { familyId }];

/** A family that is new to this phone has nothing cached, so its changes can start from now. */
export function followFrom(queryClient, { id }, cursor) {
  const isKnown = queryClient.getQueryData(FAMILIES_KEY)?.some((family) => family.id === id);
  if (!isKnown) queryClient.setQueryData(cursorKeyOf(id), cursor);
}

/** One long poll, with its changes applied. */
export async function pollChanges(account, familyId, { wait, signal } = {}) {
  const { http, cache, queryClient } = account;
  const cursorKey = cursorKeyOf(familyId);
  const params = { familyId, cursor: queryClient.getQueryData(cursorKey), wait };
  const answer = await cache.unlessOvertaken(() => http.get('/changes', { params, signal, timeout: POLL_TIMEOUT_MS }));
  if (!answer) return pollChanges(account, familyId, { wait: 0, signal });
  const { items, nextCursor, reset, contentChanged } = answer;
  if (reset) {
    const babies = queryClient.getQueryData(FAMILIES_KEY)?.find(({ id }) => id === familyId)?.babies ?? [];
    await cache.startOver({ familyId, babyIds: babies.map(({ id }) => id) });
  }
  if (items.length) await cache.applyFromFeed(items);
  if (contentChanged && params.cursor) await cache.refetch(followsContent);
  if (nextCursor !== params.cursor) queryClient.setQueryData(cursorKey, nextCursor);
  return account.markSynced();
}

/** Follows a family's changes until `stop`. `wake` starts a fresh poll, since the old one may be dead. */
export function followChanges(account, familyId) {
  let [stopped, failures, attempt] = [false, 0, null];

  const pause = (signal) =>
    new Promise((resolve) => {
      const timer = setTimeout(resolve, Math.min(FIRST_RETRY_MS * 2 ** failures++, LONGEST_RETRY_MS));
      signal.addEventListener('abort', () => resolve(clearTimeout(timer)));
    });

  async function follow() {
    // The first poll, and the first after a break, do not wait: they show at once that the server is there.
    let wait = 0;
    while (!stopped) {
      attempt = new AbortController();
      const { signal } = attempt;
      try {
        await pollChanges(account, familyId, { wait, signal });
        [failures, wait] = [0, undefined];
      } catch ({ status }) {
        wait = 0;
        if (status === 403 || status === 404)
          await account.cache.refetch(({ queryKey }) => queryKey[0] === FAMILIES_KEY[0]);
        if (!signal.aborted) await pause(signal);
      }
    }
  }
  follow();

  return {
    wake: () => attempt.abort(),
    stop() {
      stopped = true;
      attempt.abort();
    },
  };
}
