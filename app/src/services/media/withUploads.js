import { checkFileSize, MEDIA_LIMITS } from '#core/media.js';
import { RuleError } from '#core/RuleError.js';
import { exclusively } from '../device/storage/exclusively';
import { dropCopy, dropFile, heldFile, heldNames, sizeOf } from '../device/storage/heldFiles';
import { clearImageCache } from '../device/media/imageCache';
import { compressVideo, posterOf } from '../device/media/videoTools';
import { DRAFTS } from '../sync/storedDrafts';
import { sendFiles } from './send';
import { openUploadQueue } from './uploadQueue';

/** Videos are compressed here and not when picked, so that a note never waits for one. */
function createFilePreparer() {
  // The latest video's files are kept for its retries.
  let latest = null;

  async function dropCopies() {
    const copies = latest?.copies ?? [];
    latest = null;
    // The system clears its cache in the end, so failing here costs little.
    await Promise.allSettled(copies.map(dropCopy));
  }

  async function prepareVideo(fileName, original) {
    await dropCopies();
    const file = (await compressVideo(original)) ?? original;
    const poster = await posterOf(file);
    const files = { poster: poster && sizeOf(poster) <= MEDIA_LIMITS.posterBytes ? poster : null, file };
    latest = { fileName, files, copies: [file, poster].filter((each) => each && each !== original) };
    return files;
  }

  return {
    async filesOf({ type, fileName }) {
      const original = await heldFile(fileName);
      if (!original) throw new RuleError('The file is no longer on this phone. Remove it and add it again.', 'file');
      if (type === 'photo') return { file: original };
      const isReady = latest?.fileName === fileName && sizeOf(latest.files.file) > 0;
      const files = isReady ? latest.files : await prepareVideo(fileName, original);
      checkFileSize(sizeOf(files.file));
      return files;
    },
    async drop(fileName) {
      if (latest?.fileName === fileName) await dropCopies();
      await dropFile(fileName);
    },
  };
}

/** Gives an account its upload queue, as `uploads`, and clears its files when a baby or family is forgotten. */
export async function withUploads(account) {
  const { filesOf, drop } = createFilePreparer();
  async function send(entry, options) {
    const { id, babyId, purpose, takenAt, timeZone, noteIds } = entry;
    const fields = { id, babyId, purpose, takenAt, timeZone, noteIds: noteIds.join(',') };
    return sendFiles(account.http, '/media/upload', { fields, files: await filesOf(entry), ...options });
  }
  const uploads = await openUploadQueue({
    account,
    send,
    dropFile: drop,
    exclusively: (work) => exclusively(`uploads:${account.userId}`, work),
  });

  // A deleted baby's queued files may also be a twin's, so the queue decides about those.
  account.onForget(async (_, { remaining, ofLostFamilies }) => {
    for (const entry of await uploads.reload()) {
      if (!remaining.length || ofLostFamilies.includes(entry.babyId)) await uploads.discard(entry);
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
