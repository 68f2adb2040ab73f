import { itemsOf, listQuery, useRecords } from './records';

export const RECENT_PATH = '/notes/recent';

/** The `sleep`, `health` or `diaper` notes that the forecast and the health rules read, newest first. */
export const useRecentNotes = (babyId, category) => useRecords('note', { babyId, category }, { path: RECENT_PATH });

/** The same outside a render, from what the phone holds. */
export function heldRecentNotes(account, babyId, category) {
  const params = { babyId, category };
  const held = account.queryClient.getQueryData(listQuery(account, 'note', params, RECENT_PATH).queryKey);
  return itemsOf('note', params, held?.pages, account.outbox.state.getState().waiting);
}
