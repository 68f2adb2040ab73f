import { once } from 'node:events';
import { Worker } from 'node:worker_threads';
import pLimit from 'p-limit';
import { MEDIA_LIMITS } from '#core/media.js';
import { RuleError } from '#core/RuleError.js';
import { unreadable } from './unreadable.js';

const MOST_PIXELS = MEDIA_LIMITS.megapixels * 1e6;
const LONGEST_DECODING_MS = 50_000;

async function openPicture(...source) {
  const { default: sharp } = await import('sharp');
  // Its cache would keep temporary files open.
  sharp.cache(false);
  return sharp(...source);
}

const refusalFor = (field) => (error) => {
  if (!/pixel limit/.test(error.message)) throw unreadable(field);
  throw new RuleError(`A photo can have at most ${MEDIA_LIMITS.megapixels} megapixels.`, field);
};

/** Upright, within `side`, and without the camera's tags, which can hold a location. `raw` describes bare pixels. */
export async function toJpeg(input, side, field, raw) {
  const picture = await openPicture(input, { limitInputPixels: MOST_PIXELS, failOn: 'error', raw });
  return picture
    .rotate()
    .resize(side, side, { fit: 'inside', withoutEnlargement: true })
    .flatten({ background: 'white' })
    .jpeg({ quality: 85 })
    .toBuffer()
    .catch(refusalFor(field));
}

async function decodeHeic(file) {
  // The decoder prints its complaints, which stay out of the server's log.
  const options = { workerData: { file, mostPixels: MOST_PIXELS }, stdout: true, stderr: true };
  const thread = new Worker(new URL('heicThread.js', import.meta.url), options);
  const signal = AbortSignal.timeout(LONGEST_DECODING_MS);
  const [pixels] = await once(thread, 'message', { signal }).finally(() => thread.terminate());
  return pixels;
}

// A decoded photo takes 50 MB or more.
const inTurn = pLimit(1);

/** The same for an iPhone's HEIC file, which sharp's builds cannot decode. */
export const heicToJpeg = (file, side, field) =>
  inTurn(async () => {
    const { data, width, height } = await decodeHeic(file).catch(refusalFor(field));
    return toJpeg(data, side, field, { width, height, channels: 4 });
  });

export const blankPoster = async () =>
  (await openPicture({ create: { width: 64, height: 64, channels: 3, background: '#2E3A59' } })).png().toBuffer();
