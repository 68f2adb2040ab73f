// Loaded on first use: the compressor's native module is not in Expo Go.
const compressor = async () => require('react-native-compressor');

const asUri = (path) => (path.includes('://') ? path : `file://${path}`);

/** The smaller video, or null where it cannot be made; the original is then sent if it is within the limit. */
export const compressVideo = (uri) =>
  compressor()
    .then(({ Video }) => Video.compress(uri, { compressionMethod: 'auto', maxSize: 1280 }))
    .then(asUri, () => null);

export const posterOf = (uri) =>
  compressor()
    .then(({ createVideoThumbnail }) => createVideoThumbnail(uri))
    .then(
      ({ path }) => asUri(path),
      () => null,
    );
