// Which records show which files. A file goes when the last record that used it does.
import { DAY_MS, toIso } from '#core/localTime.js';
import { mayChange } from '#core/permissions.js';
import { RuleError } from '#core/RuleError.js';
import { gone } from '../../platform/http/errors.js';
import { ERASED_PER_BATCH, inBatches } from '../../platform/database/bulk.js';
import { defineKind } from '../../platform/records/kinds.js';
import { deleteRows, updateRow } from '../../platform/records/writes.js';
import { dateFromNote } from './dates.js';
import { findMedia, findNoteUses, loadMedia, maySee, mediaDatesBetween, mediaOnDay } from './queries.js';
import { filesOf } from './storedFiles.js';

const ABANDONED_AFTER_DAYS = 30;
// The kind of use by a note that a file was uploaded for, and is not yet attached to.
const PROMISED = 'promised';

export const mediaKind = defineKind({
  name: 'media',
  label: 'photo or video',
  plural: 'photos and videos',
  table: 'media',
  author: { column: 'uploaderId', onAccountDeletion: 'delete' },
  load: loadMedia,
  diary: { section: 'media', onDay: mediaOnDay, datesBetween: mediaDatesBetween },
  async beforeDelete(write, rows) {
    const keys = new Map(rows.map(({ id, key }) => [id, key]));
    const uses = await write
      .db('mediaUses')
      .whereIn('mediaId', [...keys.keys()])
      .whereNot({ kind: PROMISED });
    for (const { kind, recordId, mediaId } of uses)
      await write.app.kinds[kind].dropMedia(write, recordId, keys.get(mediaId));
    await write.app.files.removeAfterCommit(write, rows.flatMap(filesOf));
  },
});

/**
 * Tells phones whose albums these files are in now. A note's file moves to a baby whose note still shows it.
 * `changesOf(row)` gives other columns to set.
 */
async function refile(write, ids, changesOf) {
  const uses = await findNoteUses(write.db, { ids });
  for (const row of await findMedia(write.db, { ids })) {
    const users = uses.filter(({ mediaId }) => mediaId === row.id).map(({ babyId }) => babyId);
    const moves = row.purpose === 'note' && users.length > 0 && !users.includes(row.babyId);
    await updateRow(write, mediaKind, row, { ...(moves && { babyId: users[0] }), ...changesOf(row) });
  }
}

const isUsed = (db) => db('mediaUses').where({ mediaId: db.ref('media.id') });

/**
 * Ends the uses that `filter` picks, and deletes the files that nothing else uses. A note's file that this person may
 * not delete stays in the album.
 */
export async function releaseMedia(write, filter) {
  const isOurs = write.db('media').where({ id: write.db.ref('mediaUses.mediaId'), familyId: write.familyId });
  const uses = () => write.db('mediaUses').where(filter).whereExists(isOurs);
  const released = await uses().distinct().pluck('mediaId');
  if (!released.length) return;
  await uses().delete();
  for (const ids of inBatches(released)) {
    const unused = await write
      .db('media')
      .whereIn('id', ids)
      .whereNot({ purpose: 'album' })
      .whereNotExists(isUsed(write.db));
    const going = unused.filter(({ purpose, uploaderId }) => purpose !== 'note' || mayChange(write.viewer, uploaderId));
    await deleteRows(write, mediaKind, going);
    await refile(write, ids, (row) => unused.some(({ id }) => id === row.id) && { purpose: 'album' });
  }
}

/**
 * A baby's album goes with the baby, except for files that a sibling's records still show.
 * This takes one batch, and resolves to true if more remain.
 */
export async function releaseMediaOfBaby(write, { id: babyId }) {
  const batchOf = (table, column) => write.db(table).where({ babyId }).limit(ERASED_PER_BATCH).pluck(column);
  const used = await batchOf('mediaUses', 'mediaId');
  if (used.length) await releaseMedia(write, (uses) => uses.where({ babyId }).whereIn('mediaId', used));
  if (used.length === ERASED_PER_BATCH) return true;
  const ids = await batchOf('media', 'id');
  if (!ids.length) return false;
  await deleteRows(write, mediaKind, await write.db('media').whereIn('id', ids).whereNotExists(isUsed(write.db)));
  for (const row of await findMedia(write.db, { ids })) {
    const use = await write.db('mediaUses').where({ mediaId: row.id, kind: 'note' }).first();
    await updateRow(write, mediaKind, row, { babyId: use?.babyId ?? null, purpose: 'note', batchAt: null });
  }
  return ids.length === ERASED_PER_BATCH;
}

/** Deletes profile and recipe photos that were picked in a form that was never saved. */
export async function dropAbandonedCovers(write) {
  const abandoned = await write
    .db('media')
    .where({ familyId: write.familyId, babyId: null })
    .where('createdAt', '<', toIso(Date.now() - ABANDONED_AFTER_DAYS * DAY_MS))
    .whereNotExists(isUsed(write.db));
  await deleteRows(write, mediaKind, abandoned);
}

/** Makes `keys` the files that a record uses. `field` is named in the error for a key from elsewhere. */
export async function setMediaUses(write, kind, record, keys, field) {
  const { id: recordId, babyId = null } = record;
  const ids = [];
  // By key alone: given the family too, SQLite walks the family's whole index.
  for (const row of keys.length ? await write.db('media').whereIn('key', keys) : []) {
    if (row.familyId === write.familyId && (await maySee(write, row))) ids.push(row.id);
  }
  if (ids.length < new Set(keys).size) throw new RuleError('That photo or video is not in this family’s album.', field);
  if (ids.length) {
    const uses = ids.map((mediaId) => ({ recordId, kind: kind.name, mediaId, babyId }));
    await write.db('mediaUses').insert(uses).onConflict(['recordId', 'mediaId']).merge();
    await refile(write, ids, (row) => kind.name === 'note' && dateFromNote(row, record));
  }
  await releaseMedia(write, (uses) => uses.where({ recordId, kind: kind.name }).whereNotIn('mediaId', ids));
}

/** Ties a new file to the notes that it is meant for, which may not have arrived yet, so that it goes if they do. */
export async function promiseToNotes(write, { id: mediaId, babyId }, noteIds) {
  const deleted = await write
    .db('changes')
    .where({ familyId: write.familyId, deleted: true })
    .whereIn('recordId', noteIds)
    .pluck('recordId');
  const waiting = [...new Set(noteIds)].filter((id) => !deleted.includes(id));
  if (!waiting.length) throw gone('note', 'noteIds');
  await write.db('mediaUses').insert(waiting.map((recordId) => ({ recordId, kind: PROMISED, mediaId, babyId })));
}
