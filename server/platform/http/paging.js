import { LIMITS } from '#core/limits.js';
import { RuleError } from '#core/RuleError.js';

export const wholeList = (items) => ({ items, nextCursor: null });

/** The place that a cursor names, as values for `pageBefore`. */
export function readCursor(cursor) {
  if (!cursor) return {};
  const key = /^([\dTZ:.-]+)_([\da-f-]{36})$/.exec(cursor);
  if (!key) throw new RuleError('The cursor must be a nextCursor from an earlier page.', 'cursor');
  return { beforeTime: key[1], beforeId: key[2] };
}

/** Narrows a query to one page, newest first by `column`, plus a row that tells whether there is more. */
export function pageBefore(query, column, { beforeTime, beforeId }, size = LIMITS.pageSize) {
  if (beforeId) query.whereRaw('(??, ??) < (?, ?)', [column, 'id', beforeTime, beforeId]);
  return query
    .orderBy(column, 'desc')
    .orderBy('id', 'desc')
    .limit(size + 1);
}

export function toPage(rows, column, present, size = LIMITS.pageSize) {
  const last = rows.length > size && rows[size - 1];
  return { items: rows.slice(0, size).map(present), nextCursor: last ? `${last[column]}_${last.id}` : null };
}
