import { useInfiniteQuery } from '@tanstack/react-query';
import { useMemo } from 'react';
import { newestFirst } from '#core/order.js';
import { listQuery } from '../records';
import { useAccount } from '../session';

const PATH = '/media/batches';

const asEntry = (batch) => ({
  batch,
  id: batch.batchAt + batch.uploaderId,
  occurredAt: batch.batchAt,
  localDate: batch.localDate,
});

/** A feed of notes, with what was added to the album among them as `{ id, occurredAt, localDate, batch }`. */
export function useFeedWithBatches(feed, babyId, enabled) {
  const { data, hasNextPage, fetchNextPage } = useInfiniteQuery({
    ...listQuery(useAccount(), 'media', { babyId }, PATH),
    queryKey: ['derived', PATH, { babyId }],
    enabled,
  });
  return useMemo(() => {
    if (!enabled || !data || !feed.isLoaded) return feed;
    const loaded = data.pages.flatMap(({ items }) => items.map(asEntry));
    // An older batch waits for the notes around it.
    const shown = loaded.filter(({ occurredAt }) => !feed.hasMore || occurredAt >= feed.items.at(-1)?.occurredAt);
    function loadMore() {
      feed.loadMore();
      if (hasNextPage && shown.length === loaded.length) fetchNextPage({ cancelRefetch: false });
    }
    return { ...feed, loadMore, items: [...feed.items, ...shown].sort(newestFirst('occurredAt')) };
  }, [feed, enabled, data, hasNextPage, fetchNextPage]);
}
