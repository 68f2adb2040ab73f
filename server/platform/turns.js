import pLimit from 'p-limit';

/** `inTurn(key, work)` runs the work for one key one at a time, and keeps nothing for a key that is idle. */
export function createTurns() {
  const queues = new Map();
  return async (key, work) => {
    const queue = queues.get(key) ?? { inTurn: pLimit(1), size: 0 };
    queues.set(key, queue);
    queue.size += 1;
    return queue.inTurn(work).finally(() => (queue.size -= 1) || queues.delete(key));
  };
}
