import { createStore } from 'zustand/vanilla';
import { createAccountStorage } from './accountStorage';
import { createCache } from './cache';
import { openConnection } from './connection';
import { isTemporary } from './http';
import { trackMemberships } from './memberships';
import { openOutbox } from './outbox';
import { keepSnapshot } from './snapshot';
import { sendWrite } from './writes';

/** Everything that belongs to one signed-in person on this device. It has no React in it. */
export async function openAccount({ session, deviceStorage, exclusively, onRefused, ...httpOptions }) {
  const { token, userId } = session;
  const storage = createAccountStorage(deviceStorage, userId);
  const cache = createCache();
  const { queryClient } = cache;
  const [snapshot, savedSelection, { http, connection, serverNow, markSynced }] = await Promise.all([
    keepSnapshot(queryClient, storage),
    storage.read('choice'),
    openConnection({ storage, token, ...httpOptions }),
  ]);
  const selection = createStore(() => savedSelection ?? {});
  // The snapshot goes first, or a restart could miss a family that was just joined and open another.
  selection.subscribe(() => snapshot.save().then(() => storage.writeIfRoom('choice', selection.getState())));
  const { forgetFamilies, ...memberships } = trackMemberships({ http, cache, storage, selection, userId });

  async function deliver(write) {
    const change = await sendWrite(http, write);
    await cache.applyReply(change);
    return change;
  }

  const outbox = await openOutbox({
    userId,
    storage,
    async send(write) {
      const change = await deliver(write);
      // Saved before the entry is dropped, so that a note is always in one or the other.
      if (!outbox.hasMoreToSend()) await snapshot.save();
      return change;
    },
    serverNow,
    exclusively: (work) => exclusively(`outbox:${userId}`, work),
    onRefused,
  });

  connection.subscribe((now, before) => {
    if (now.offline || !before.offline) return;
    queryClient.invalidateQueries({ predicate: ({ state }) => Boolean(state.error) && isTemporary(state.error) });
    outbox.flush();
  });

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
    markSynced,
    selection,
    outbox,
    ...memberships,
    close,

    /** Sends a write now, shows its result everywhere, and resolves to the record. */
    send: async (write) => (await deliver(write)).record,

    /** Nothing of this person's stays on the device. */
    async erase() {
      close();
      await forgetFamilies();
      await storage.erase();
    },
  };
}
