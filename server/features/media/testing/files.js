// The videos are ffmpeg test patterns of 2 and 62 seconds, in VP9, which every build of Chromium plays.
// The short one has no tags, so it is stored byte for byte.
import { readFileSync } from 'node:fs';
import sharp from 'sharp';
import { mediaInfoOf } from '../mediaInfo.js';

export const SHORT_VIDEO = readFileSync(new URL('short.mp4', import.meta.url));
export const LONG_VIDEO = readFileSync(new URL('long.mp4', import.meta.url));

// 121.4737° and 31.2304° as `loci` writes them, in 16.16 fixed point.
const LOCI = Buffer.from('00797944001f3afb', 'hex');

/** Videos with sound that ffmpeg gave a location, each with the bytes that say it. */
export const LOCATED_VIDEOS = {
  'xyz.mov': '31.2304',
  'apple-keys.mov': '31.2304',
  'loci.mp4': LOCI,
  'fragmented.mp4': LOCI,
  'route-track.mp4': '31.2304',
  'tags.webm': '31.2304',
};

export const locatedVideo = (name) => readFileSync(new URL(`located/${name}`, import.meta.url));

/** Made-up files, dated as phones and apps date theirs. The recorded ones come from Chromium's MediaRecorder. */
export const sample = (name) => readFileSync(new URL(`samples/${name}`, import.meta.url));

/** The day on which each was taken, for anyone in any zone. */
export const SAMPLE_DATES = {
  'exif.png': '2025-04-12',
  'exif.webp': '2025-05-03',
  'xmp-only.jpg': '2025-06-21',
  'IMG-20250714-WA0003.jpg': '2025-07-14',
  'located.heic': '2025-08-09',
  'shared-later.mov': '2025-09-30',
};

/** What an independent reader makes of a video's picture and sound. */
export async function playingFacts(bytes) {
  const { general, video, audio } = await mediaInfoOf(bytes);
  return [bytes.length, Math.round(general.Duration), video.Format, video.Width, audio.Format, audio.SamplingRate];
}

const SOMEWHERE = { GPSLatitudeRef: 'N', GPSLatitude: '31/1 14/1 0/1' };

/** A JPEG as a camera writes it, with a location. `taken` is an EXIF time. */
export const aPhoto = ({ width = 64, height = 48, orientation = 1, taken, offset, background = 'coral' } = {}) =>
  sharp({ create: { width, height, channels: 3, background } })
    .withMetadata({ orientation })
    .withExifMerge({
      IFD2: { ...(taken && { DateTimeOriginal: taken }), ...(offset && { OffsetTimeOriginal: offset }) },
      IFD3: SOMEWHERE,
    })
    .jpeg()
    .toBuffer();

/** An upload's form. Buffers become files, so name them last. */
export function formOf(fields) {
  const form = new FormData();
  for (const [name, value] of Object.entries(fields)) {
    form.append(name, Buffer.isBuffer(value) ? new Blob([value]) : value);
  }
  return form;
}
