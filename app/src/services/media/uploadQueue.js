import { createStore } from 'zustand/vanilla';
import { isTemporary } from '../sync/http';
import { rescueUpload } from '../sync/strandedUpload';

const PREFIX = 'upload:';
const RETRIES = 3;
const FIRST_RETRY_MS = 1000;
const OFFLINE_RETRY_MS = 30_000;

/**
 * Files wait here, on disk, and go up one at a time. An entry is `{ id, type, fileName, babyId, purpose, takenAt,
 * timeZone, noteIds }`; one that has given up gains an `error`. State: `{ entries, progress }`, the latter by id.
 * `send(entry, { signal, onProgress })` resolves to the stored item.
 */
export async function openUploadQueue({ account, send, dropFile, exclusively }) {
  const { storage, connection, outbox, cache } = account;
  const state = createStore(() => ({ entries: [], progress: {} }));
  let [flushing, askedAgain, stopped, retryTimer, sending] = [null, false, false, null, null];

  const read = (id) => storage.read(PREFIX + id);

  // Disk is the truth, because another browser tab may have changed it.
  async function reload() {
    const entries = await storage.readAll(PREFIX);
    state.setState({ entries: entries.sort((a, b) => a.queuedAt - b.queuedAt) });
    return entries;
  }

  const put = (entry) => storage.write(PREFIX + entry.id, entry).then(reload);

  async function update(id, changes) {
    const entry = await read(id);
    if (entry) await put({ ...entry, ...changes });
  }

  async function discard({ id, fileName }) {
    // Once it is all sent the server will store it, so its answer is awaited and then undone.
    if (sending?.id === id && state.getState().progress[id] < 1) sending.abort();
    await storage.remove(PREFIX + id);
    await reload();
    await dropFile(fileName);
  }

  async function sendOne(entry) {
    const { id } = entry;
    const controller = new AbortController();
    sending = { id, abort: () => controller.abort() };
    const onProgress = (fraction) => state.setState({ progress: { [id]: fraction } });
    onProgress(0);
    const record = await send(entry, { signal: controller.signal, onProgress }).finally(() => {
      sending = null;
      state.setState({ progress: {} });
    });
    const wanted = await read(id);
    if (!wanted) return outbox.add({ kind: 'media', action: 'delete', recordId: id, base: record });
    await cache.applyReply({ kind: 'media', id, record });
    for (const recordId of wanted.noteIds) {
      await outbox.add({ kind: 'note', action: 'attach', recordId, fields: { key: record.key } });
    }
    await discard(entry);
  }

  // A connection that breaks only while a file is sent is a failure, and not time offline.
  const isOffline = async ({ code }) => code === 'offline' && !(await account.http.get('/health').catch(() => null));

  /** Resolves to how long to wait before going on. */
  async function noteFailure(entry, error) {
    if (await isOffline(error)) return OFFLINE_RETRY_MS;
    if (error.status === 410) {
      const changes = await rescueUpload(account, entry);
      return changes ? update(entry.id, changes) : discard(entry);
    }
    const failures = (entry.failures ?? 0) + 1;
    // A broken rule, which names its field, would be refused again.
    const givesUp = failures > RETRIES || Boolean(error.field) || !isTemporary(error);
    await update(entry.id, givesUp ? { error: error.message } : { failures });
    return givesUp ? 0 : FIRST_RETRY_MS * 2 ** (failures - 1);
  }

  async function sendAll() {
    for (let next; (next = (await reload()).find(({ error }) => !error)) && !stopped;) {
      try {
        await sendOne(next);
      } catch (error) {
        if (stopped || error.status === 401) return 0;
        const wait = await noteFailure(next, error);
        if (wait) return wait;
      }
    }
    return 0;
  }

  async function keepSending() {
    do {
      askedAgain = false;
      clearTimeout(retryTimer);
      const wait = await exclusively(sendAll).catch(() => OFFLINE_RETRY_MS);
      if (wait && !stopped) retryTimer = setTimeout(flush, wait);
    } while (askedAgain && !stopped);
    flushing = null;
  }

  /** Resolves when everything is sent, or when sending has to wait. */
  function flush() {
    askedAgain = true;
    return (flushing ??= keepSending());
  }

  const stopWatching = connection.subscribe((now, before) => before.offline && !now.offline && flush());
  await reload();
  flush();

  return {
    state,
    reload,
    flush,
    discard,
    /** Resolves once the entries are on disk. */
    async add(entries) {
      const now = Date.now();
      for (const [index, entry] of entries.entries()) await put({ noteIds: [], ...entry, queuedAt: now + index });
      flush();
    },
    async retry({ id }) {
      await update(id, { error: null, failures: 0 });
      flush();
    },
    /** The note no longer wants this file. It is not sent unless a twin's note still does. */
    async leaveNote(entry, noteId) {
      const noteIds = entry.noteIds.filter((other) => other !== noteId);
      await (noteIds.length ? update(entry.id, { noteIds }) : discard(entry));
    },
    stop() {
      stopped = true;
      clearTimeout(retryTimer);
      stopWatching();
      sending?.abort();
    },
  };
}
