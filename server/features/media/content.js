// Judges a file by what is in it. Its libraries load on first use, to keep the server's start quick.
import { open, readFile, stat, writeFile } from 'node:fs/promises';
import { nameStamp, photoStamps } from '#core/captureTime.js';
import { checkVideoLength, isHeic, MEDIA_LIMITS } from '#core/media.js';
import { RuleError } from '#core/RuleError.js';
import { readMediaInfo } from './mediaInfo.js';
import { blankPoster, heicToJpeg, toJpeg } from './pictures.js';
import { unreadable } from './unreadable.js';
import { eraseVideoTags } from './videoTags/index.js';
import { webmSeconds } from './webmSeconds.js';

const PHOTO_STARTS = /^(\xff\xd8\xff|\x89PNG|GIF8|RIFF.{4}WEBP|.{4}ftyp(.{4})*avi[fs])/s;
const VIDEO_ENDINGS = { 'MPEG-4': 'mp4', QuickTime: 'mp4', WebM: 'webm' };
const START_BYTES = 32;

const startOf = (bytes) => bytes.toString('latin1', 0, START_BYTES);

async function preparePhoto(file, convert, { filename }) {
  const picture = await convert(file, MEDIA_LIMITS.photoSide, 'file');
  const { readPhotoTags } = await import('#core/photoTags.js');
  const stamps = photoStamps(await readPhotoTags(await readFile(file)), filename);
  await writeFile(file, picture, { flush: true });
  return { type: 'photo', ending: 'jpg', picture, stamps };
}

async function prepareVideo(file, { read, size }, { poster, filename }) {
  const { general, video } = await readMediaInfo(size, (length, start) => read(start, length));
  const ending = VIDEO_ENDINGS[general?.Format];
  // MediaInfo also says so of an MP4 with bytes after its last box. One that is really cut off fails to be cleaned.
  const isCutOff = ending === 'webm' && general.extra?.IsTruncated;
  if (!ending || !video || isCutOff) throw unreadable('file');
  const stated = Math.max(general.Duration ?? 0, video.Duration ?? 0);
  const seconds = stated || (ending === 'webm' && (await webmSeconds(read, size)));
  if (!seconds) throw unreadable('file');
  checkVideoLength(seconds);
  if (poster && !PHOTO_STARTS.test(startOf(poster))) throw unreadable('poster');
  await eraseVideoTags(file, ending);
  const shotAt = [general.extra?.com_apple_quicktime_creationdate, general.Recorded_Date];
  return {
    type: 'video',
    ending,
    picture: poster ?? (await blankPoster()),
    durationSec: Math.max(1, Math.round(seconds)),
    stamps: [...shotAt, general.Encoded_Date, nameStamp(filename)],
  };
}

/** Leaves `file` as it is to be stored, and resolves to what it is, with its thumbnail and its stamps. */
export async function prepareFile(file, upload) {
  const handle = await open(file);
  async function read(start, length) {
    const { buffer, bytesRead } = await handle.read(Buffer.alloc(length), 0, length, start);
    return buffer.subarray(0, bytesRead);
  }
  try {
    const { size } = await handle.stat();
    if (!size) throw new RuleError('That file is empty.', 'file');
    const start = startOf(await read(0, START_BYTES));
    const convert = isHeic(start) ? heicToJpeg : PHOTO_STARTS.test(start) && toJpeg;
    const { picture, ...facts } = await (convert
      ? preparePhoto(file, convert, upload)
      : prepareVideo(file, { read, size }, upload));
    const thumbnail = await toJpeg(picture, MEDIA_LIMITS.thumbSide, 'poster');
    return { ...facts, thumbnail, sizeBytes: (await stat(file)).size };
  } finally {
    await handle.close();
  }
}
