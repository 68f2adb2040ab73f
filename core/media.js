// The rules for photos and videos. A key is `<id>.jpg`, `<id>.mp4` and so on; its thumbnail is `<id>.thumb.jpg`.
import { isInFuture } from './localTime.js';
import { RuleError } from './RuleError.js';

export const MEDIA_LIMITS = {
  photoSide: 2048,
  thumbSide: 480,
  megapixels: 120,
  videoSeconds: 60,
  fileBytes: 100 * 1024 * 1024,
  posterBytes: 5 * 1024 * 1024,
};

export const MEDIA_TYPES = { photo: 'Photo', video: 'Video' };

/** `album` stays until it is deleted; `note` goes with the last note that shows it. */
export const ALBUM_PURPOSES = ['note', 'album'];
/** Photos that stay out of the album. */
export const COVER_PURPOSES = ['profile', 'recipe'];

export const idOfKey = (key) => key.split('.')[0];
export const thumbKeyOf = (key) => `${idOfKey(key)}.thumb.jpg`;
export const typeOfKey = (key) => (key.endsWith('.jpg') ? 'photo' : 'video');

/** By a file's first 32 bytes, as text. AVIF has the same container. */
export const isHeic = (start) => /^.{4}ftyp(he[iv][cx]|m[is]f1)/s.test(start) && !/avi[fs]/.test(start);

export function checkTakenAt(takenAt, now) {
  if (isInFuture(takenAt, now)) throw new RuleError('The time can’t be in the future.', 'takenAt');
}

/** The size at which a picture fits a square of `side`. It is never enlarged. */
export function fitWithin({ width, height }, side) {
  const scale = Math.min(1, side / Math.max(width, height));
  return { width: Math.max(1, Math.round(width * scale)), height: Math.max(1, Math.round(height * scale)) };
}

/** Rounded, because a camera told to stop at the limit runs a few frames over. */
export function checkVideoLength(seconds) {
  if (Math.round(seconds) <= MEDIA_LIMITS.videoSeconds) return;
  throw new RuleError(
    `A video can be at most ${MEDIA_LIMITS.videoSeconds} seconds long; this one is ${Math.round(seconds)}. Trim it and try again.`,
    'file',
  );
}

export const TOO_LARGE = `A photo or video can be at most ${MEDIA_LIMITS.fileBytes / 1024 / 1024} MB.`;

export function checkFileSize(bytes) {
  if (bytes > MEDIA_LIMITS.fileBytes) throw new RuleError(TOO_LARGE, 'file');
}
