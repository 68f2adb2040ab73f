import { deviceZone } from '../../utils/when';
import { dropFile, holdFile } from '../device/storage/heldFiles';
import { keepOnly } from '../listen/downloads';
import { newId } from '../records';
import { heldNameOf } from './withUploads';

/** Keeps a picked file on the device, and resolves to what a draft or the upload queue needs to know of it. */
export async function holdPicked({ userId, storage, uploads }, babyId, { type, file, ...when }) {
  const id = newId();
  const fileName = heldNameOf({ userId, babyId, id, type });
  // Tracks can be downloaded again, and a queued file frees its room by going up.
  const freeMore = () => Promise.all([keepOnly([]), uploads.flush()]);
  await storage.withRoom(() => holdFile(fileName, file), freeMore);
  return { id, type, fileName, ...when, timeZone: deviceZone() };
}

export async function addToAlbum(account, babyId, picked) {
  const held = await holdPicked(account, babyId, picked);
  await account.uploads.add([{ ...held, babyId, purpose: 'album' }]).catch(async (error) => {
    await dropFile(held.fileName);
    throw error;
  });
}
