// Folds a change, `{ kind, id, record }` with a null record for a deletion, into cached data.
// The change feed, the server's replies and the outbox's pending writes all come through here.
import { byTime, newestFirst } from '#core/order.js';
import { KINDS } from './kinds';

const orderOf = (kind) => (KINDS[kind].newestFirst ? newestFirst : byTime)(KINDS[kind].sortBy, KINDS[kind].thenBy);

const matches = (kind, record, params) =>
  Object.entries(params).every(
    ([name, value]) => !value || (KINDS[kind].filters?.[name]?.(record, value) ?? record[name] === value),
  );

/** False only if a waiting write is plainly about another baby, category or record than the list is. */
export const mayChangeList = ({ kind, recordId: id, base, fields }, params) =>
  Object.entries(params).every(([name, value]) => {
    const known = [{ id }, base, fields].map((version) => version?.[name]).filter(Boolean);
    return !value || KINDS[kind].filters?.[name] || !known.length || known.includes(value);
  });

/** A record past the last loaded page waits until its page is loaded. */
function isWithin({ nextCursor }, kind, record) {
  if (!nextCursor) return true;
  const [time, id] = nextCursor.split('_');
  return orderOf(kind)(record, { [KINDS[kind].sortBy]: time, id }) <= 0;
}

export function mergeIntoPages(pages, params, { kind, id, record }) {
  const home = record && matches(kind, record, params) ? pages.find((page) => isWithin(page, kind, record)) : null;
  return pages.map((page) => {
    if (page !== home && !page.items.some((item) => item.id === id)) return page;
    const others = page.items.filter((item) => item.id !== id);
    return { ...page, items: page === home ? [...others, record].sort(orderOf(kind)) : others };
  });
}

export function mergeIntoDay(day, { babyId, date }, { kind, id, record }) {
  const { diary, sortBy, thenBy } = KINDS[kind];
  if (!diary) return day;
  const before = day[diary.section] ?? [];
  const others = before.filter((item) => item.id !== id);
  const belongs = record && matches(kind, record, { babyId }) && diary.isOn(record, date);
  if (!belongs && others.length === before.length) return day;
  return { ...day, [diary.section]: belongs ? [...others, record].sort(byTime(sortBy, thenBy)) : others };
}
