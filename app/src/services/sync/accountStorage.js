const FULL_MESSAGE = 'There’s no room left on this phone, so this wasn’t saved. Free some space and try again.';

const isCache = (key) => /^parenting:[^:]+:(snapshot|reference)/.test(key);

/** JSON values under one account's own keys, so that a shared phone never mixes two people's data. */
export function createAccountStorage(deviceStorage, userId) {
  const keyOf = (name) => `parenting:${userId}:${name}`;
  const keysUnder = async (prefix) =>
    (await deviceStorage.getAllKeys()).filter((key) => key.startsWith(keyOf(prefix))).sort();
  const removeAll = async (prefix) => deviceStorage.multiRemove(await keysUnder(prefix));
  const dropCaches = async () => deviceStorage.multiRemove((await deviceStorage.getAllKeys()).filter(isCache));

  let isErased = false;
  const put = async (name, value) => isErased || deviceStorage.setItem(keyOf(name), JSON.stringify(value));

  /**
   * Runs `store`. If that fails, frees what the server can send again, and whatever `freeMore` frees, and runs it once
   * more. Rejects with a message for the user.
   */
  async function withRoom(store, freeMore) {
    try {
      return await store();
    } catch {
      await Promise.allSettled([dropCaches(), freeMore?.()]);
      return store().catch((cause) => Promise.reject(new Error(FULL_MESSAGE, { cause })));
    }
  }

  return {
    read: async (name) => JSON.parse(await deviceStorage.getItem(keyOf(name))),
    write: (name, value) => withRoom(() => put(name, value)),
    /** For what costs only a fetch to lose: it makes no room, and never fails. */
    writeIfRoom: (name, value) => put(name, value).catch(() => {}),
    remove: (name) => deviceStorage.removeItem(keyOf(name)),
    names: async (prefix) => (await keysUnder(prefix)).map((key) => key.slice(keyOf('').length)),
    /** The values whose names start with `prefix`, in name order. */
    async readAll(prefix) {
      const pairs = await deviceStorage.multiGet(await keysUnder(prefix));
      return pairs.map(([, json]) => JSON.parse(json)).filter(Boolean);
    },
    removeAll,
    withRoom,
    dropCaches,
    /** Removes everything, and ignores writes that were still on their way. */
    erase() {
      isErased = true;
      return removeAll('');
    },
  };
}
