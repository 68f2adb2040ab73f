// A phone needs a video's stamps (see captureTime.js) before it compresses them away, and cannot run the server's
// MediaInfo, which is WebAssembly.
import { toIso } from './localTime.js';

const MP4_EPOCH_MS = Date.UTC(1904, 0, 1);
const MOST_BOXES = 100;
const MOST_TAG_BYTES = 16 * 1024;
const APPLES_CREATION_DATE = /\d{4}-\d\d-\d\dT\d\d:\d\d:\d\d[+-]\d\d:?\d\d/;

const asText = (bytes) => String.fromCharCode(...bytes);
const numberAt = (bytes, at) => new DataView(bytes.buffer, bytes.byteOffset, bytes.length).getUint32(at);

function boxesIn(read, parent) {
  const boxes = [];
  for (let at = parent.body; at + 16 <= parent.end && boxes.length < MOST_BOXES; at = boxes.at(-1).end) {
    const head = read(at, 16);
    const isLong = numberAt(head, 0) === 1;
    const size = isLong ? numberAt(head, 8) * 2 ** 32 + numberAt(head, 12) : numberAt(head, 0);
    const body = at + (isLong ? 16 : 8);
    if (at + size < body) break;
    boxes.push({ type: asText(head.subarray(4, 8)), body, end: Math.min(at + size, parent.end) });
  }
  return boxes;
}

/**
 * The stamps of an MP4 or MOV, best first: when an iPhone shot it, and then when the file was written, which a later
 * export changes. `read(start, length)` gives a part of the file.
 */
export function videoStamps(read, size) {
  const movie = boxesIn(read, { body: 0, end: size }).find(({ type }) => type === 'moov');
  const contentsOf = (...types) =>
    (movie ? boxesIn(read, movie) : [])
      .filter(({ type }) => types.includes(type))
      .map(({ body, end }) => read(body, Math.min(end - body, MOST_TAG_BYTES)));
  const writtenAt = (header) => toIso(MP4_EPOCH_MS + numberAt(header, header[0] === 1 ? 8 : 4) * 1000);
  return [
    ...contentsOf('meta', 'udta').map((tags) => APPLES_CREATION_DATE.exec(asText(tags))?.[0]),
    ...contentsOf('mvhd').map((header) => header.length >= 12 && writtenAt(header)),
  ];
}
