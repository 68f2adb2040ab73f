// A record ends as if its edits had arrived in the order they were made, and an edit is safe to send twice.
import { hash } from 'node:crypto';
import { fieldsWhere, isSameValue, overlaps, SUPERSEDED, valueAt } from '#core/edits.js';
import { object, parse, timestamp } from '#core/fields.js';
import { conflict } from '../http/errors.js';
import { readHistory, writeHistory } from './editHistory.js';
import { loadRecord, updateRow, withRow } from './writes.js';

const envelope = object({ editedAt: timestamp('The edit time').nullish() });

const changedAgain = () => conflict(SUPERSEDED.code, SUPERSEDED.message);

function namesSetBy(edits, { editedTogether = [] }) {
  const names = edits.flatMap((edit) => edit.names);
  return editedTogether.some((name) => names.includes(name)) ? [...names, ...editedTogether] : names;
}

/** Resolves to the names of the fields whose values lost to later edits. */
async function merge(write, kind, row, { fields, claimedAt, save }) {
  const { viewer, now } = write;
  const history = await readHistory(write.db, row);
  const id = claimedAt && hash('sha256', JSON.stringify([viewer.userId, claimedAt, fields]), 'base64');
  const repeated = id && history.edits.find((edit) => edit.id === id);
  if (repeated) return repeated.superseded;

  // With no time, or one from a fast clock, it is the latest edit, even if another server's clock is ahead.
  const editedAt = claimedAt && claimedAt < now ? claimedAt : row.editedAt > now ? row.editedAt : now;
  const edit = { id, editedAt, viewer, names: Object.keys(fields).filter((name) => !kind.actions?.includes(name)) };
  const later = history.edits.filter((other) => other.editedAt > editedAt);
  const setLater = namesSetBy(later, kind);
  const isSetLater = (name) => setLater.some((other) => overlaps(name, other));

  const standing = fieldsWhere(fields, (name) => !isSetLater(name));
  const columns = await save(write, row, standing, { fields, edit, later });
  if (editedAt < history.completeSince) throw changedAgain();
  await updateRow(write, kind, row, { ...columns, editedAt: (later.at(-1) ?? edit).editedAt });

  const after = { ...row, ...columns };
  const isLost = (name) => isSetLater(name) && !isSameValue(fields[name], valueAt(kind.present(after), name));
  edit.superseded = edit.names.filter(isLost);
  const edits = history.edits.toSpliced(history.edits.length - later.length, 0, edit);
  await writeHistory(write.db, after, { ...history, edits });
  return edit.superseded;
}

/**
 * `save(write, row, changes)` checks the caller's rights and returns the new columns. `changes` is the body, read by
 * `schema`, without the fields that later edits have set. A kind may list `editedTogether`, fields that win or lose as
 * one, and `actions`, parts of the body that are not fields and never lose.
 */
export async function editRecord(request, kind, schema, save) {
  const claimedAt = parse(envelope, request.body).editedAt;
  const fields = parse(schema, request.body);
  const { superseded, record } = await withRow(request, kind, async (write, row) => ({
    superseded: await merge(write, kind, row, { fields, claimedAt, save }),
    record: await loadRecord(write, kind, row.id),
  }));
  if (!superseded.length) return record;
  if (superseded.length === Object.keys(fields).length) throw changedAgain();
  return { ...record, superseded };
}
