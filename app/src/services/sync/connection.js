import { createStore } from 'zustand/vanilla';
import { MINUTE_MS } from '#core/localTime.js';
import { createHttp } from './http';

const CLOCK_DRIFT_WORTH_SAVING_MS = 1000;

/**
 * An account's link to its server. State: `{ offline, syncedAt }`. The latter is when the family's changes were last
 * heard, to the minute, or null if never.
 */
export async function openConnection({ storage, ...options }) {
  const [savedOffset, syncedAt] = await Promise.all([storage.read('clockOffset'), storage.read('syncedAt')]);
  const connection = createStore(() => ({ offline: false, syncedAt }));
  let clockOffset = savedOffset ?? 0;

  // The server read its clock between sending and now, so a reply that was slow to arrive proves little.
  function onReached(serverTime, sentAt) {
    const offset = serverTime - Date.now();
    if (Math.max(offset - clockOffset, clockOffset - (serverTime - sentAt)) > CLOCK_DRIFT_WORTH_SAVING_MS) {
      clockOffset = offset;
      storage.writeIfRoom('clockOffset', offset);
    }
    if (connection.getState().offline) connection.setState({ offline: false });
  }

  return {
    connection,
    http: createHttp({ ...options, onReached, onUnreachable: () => connection.setState({ offline: true }) }),
    serverNow: () => Date.now() + clockOffset,
    markSynced() {
      const now = Date.now();
      if (Math.abs(now - connection.getState().syncedAt) < MINUTE_MS) return;
      connection.setState({ syncedAt: now });
      storage.writeIfRoom('syncedAt', now);
    },
  };
}
