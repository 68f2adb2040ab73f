import { MEDIA_LIMITS, TOO_LARGE } from '#core/media.js';
import { RuleError } from '#core/RuleError.js';
import { compressVideo, posterOf } from '../device/media/videoTools';
import { dropCopy, dropFile, heldFile, sizeOf } from '../device/storage/heldFiles';
import { sendFiles } from './send';

/** `{ send, dropFile }` for the queue. Videos are compressed here and not when picked, so that a note never waits. */
export function createUploader(http) {
  // The latest video's smaller copy is kept for its retries.
  let kept = null;

  // The system clears its cache in the end, so failing here costs little.
  const tryToDrop = (copy) => copy && dropCopy(copy).catch(() => {});

  async function keep(next) {
    await tryToDrop(kept?.copy);
    kept = next;
  }

  function post({ id, babyId, purpose, takenAt, utcOffsetMinutes, undated, timeZone, noteIds }, files, options) {
    const fields = { id, babyId, purpose, takenAt, utcOffsetMinutes, undated, timeZone, noteIds: noteIds.join(',') };
    return sendFiles(http, '/media/upload', { fields, files, ...options });
  }

  async function postVideo(entry, file, options) {
    // It names no field, because the next try may compress it.
    if (sizeOf(file) > MEDIA_LIMITS.fileBytes) throw new Error(`This video couldn’t be made smaller. ${TOO_LARGE}`);
    const made = await posterOf(file);
    const poster = made && sizeOf(made) <= MEDIA_LIMITS.posterBytes ? made : null;
    return post(entry, { poster, file }, options).finally(() => tryToDrop(made));
  }

  async function smallerCopy(fileName, original, { signal, onProgress }) {
    if (kept?.fileName === fileName && sizeOf(kept.copy) > 0) return kept.copy;
    const copy = await compressVideo(original, { signal, onProgress: () => onProgress(0) });
    if (copy) await keep({ fileName, copy });
    return copy;
  }

  async function sendVideo(entry, original, options) {
    const copy = await smallerCopy(entry.fileName, original, options);
    if (!copy) return postVideo(entry, original, options);
    // The copy's own date is that of its making.
    return postVideo({ ...entry, undated: true }, copy, options).catch(async (error) => {
      if (error.field !== 'file') throw error;
      await keep(null);
      return postVideo(entry, original, options);
    });
  }

  return {
    async send(entry, options) {
      const file = await heldFile(entry.fileName);
      if (!file) throw new RuleError('The file is no longer on this phone. Remove it and add it again.', 'file');
      return entry.type === 'photo' ? post(entry, { file }, options) : sendVideo(entry, file, options);
    },
    async dropFile(fileName) {
      if (kept?.fileName === fileName) await keep(null);
      await dropFile(fileName);
    },
  };
}
