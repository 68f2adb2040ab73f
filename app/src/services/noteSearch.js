import { useMemo } from 'react';
import { noteSearch } from '#core/notes/search.js';
import { newestFirst } from '#core/order.js';
import { useFeed } from './notes';
import { itemsOf, useWaitingWrites } from './records';
import { useAccount } from './session';

function searchHeldNotes(cache, waiting, { babyId, category, q }) {
  const held = new Map(cache.heldRecords('note').map((note) => [note.id, note]));
  const items = [...held.values()].filter((note) => note.babyId === babyId).sort(newestFirst('occurredAt'));
  return itemsOf('note', { babyId }, [{ items, nextCursor: null }], waiting)
    .filter((note) => !category || note.category === category)
    .filter(noteSearch(q));
}

/** The feed, narrowed by `category` and `q`. Until the server answers, it is `fromPhone`: what matches among the notes held here. */
export function useFilteredFeed(babyId, category, q) {
  const { cache } = useAccount();
  const feed = useFeed(babyId, { category, q });
  const waiting = useWaitingWrites('note');
  return useMemo(() => {
    if (feed.isLoaded || !(category || q)) return feed;
    return { ...feed, fromPhone: true, items: searchHeldNotes(cache, waiting, { babyId, category, q }) };
  }, [feed, cache, waiting, babyId, category, q]);
}
