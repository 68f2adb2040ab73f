import { createStore } from 'zustand/vanilla';
import { toIso } from '#core/localTime.js';
import { isTemporary } from './http';

const FORMAT = 1;
const PREFIX = 'outbox:';
const FIRST_RETRY_MS = 1000;
const LONGEST_RETRY_MS = 30_000;

/**
 * Writes are stored, then sent one at a time, in order. One that the server refuses gains an `error`
 * and waits under "Not sent". State: `{ waiting, refused }`.
 */
export async function openOutbox({ userId, storage, send, serverNow, exclusively, onRefused }) {
  const state = createStore(() => ({ waiting: [], refused: [] }));
  let entries = [];
  let [failures, flushing, askedAgain, stopped, retryTimer] = [0, null, false, false, null];

  // Storage steps take turns, so that memory and disk always change in the same order.
  let turn = Promise.resolve();
  function inTurn(step) {
    const result = turn.then(async () => {
      const before = entries;
      await step();
      if (entries === before) return;
      state.setState({ waiting: entries.filter(({ error }) => !error), refused: entries.filter(({ error }) => error) });
    });
    turn = result.catch(() => {});
    return result;
  }

  async function put(entry) {
    await storage.write(PREFIX + entry.key, entry);
    entries = [...entries.filter(({ key }) => key !== entry.key), entry].sort((a, b) => (a.key < b.key ? -1 : 1));
  }

  async function drop(entry) {
    await storage.remove(PREFIX + entry.key);
    entries = entries.filter(({ key }) => key !== entry.key);
  }

  // Another browser tab may have added or sent entries.
  const reload = () =>
    inTurn(async () => {
      const stored = await storage.readAll(PREFIX);
      if (JSON.stringify(stored) !== JSON.stringify(entries)) entries = stored;
    });

  /** Later than every write before it and than the version edited, whatever the phone's clock does. */
  let lastStamp = 0;
  function stamp({ kind, action, recordId, fields = {}, base }) {
    const earlier = [entries.at(-1)?.editedAt, base?.editedAt].map((time) => Date.parse(time) || 0);
    lastStamp = Math.max(serverNow(), ...[lastStamp, ...earlier].map((time) => time + 1));
    const editedAt = toIso(lastStamp);
    return { format: FORMAT, key: `${editedAt}:${recordId}`, kind, action, recordId, fields, base, editedAt, userId };
  }

  /** Later writes to a record that was never created would each fail too, so they join its entry. */
  async function refuse(entry, { status, code, message }) {
    const followers =
      entry.action === 'create'
        ? entries.filter((other) => other.recordId === entry.recordId && other.key > entry.key)
        : [];
    const edits = followers.filter(({ action }) => action === 'edit');
    if (followers.some(({ action }) => action === 'delete')) {
      for (const each of [entry, ...followers]) await drop(each);
      return;
    }
    await put({
      ...entry,
      fields: Object.assign({}, entry.fields, ...edits.map(({ fields }) => fields)),
      error: { status, code, message },
    });
    for (const edit of edits) await drop(edit);
    onRefused(message);
  }

  async function sendAll() {
    await reload();
    for (let next; !stopped && (next = entries.find(({ error }) => !error));) {
      try {
        await send(next);
        await inTurn(() => drop(next));
      } catch (error) {
        if (error.status === 401 || isTemporary(error)) throw error;
        await inTurn(() => refuse(next, error));
      }
      failures = 0;
    }
  }

  async function keepSending() {
    do {
      askedAgain = false;
      clearTimeout(retryTimer);
      await exclusively(sendAll).catch(({ status }) => {
        if (stopped || status === 401) return;
        retryTimer = setTimeout(flush, Math.min(FIRST_RETRY_MS * 2 ** failures++, LONGEST_RETRY_MS));
      });
    } while (askedAgain && !stopped);
    flushing = null;
  }

  /** Resolves when everything is sent, or when sending has to wait. */
  function flush() {
    askedAgain = true;
    return (flushing ??= keepSending());
  }

  /** Resolves once the write is on disk. */
  async function add(write) {
    await inTurn(() => put(stamp(write)));
    flush();
  }

  const discard = (entry) => inTurn(() => drop(entry));

  await reload();
  return {
    state,
    add,
    flush,
    discard,
    retry: (entry) => add(entry).then(() => discard(entry)),
    stop() {
      stopped = true;
      clearTimeout(retryTimer);
    },
  };
}
