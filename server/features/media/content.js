// Judges a file by what is in it. sharp and mediainfo.js load on first use, to keep the server's start quick.
import { open, stat, writeFile } from 'node:fs/promises';
import { readTimeTags } from '#core/captureTime.js';
import { checkVideoLength, MEDIA_LIMITS } from '#core/media.js';
import { RuleError } from '#core/RuleError.js';
import { readMediaInfo } from './mediaInfo.js';
import { eraseVideoTags } from './videoTags/index.js';

const PHOTO_STARTS = /^(\xff\xd8\xff|\x89PNG|GIF8|RIFF.{4}WEBP|.{4}ftypavif)/s;
const VIDEO_ENDINGS = { 'MPEG-4': 'mp4', QuickTime: 'mp4', WebM: 'webm' };
const BLANK_POSTER = { create: { width: 64, height: 64, channels: 3, background: '#2E3A59' } };

const unreadable = (field) =>
  new RuleError('That file is damaged, or is not a JPEG, PNG or WebP photo or an MP4, MOV or WebM video.', field);

const isPhoto = (bytes) => PHOTO_STARTS.test(bytes.toString('latin1', 0, 12));

/** Upright, within `side`, and without the camera's tags, which can hold a location. */
async function toJpeg(input, side, field) {
  const { default: sharp } = await import('sharp');
  // Its cache would keep temporary files open.
  sharp.cache(false);
  try {
    const image = input.create
      ? sharp(input)
      : sharp(input, { limitInputPixels: MEDIA_LIMITS.megapixels * 1e6, failOn: 'error' });
    const { exif } = await image.metadata();
    const jpeg = await image
      .rotate()
      .resize(side, side, { fit: 'inside', withoutEnlargement: true })
      .flatten({ background: 'white' })
      .jpeg({ quality: 85 })
      .toBuffer();
    return { jpeg, exif };
  } catch (error) {
    if (!/pixel limit/.test(error.message)) throw unreadable(field);
    throw new RuleError(`A photo can have at most ${MEDIA_LIMITS.megapixels} megapixels.`, field);
  }
}

async function preparePhoto(file) {
  const { jpeg, exif } = await toJpeg(file, MEDIA_LIMITS.photoSide, 'file');
  await writeFile(file, jpeg, { flush: true });
  return { type: 'photo', ending: 'jpg', picture: jpeg, timeTags: exif && readTimeTags(exif) };
}

/** A video's own time, "2024-05-16 09:00:00 UTC", written as a photo's tags. */
const timeTagsOf = ({ Encoded_Date: time = '' }) => ({
  DateTimeOriginal: time.replaceAll('-', ':'),
  OffsetTimeOriginal: '+00:00',
});

async function prepareVideo(read, size, poster) {
  const { general, video } = await readMediaInfo(size, read);
  const ending = VIDEO_ENDINGS[general?.Format];
  const seconds = Math.max(general?.Duration ?? 0, video?.Duration ?? 0);
  if (!ending || !video || !seconds || general.extra?.IsTruncated) throw unreadable('file');
  checkVideoLength(seconds);
  if (poster && !isPhoto(poster)) throw unreadable('poster');
  const durationSec = Math.max(1, Math.round(seconds));
  return { type: 'video', ending, picture: poster ?? BLANK_POSTER, durationSec, timeTags: timeTagsOf(general) };
}

/** Leaves `file` as it is to be stored, and resolves to what it is, with its thumbnail. */
export async function prepareFile(file, poster) {
  const handle = await open(file);
  async function read(length, position) {
    const { buffer, bytesRead } = await handle.read(Buffer.alloc(length), 0, length, position);
    return buffer.subarray(0, bytesRead);
  }
  try {
    const { size } = await handle.stat();
    if (!size) throw new RuleError('That file is empty.', 'file');
    const { picture, ...facts } = await (isPhoto(await read(12, 0))
      ? preparePhoto(file)
      : prepareVideo(read, size, poster));
    if (facts.type === 'video') await eraseVideoTags(file, facts.ending);
    const { jpeg: thumbnail } = await toJpeg(picture, MEDIA_LIMITS.thumbSide, 'poster');
    return { ...facts, thumbnail, sizeBytes: (await stat(file)).size };
  } finally {
    await handle.close();
  }
}
