import pLimit from 'p-limit';

// A MediaInfo instance takes tens of megabytes, so files take turns with one, which an idle server lets go of.
const inTurn = pLimit(1);
let kept;

async function analyze(size, read) {
  const mediaInfo = kept?.deref() ?? (await (await import('mediainfo.js')).default());
  // One that fails may be broken, so it is kept only afterwards.
  kept = null;
  const { media } = await mediaInfo.analyzeData(size, read);
  kept = new WeakRef(mediaInfo);
  const first = (type) => media?.track.find((track) => track['@type'] === type);
  return { general: first('General'), video: first('Video'), audio: first('Audio') };
}

/** What MediaInfo says of a file and of its first video and audio track. `read(length, position)` gives its bytes. */
export const readMediaInfo = (size, read) => inTurn(analyze, size, read);

export const mediaInfoOf = (bytes) => readMediaInfo(bytes.length, (length, at) => bytes.subarray(at, at + length));
