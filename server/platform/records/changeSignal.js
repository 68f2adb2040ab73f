import { EventEmitter, once } from 'node:events';
import { inBatches } from '../database/bulk.js';
import { readState } from '../database/state.js';
import { logFailure } from '../http/errors.js';

const WATCH_INTERVAL_MS = 400;

/**
 * Wakes waiting phones. This process's writes wake them at once; those of other processes (a second
 * server, the command line) are found by watching the database, which works on both engines.
 */
export function createChangeSignal(db) {
  const events = new EventEmitter().setMaxListeners(0);
  const seenSequences = new Map();
  let seenRevision;
  let closed = false;
  let timer;

  const wake = (familyId) => events.emit(familyId);
  const waitingFamilies = () => events.eventNames().filter((name) => name !== 'error');

  async function lookForChanges() {
    const familyIds = waitingFamilies();
    if (!familyIds.length) return seenSequences.clear();
    const revision = await readState(db, 'contentRevision');
    const current = new Map();
    for (const ids of inBatches(familyIds)) {
      for (const { id, sequence } of await db('families').whereIn('id', ids).select('id', 'sequence'))
        current.set(id, sequence);
    }
    familyIds.filter((id) => revision !== seenRevision || current.get(id) !== seenSequences.get(id)).forEach(wake);
    for (const [id, sequence] of current) seenSequences.set(id, sequence);
    seenRevision = revision;
  }

  function watch() {
    if (closed) return;
    const look = () => lookForChanges().catch((error) => logFailure('Watching for changes', error));
    timer = setTimeout(() => look().then(watch), WATCH_INTERVAL_MS).unref();
  }
  watch();

  return {
    wake,
    isClosed: () => closed,
    /** Resolves when the family may have changed, or when `signal` aborts. */
    next: (familyId, signal) => once(events, familyId, { signal }).catch(() => {}),
    close() {
      closed = true;
      clearTimeout(timer);
      waitingFamilies().forEach(wake);
    },
  };
}
