import pLimit from 'p-limit';
import { createStore } from 'zustand/vanilla';
import { isTemporary } from '../sync/http';
import { rescueUpload } from '../sync/strandedUpload';
import { startAttempt } from './attempt';
import { noteCancellation, sendCancellations } from './cancellations';

const PREFIX = 'upload:';
const RETRIES_AFTER_MS = [5000, 20_000, 60_000];
const OFFLINE_RETRY_MS = 30_000;

/**
 * Files wait here, on disk, and go up one at a time. An entry is `{ id, type, fileName, babyId, purpose, takenAt,
 * utcOffsetMinutes, timeZone, noteIds }`. One that has given up gains an `error`, and `isFinal` if no retry can help.
 * State: `{ entries, progress }`, the latter by id. `send(entry, { signal, onProgress })` resolves to the stored item.
 */
export async function openUploadQueue({ account, send, dropFile, exclusively }) {
  const { storage, connection, outbox, cache } = account;
  const state = createStore(() => ({ entries: [], progress: {} }));
  const oneAtATime = pLimit(1);
  // By id, the timers of the files that are waiting to be retried. The others go ahead of them.
  const pauses = new Map();
  let [stopped, isProbing, offlineTimer, sending] = [false, false, null, null];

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

  /** Takes it off this device. */
  async function forget({ id, fileName }) {
    await storage.remove(PREFIX + id);
    if (sending?.id === id) sending.abort();
    await reload();
    await dropFile(fileName);
  }

  async function cancel(entry) {
    await noteCancellation(account, entry).finally(() => forget(entry));
    flush();
  }

  async function sendOne(entry) {
    const { id } = entry;
    const showProgress = (fraction) => state.setState({ progress: { [id]: fraction } });
    sending = { id, ...startAttempt((options) => send(entry, options), showProgress) };
    const record = await sending.result.finally(() => {
      sending = null;
      state.setState({ progress: {} });
    });
    const wanted = await read(id);
    if (!wanted) return;
    await cache.applyReply({ kind: 'media', id, record });
    for (const recordId of wanted.noteIds) {
      await outbox.add({ kind: 'note', action: 'attach', recordId, fields: { key: record.key } });
    }
    await forget(entry);
  }

  /** Rejects when offline, which uses up no retries. A connection that breaks only while a file is sent does. */
  async function requireServer() {
    isProbing = true;
    await account.http.get('/health').finally(() => (isProbing = false));
  }

  async function noteFailure(id, error) {
    if (error.code === 'offline' || error.code === 'stalled') await requireServer();
    const entry = await read(id);
    if (!entry) return;
    if (error.status === 410) {
      const changes = await rescueUpload(account, entry, error);
      return changes ? update(id, changes) : forget(entry);
    }
    const failures = entry.failures ?? 0;
    // A broken rule, which names its field, would be refused again.
    const isFinal = Boolean(error.field);
    const wait = !isFinal && isTemporary(error) && RETRIES_AFTER_MS[failures];
    if (!wait) return update(id, { error: error.message, isFinal });
    const endPause = () => pauses.delete(id) && flush();
    pauses.set(id, setTimeout(endPause, wait));
    await update(id, { failures: failures + 1 });
  }

  async function sendAll() {
    while (!stopped) {
      await sendCancellations(account);
      const next = (await reload()).find(({ id, error }) => !error && !pauses.has(id));
      if (!next || stopped) return;
      try {
        await sendOne(next);
      } catch (error) {
        if (stopped || error.status === 401) return;
        await noteFailure(next.id, error);
      }
    }
  }

  /** Resolves when everything is sent, or when sending has to wait. */
  const flush = () =>
    oneAtATime(async () => {
      clearTimeout(offlineTimer);
      await exclusively(sendAll).catch(() => {
        if (!stopped) offlineTimer = setTimeout(flush, OFFLINE_RETRY_MS);
      });
    });

  /** Gives one more try to each file that has used up its retries, now that the connection may be better. */
  async function resume() {
    for (const { id, error, failures, isFinal } of await reload()) {
      // On a full disk it stays as it is, with its error on show.
      if (error && failures === RETRIES_AFTER_MS.length && !isFinal) await update(id, { error: null }).catch(() => {});
    }
    flush();
  }

  // The server's answer to our own probe is no sign of a better connection.
  const stopWatching = connection.subscribe((now, before) => before.offline && !now.offline && !isProbing && resume());
  await resume();

  return {
    state,
    reload,
    flush,
    resume,
    forget,
    cancel,
    /** Resolves once the entries are on disk. */
    async add(entries) {
      const now = Date.now();
      for (const [index, entry] of entries.entries()) await put({ noteIds: [], ...entry, queuedAt: now + index });
      // A flush that is still waiting its turn will find them.
      if (entries.length && !oneAtATime.pendingCount) flush();
    },
    async retry(entries) {
      for (const { id } of entries) await update(id, { error: null, failures: 0 });
      flush();
    },
    /** The note no longer wants this file. It is not sent unless a twin's note still does. */
    async leaveNote(entry, noteId) {
      const noteIds = entry.noteIds.filter((other) => other !== noteId);
      await (noteIds.length ? update(entry.id, { noteIds }) : cancel(entry));
    },
    stop() {
      stopped = true;
      for (const timer of [offlineTimer, ...pauses.values()]) clearTimeout(timer);
      stopWatching();
      sending?.abort();
    },
  };
}
