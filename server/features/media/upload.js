import path from 'node:path';
import { HOUR_MS } from '#core/localTime.js';
import { checkTakenAt, thumbKeyOf } from '#core/media.js';
import { RuleError } from '#core/RuleError.js';
import { conflict } from '../../platform/http/errors.js';
import { writeInFamily } from '../../platform/records/familyWrite.js';
import { createRecord, deleteRows, insertRow, requireAuthorOrOwner } from '../../platform/records/writes.js';
import { batchToJoin } from './batches.js';
import { prepareFile } from './content.js';
import { dateOfUpload } from './dates.js';
import { saveFile } from './form.js';
import { filesOf } from './storedFiles.js';
import { dropAbandonedCovers, mediaKind, promiseToNotes } from './uses.js';

async function requireRoom(write, sizeBytes) {
  const limit = write.app.settings.familyStorageBytes;
  const { used } = await write.db('media').where({ familyId: write.familyId }).sum({ used: 'sizeBytes' }).first();
  if (Number(used) + sizeBytes <= limit) return;
  throw conflict('storage_full', `This family’s ${limit / 1e9} GB for photos and videos is full. Delete some first.`);
}

/** Stores the request's file. It is safely on disk before its row is committed. */
export async function storeUpload(request, reply, fields) {
  const { id, babyId = null, noteIds, purpose, takenAt } = fields;
  const { files } = request.server;
  if (takenAt) checkTakenAt(takenAt, Date.now());
  return files.withScratch(async (folder) => {
    const [file, thumbFile] = [path.join(folder, 'file'), path.join(folder, 'thumbnail')];
    await saveFile(request, file);
    const { ending, thumbnail, stamps, ...facts } = await prepareFile(file, request.upload);
    if (!babyId && facts.type !== 'photo') throw new RuleError('Choose a photo here, not a video.', 'file');
    await files.receive([thumbnail], thumbFile);
    const key = `${id}.${ending}`;
    const thumbKey = thumbKeyOf(key);
    const [name, thumbName] = filesOf({ familyId: request.access.familyId, key, thumbKey });
    await files.removeUnlessListed([name, thumbName], HOUR_MS);

    // Its files are named by its id, so that is settled before the write begins.
    request.body.id = id;
    return createRecord(request, reply, mediaKind, async (write) => {
      if (!babyId) await dropAbandonedCovers(write);
      await requireRoom(write, facts.sizeBytes);
      const when = dateOfUpload(fields, stamps, write.now);
      const whose = { babyId, purpose, uploaderId: request.userId };
      const batchAt = purpose === 'album' ? await batchToJoin(write, whose) : null;
      await insertRow(write, mediaKind, { id, key, thumbKey, batchAt, ...whose, ...when, ...facts });
      if (noteIds) await promiseToNotes(write, { id, babyId }, noteIds);
      await files.moveIn([
        [file, name],
        [thumbFile, thumbName],
      ]);
    });
  });
}

/** Deletes an upload that was stored. One that is still on its way will find its id deleted. */
export const cancelUpload = ({ server, access }, id) =>
  writeInFamily(server, access, async (write) => {
    const row = await write.db('media').where({ id, familyId: write.familyId }).first();
    if (row) {
      requireAuthorOrOwner(write, mediaKind, row);
      await deleteRows(write, mediaKind, [row]);
    } else if (!(await write.db('changes').where({ recordId: id }).first())) {
      await write.deleted(mediaKind, { id });
    }
  });
