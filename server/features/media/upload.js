import path from 'node:path';
import { captureTime } from '#core/captureTime.js';
import { HOUR_MS, isInFuture, placeInstant } from '#core/localTime.js';
import { thumbKeyOf } from '#core/media.js';
import { RuleError } from '#core/RuleError.js';
import { zoneClock } from '#core/zones.js';
import { conflict } from '../../platform/http/errors.js';
import { createRecord, insertRow } from '../../platform/records/writes.js';
import { prepareFile } from './content.js';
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
  const { id, babyId = null, noteIds, purpose, takenAt: givenTime, timeZone } = fields;
  const { files } = request.server;
  if (givenTime && isInFuture(givenTime, Date.now()))
    throw new RuleError('The time can’t be in the future.', 'takenAt');
  return files.withScratch(async (folder) => {
    const [file, thumbFile] = [path.join(folder, 'file'), path.join(folder, 'thumbnail')];
    await saveFile(request, file);
    const { ending, thumbnail, timeTags, ...facts } = await prepareFile(file, request.upload.poster);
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
      const clock = zoneClock(timeZone);
      const takenAt = givenTime ?? captureTime(timeTags, clock, Date.now()) ?? write.now;
      const when = { takenAt, timeZone, ...placeInstant(takenAt, clock) };
      const whose = { babyId, purpose, uploaderId: request.userId };
      await insertRow(write, mediaKind, { id, key, thumbKey, ...whose, ...when, ...facts });
      if (noteIds) await promiseToNotes(write, { id, babyId }, noteIds);
      await files.moveIn([
        [file, name],
        [thumbFile, thumbName],
      ]);
    });
  });
}
