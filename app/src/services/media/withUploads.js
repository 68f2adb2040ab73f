import { clearImageCache } from '../device/media/imageCache';
import { exclusively } from '../device/storage/exclusively';
import { dropFile, heldNames } from '../device/storage/heldFiles';
import { DRAFTS } from '../sync/storedDrafts';
import { createUploader } from './uploader';
import { openUploadQueue } from './uploadQueue';

/** Gives an account its upload queue, as `uploads`, and clears its files when a baby or family is forgotten. */
export async function withUploads(account) {
  const uploads = await openUploadQueue({
    account,
    ...createUploader(account.http),
    exclusively: (work) => exclusively(`uploads:${account.userId}`, work),
  });

  // A note that is deleted on this phone takes its queued files with it.
  account.outbox.state.subscribe(async ({ waiting }, before) => {
    const deleted = waiting.filter((write) => write.action === 'delete' && !before.waiting.includes(write));
    for (const { recordId } of deleted) {
      const ofNote = (await uploads.reload()).filter(({ noteIds }) => noteIds.includes(recordId));
      await Promise.allSettled(ofNote.map((entry) => uploads.leaveNote(entry, recordId)));
    }
  });

  // A deleted baby's queued files may also be a twin's, so the queue decides about those.
  account.onForget(async (_, { remaining, ofLostFamilies }) => {
    for (const entry of await uploads.reload()) {
      if (!remaining.length || ofLostFamilies.includes(entry.babyId)) await uploads.forget(entry);
    }
    const stillWanted = JSON.stringify([uploads.state.getState().entries, await account.storage.readAll(DRAFTS)]);
    // Failing to clear the rest must not stop a sign-out.
    for (const name of await heldNames().catch(() => [])) {
      const [userId, babyId] = name.split('.');
      if (userId === account.userId && !remaining.includes(babyId) && !stillWanted.includes(name)) await dropFile(name);
    }
    await clearImageCache();
  });

  const stoppingUploads = (step) => () => {
    uploads.stop();
    return step();
  };
  return { ...account, uploads, close: stoppingUploads(account.close), erase: stoppingUploads(account.erase) };
}

/** The name under which a picked file is held. Phones tell a file's format by its ending. */
export const heldNameOf = ({ userId, babyId, id, type }) =>
  [userId, babyId, id, type === 'photo' ? 'jpg' : 'mp4'].join('.');
