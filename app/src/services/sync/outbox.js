import pLimit from 'p-limit';
import { createStore } from 'zustand/vanilla';
import { fieldsWhere, isSameValue, SUPERSEDED } from '#core/edits.js';
import { toIso } from '#core/localTime.js';
import { holdsUpEverything, isTemporary, reasonForDelay } from './http';
import { foldInto } from './writes';

const FORMAT = 1;
export const OUTBOX = 'outbox:';
const FIRST_RETRY_MS = 1000;
const LONGEST_RETRY_MS = 30_000;

/**
 * Writes are stored, then sent one at a time, in order. State: `{ waiting, refused, delays }`.
 * - One that the server refuses gains an `error`, and waits under "Not sent".
 * - One that the server fails on holds up only its own record, and `delays` has the reason by the record's id.
 */
export async function openOutbox({ userId, storage, send, serverNow, exclusively, onRefused }) {
  const state = createStore(() => ({ waiting: [], refused: [], delays: {} }));
  let [entries, delays] = [[], {}];
  let [failures, flushing, askedAgain, stopped, retryTimer] = [0, null, false, false, null];

  // Storage steps take turns, so that memory and disk always change in the same order.
  const oneAtATime = pLimit(1);
  const inTurn = (step) =>
    oneAtATime(async () => {
      const before = entries;
      await step();
      if (entries === before) return;
      state.setState({ waiting: entries.filter(({ error }) => !error), refused: entries.filter(({ error }) => error) });
    });

  async function put(entry) {
    await storage.write(OUTBOX + entry.key, entry);
    entries = [...entries.filter(({ key }) => key !== entry.key), entry].sort((a, b) => (a.key < b.key ? -1 : 1));
  }

  async function drop(entry) {
    await storage.remove(OUTBOX + entry.key);
    entries = entries.filter(({ key }) => key !== entry.key);
  }

  // Another browser tab may have added or sent entries.
  const reload = () =>
    inTurn(async () => {
      const stored = await storage.readAll(OUTBOX);
      if (!isSameValue(stored, entries)) entries = stored;
    });

  /** Later than every write before it and than the version edited, whatever the phone's clock does. */
  let lastStamp = 0;
  function stamp({ kind, action, recordId, fields = {}, base }) {
    const earlier = [entries.at(-1)?.editedAt, base?.editedAt].map((time) => Date.parse(time) || 0);
    lastStamp = Math.max(serverNow(), ...[lastStamp, ...earlier].map((time) => time + 1));
    const editedAt = toIso(lastStamp);
    return { format: FORMAT, key: `${editedAt}:${recordId}`, kind, action, recordId, fields, base, editedAt, userId };
  }

  async function refuse(entry, { status, code, message, field }) {
    await inTurn(() => put({ ...entry, error: { status, code, message, field } }));
    onRefused(message);
  }

  async function sendOne(entry) {
    // A write to a record that was never created would fail too, so it joins the create under "Not sent".
    const create = entries.find((other) => other.recordId === entry.recordId && other.action === 'create');
    if (create?.error) {
      const joined = foldInto(create, entry);
      return inTurn(() => (joined ? put(joined) : drop(create)).then(() => drop(entry)));
    }
    const { superseded } = await send(entry);
    if (!superseded) return inTurn(() => drop(entry));
    const fields = fieldsWhere(entry.fields, (name) => superseded.includes(name));
    return refuse({ ...entry, fields }, SUPERSEDED);
  }

  const sendable = () => entries.filter(({ error, recordId }) => !error && !(recordId in delays));

  /** Resolves to whether anything is left to try again later. */
  async function sendAll() {
    await reload();
    delays = {};
    for (let next; !stopped && (next = sendable()[0]);) {
      const error = await sendOne(next).then(
        () => null,
        (failure) => failure,
      );
      if (!error) failures = 0;
      else if (error.status === 401) return false;
      else if (!isTemporary(error)) await refuse(next, error);
      else {
        delays[next.recordId] = reasonForDelay(error);
        if (holdsUpEverything(error)) break;
      }
    }
    if (!isSameValue(delays, state.getState().delays)) state.setState({ delays });
    return Object.keys(delays).length > 0;
  }

  async function keepSending() {
    do {
      askedAgain = false;
      clearTimeout(retryTimer);
      const isUnfinished = await exclusively(sendAll).catch(() => true);
      if (isUnfinished && !stopped) {
        retryTimer = setTimeout(flush, Math.min(FIRST_RETRY_MS * 2 ** failures++, LONGEST_RETRY_MS));
      }
    } while (askedAgain && !stopped);
    flushing = null;
  }

  /** Resolves when everything is sent, or when sending has to wait. */
  function flush() {
    askedAgain = true;
    return (flushing ??= keepSending());
  }

  /** Resolves once the change is on disk. */
  async function change(step) {
    if (stopped) throw new Error('You are signed out, so this wasn’t saved.');
    await inTurn(step);
    flush();
  }

  async function clearErrors(keys) {
    for (const { error, ...entry } of entries) if (error && keys.includes(entry.key)) await put(entry);
  }

  async function dropWithFollowers({ key, recordId, action }) {
    const goes = (other) => other.key === key || (action === 'create' && other.recordId === recordId);
    for (const entry of entries.filter(goes)) await drop(entry);
  }

  await reload();
  return {
    state,
    flush,
    hasMoreToSend: () => sendable().length > 1,
    add: (write) => change(() => put(stamp(write))),
    discard: (entry) => change(() => dropWithFollowers(entry)),
    /** They keep their times, so they cannot undo what others have changed since. */
    retry: (chosen) => change(() => clearErrors(chosen.map(({ key }) => key))),
    /** As if it were made now, so that it replaces what others have changed since. */
    insist: (entry) => change(() => put(stamp(entry)).then(() => drop(entry))),
    stop() {
      stopped = true;
      clearTimeout(retryTimer);
    },
  };
}
