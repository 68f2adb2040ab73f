// Trends are worked out on the phone, from outlines of notes that the change feed and the outbox keep current.
import { useInfiniteQuery } from '@tanstack/react-query';
import { useCallback } from 'react';
import { addDays } from '#core/calendar.js';
import { noteFromOutline } from '#core/notes/outline.js';
import { TREND_DAYS } from '#core/trends.js';
import { today } from '../utils/useNow';
import { listQuery, useRecords } from './records';
import { useAccount } from './session';

const PATH = '/diary/outlines';

// A day more at each end, as the baby may be in another zone.
const keptPeriod = () => ({ from: addDays(today(), -TREND_DAYS.at(-1)), to: addDays(today(), 1) });

/** The kept month's key names no dates, so that it is still found offline after midnight. */
function outlinesQuery(account, babyId, period) {
  const isKept = !period || period.from >= keptPeriod().from;
  return {
    ...listQuery(account, 'note', { babyId }, isKept ? PATH : `${PATH}?from=${period.from}&to=${period.to}`),
    queryFn: ({ signal }) =>
      account.http.get(PATH, { params: { babyId, ...(isKept ? keptPeriod() : period) }, signal }),
    // A new note shifts all the others, so comparing them would find nothing to share.
    structuralSharing: false,
    ...(!isKept && { gcTime: 0 }),
  };
}

/** Has the last month on the phone before it is needed offline. */
export function useKeptMonth(babyId) {
  useInfiniteQuery({ ...outlinesQuery(useAccount(), babyId), notifyOnChangeProps: [] });
}

/** Feedings, sleeps, diapers and health notes, newest first: those of `period`, and perhaps others. */
export function useOutlines(babyId, period) {
  const select = useCallback(
    ({ pages: [page] }) => ({ pages: [{ ...page, items: page.items.map((item) => noteFromOutline(item, babyId)) }] }),
    [babyId],
  );
  return useRecords('note', { babyId }, { ...outlinesQuery(useAccount(), babyId, period), select });
}
