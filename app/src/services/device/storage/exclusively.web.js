import pLimit from 'p-limit';

const queues = {};
const inThisTab = (name, work) => (queues[name] ??= pLimit(1))(work);

/**
 * One browser tab at a time. A page at a plain http:// address has no locks, so there two tabs may both send a
 * waiting write; the server takes the repeat as done.
 */
export const exclusively = (name, work) =>
  isSecureContext ? navigator.locks.request(name, work) : inThisTab(name, work);
