import { useInfiniteQuery } from '@tanstack/react-query';
import { useMemo } from 'react';
import { toIso } from '#core/localTime.js';
import { deviceZone } from '../utils/when';
import { RECENT_PATH } from './recentNotes';
import { listQuery, useQueuedWrites, useRecords } from './records';
import { useAccount } from './session';

const LATEST_PATH = '/notes/latest';

/** A baby's notes, newest first. */
export function useFeed(babyId, { category, q } = {}) {
  const params = { babyId, category: category || undefined, q: q || undefined };
  return useRecords('note', params, q ? { gcTime: 60_000 } : {});
}

/** Whether Home's notes have arrived or failed to. What is out of sight waits for this. */
export function useFeedSettled(babyId) {
  const { isPending } = useInfiniteQuery({ ...listQuery(useAccount(), 'note', { babyId }), enabled: false });
  return !babyId || !isPending;
}

/** Running timers and the latest feeds, sleeps and diapers. */
export const useLatestNotes = (babyId) => useRecords('note', { babyId }, { path: LATEST_PATH });

export function prefetchNotes(account, babyId) {
  const prefetch = (path, params) =>
    account.queryClient.prefetchInfiniteQuery(listQuery(account, 'note', { babyId, ...params }, path));
  prefetch();
  prefetch(LATEST_PATH);
  prefetch(RECENT_PATH, { category: 'health' });
}

export function useNoteWrites() {
  const writes = useQueuedWrites('note');
  return useMemo(
    () => ({
      ...writes,
      /** Logs a note for a baby, by default now. Resolves to its id. */
      log: (baby, fields) =>
        writes.create(
          { babyId: baby.id, occurredAt: toIso(Date.now()), timeZone: deviceZone(), ...fields },
          { familyId: baby.familyId },
        ),
    }),
    [writes],
  );
}
