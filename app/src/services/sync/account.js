import { createStore } from 'zustand/vanilla';
import { createAccountStorage } from './accountStorage';
import { createCache, FAMILIES_KEY } from './cache';
import { followFrom } from './changeFeed';
import { createHttp, isTemporary } from './http';
import { openOutbox } from './outbox';
import { keepSnapshot } from './snapshot';
import { sendWrite } from './writes';

const CLOCK_DRIFT_WORTH_SAVING_MS = 1000;

const idsIn = (families = []) => families.flatMap(({ id, babies }) => [id, ...babies.map((baby) => baby.id)]);

/** Everything that belongs to one signed-in person on this device. It has no React in it. */
export async function openAccount({ session, baseURL, deviceStorage, exclusively, onSignedOut, onRefused, adapter }) {
  const { token, userId } = session;
  const storage = createAccountStorage(deviceStorage, userId);
  const cache = createCache();
  const { queryClient } = cache;
  const connection = createStore(() => ({ offline: false }));
  const forgetListeners = new Set();
  const [snapshot, savedClockOffset, savedSelection] = await Promise.all([
    keepSnapshot(queryClient, storage),
    storage.read('clockOffset'),
    storage.read('choice'),
  ]);
  const selection = createStore(() => savedSelection ?? {});
  // The snapshot goes first, or a restart could miss a family that was just joined and open another.
  selection.subscribe(() => snapshot.save().then(() => storage.write('choice', selection.getState()).catch(() => {})));
  let clockOffset = savedClockOffset ?? 0;

  function onReached(serverTime) {
    const offset = serverTime - Date.now();
    if (Math.abs(offset - clockOffset) > CLOCK_DRIFT_WORTH_SAVING_MS) {
      clockOffset = offset;
      storage.write('clockOffset', offset).catch(() => {});
    }
    if (!connection.getState().offline) return;
    connection.setState({ offline: false });
    queryClient.invalidateQueries({ predicate: ({ state }) => Boolean(state.error) && isTemporary(state.error) });
    outbox.flush();
  }

  const onUnreachable = () => connection.setState({ offline: true });
  const http = createHttp({ baseURL, token, onReached, onUnreachable, onSignedOut, ...(adapter && { adapter }) });

  /** Sends a write now, shows its result everywhere, and resolves to the record. */
  async function send(write) {
    const change = await sendWrite(http, write);
    await cache.applyReply(change);
    return change.record;
  }

  const outbox = await openOutbox({
    userId,
    storage,
    // Saved before the entry is dropped, so that a note is always in one or the other.
    send: (write) => send(write).then(() => outbox.state.getState().waiting.length > 1 || snapshot.save()),
    serverNow: () => Date.now() + clockOffset,
    exclusively: (work) => exclusively(`outbox:${userId}`, work),
    onRefused,
  });

  async function forget(ids) {
    cache.forget(ids);
    for (const id of ids) await storage.removeAll(`draft:${id}`);
    for (const listener of forgetListeners) await listener(ids);
  }

  /** Also clears the device of any family or baby that is no longer there. */
  async function fetchFamilies({ signal }) {
    const { items } = await http.get('/families', { signal });
    const lost = idsIn(queryClient.getQueryData(FAMILIES_KEY)).filter((id) => !idsIn(items).includes(id));
    if (lost.length) await forget(lost);
    return items.map(({ changeCursor, ...family }) => {
      followFrom(queryClient, family, changeCursor);
      return family;
    });
  }

  function close() {
    outbox.stop();
    snapshot.stop();
    queryClient.cancelQueries();
  }

  outbox.flush();
  return {
    userId,
    token,
    http,
    storage,
    cache,
    queryClient,
    connection,
    selection,
    outbox,
    send,
    familiesQuery: { queryKey: FAMILIES_KEY, queryFn: fetchFamilies },
    close,

    /** `listener(ids)` clears files and reminders of those families and babies. Returns a function that stops. */
    onForget(listener) {
      forgetListeners.add(listener);
      return () => forgetListeners.delete(listener);
    },

    /** For a chosen sign-out: nothing of this person's stays on the device. */
    async erase() {
      close();
      await forget(idsIn(queryClient.getQueryData(FAMILIES_KEY)));
      await storage.removeAll();
    },
  };
}
