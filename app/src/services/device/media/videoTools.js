import { dropCopy, sizeOf } from '../storage/heldFiles';

const MOST_SECONDS_LOST = 1;

// Loaded on first use: the compressor's native module is not in Expo Go.
const compressor = async () => require('react-native-compressor');

const asUri = (path) => (path.includes('://') ? path : `file://${path}`);
const nameOf = (uri) => uri.split('/').at(-1);

async function compress(uri, { signal, onProgress }) {
  const { Video } = await compressor();
  const getCancellationId = (id) => signal.addEventListener('abort', () => Video.cancelCompression(id));
  const options = { compressionMethod: 'auto', maxSize: 1280, progressDivider: 1, getCancellationId };
  return asUri(await Video.compress(uri, options, onProgress));
}

async function isWholeAndSmaller(copy, original) {
  const { getVideoMetaData } = await compressor();
  const [made, wanted] = [await getVideoMetaData(copy), await getVideoMetaData(original)];
  return made.duration > Math.max(0, wanted.duration - MOST_SECONDS_LOST) && sizeOf(copy) < sizeOf(original);
}

/**
 * A smaller copy, or null where none can be made. The compressor reports some failures as success: Android then gives
 * an unfinished file, and iOS the original.
 */
export async function compressVideo(uri, options) {
  const copy = await compress(uri, options).catch(() => uri);
  if (nameOf(copy) === nameOf(uri)) return null;
  if (sizeOf(copy) > 0 && (await isWholeAndSmaller(copy, uri).catch(() => false))) return copy;
  await dropCopy(copy);
  return null;
}

export const posterOf = (uri) =>
  compressor()
    .then(({ createVideoThumbnail }) => createVideoThumbnail(uri))
    .then(
      ({ path }) => asUri(path),
      () => null,
    );
