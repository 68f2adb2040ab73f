// MP4 and MOV. Makers keep a location in many places (©xyz, loci, Apple's keys, XMP, boxes of
// their own), so this lists the boxes that a player needs, and every other becomes free space.
import { unreadable } from '../unreadable.js';

const NEEDED = {
  file: ['ftyp', 'styp', 'moov', 'mdat', 'moof', 'mfra', 'sidx'],
  moov: ['mvhd', 'iods', 'mvex', 'trak'],
  trak: ['tkhd', 'tapt', 'edts', 'tref', 'mdia'],
  mdia: ['mdhd', 'elng', 'hdlr', 'minf'],
};
// Picture, depth, sound and timecode. Action cameras and drones log their route in other tracks.
const NEEDED_TRACKS = ['vide', 'auxv', 'soun', 'tmcd'];

/** What cannot be a box ends the list, as one without a type. Some phones and editors leave such bytes at the end. */
async function boxesIn(read, parent) {
  const boxes = [];
  for (let start = parent.body; start < parent.end; start = boxes.at(-1).end) {
    const head = Buffer.concat([await read(start, Math.min(16, parent.end - start))], 16);
    const [shortSize, type] = [head.readUInt32BE(0), head.toString('latin1', 4, 8)];
    const body = start + (shortSize === 1 ? 16 : 8);
    const size = shortSize === 1 ? Number(head.readBigUInt64BE(8)) : shortSize === 0 ? parent.end - start : shortSize;
    const end = start + size;
    if (end > parent.end && NEEDED[parent.type]?.includes(type)) throw unreadable('file');
    if (end < body || end > parent.end) return [...boxes, { start, end: parent.end }];
    boxes.push({ type, start, body, end });
  }
  return boxes;
}

async function findBox(read, parent, ...path) {
  let box = parent;
  for (const type of path) box = box && (await boxesIn(read, box)).find((each) => each.type === type);
  return box;
}

async function readBox(read, parent, ...path) {
  const box = await findBox(read, parent, ...path);
  return box && read(box.body, box.end - box.body);
}

/** Where a track's data lies, by its sample tables. */
async function chunksOf(read, track) {
  const table = (type) => readBox(read, track, 'mdia', 'minf', 'stbl', type);
  const [sizes, runs, shortOffsets] = [await table('stsz'), await table('stsc'), await table('stco')];
  const offsets = shortOffsets ?? (await table('co64'));
  if (!sizes || !runs || !offsets) throw new RangeError('A sample table is missing.');
  const commonSize = sizes.readUInt32BE(4);
  const chunks = [];
  for (let [chunk, run, sample] = [0, 0, 0]; chunk < offsets.readUInt32BE(4); chunk++) {
    if (run + 1 < runs.readUInt32BE(4) && runs.readUInt32BE(8 + (run + 1) * 12) === chunk + 1) run++;
    const count = runs.readUInt32BE(12 + run * 12);
    const start = shortOffsets ? offsets.readUInt32BE(8 + chunk * 4) : Number(offsets.readBigUInt64BE(8 + chunk * 8));
    let end = start + commonSize * count;
    for (let left = commonSize ? 0 : count; left > 0; left--) end += sizes.readUInt32BE(12 + sample++ * 4);
    chunks.push({ start, end });
  }
  return chunks;
}

const asFreeSpace = ({ type, start, body, end }) =>
  type
    ? [
        { start: start + 4, end: start + 8, head: Buffer.from('free') },
        { start: body, end },
      ]
    : [{ start, end }];

async function blanksOfTrack(read, track, movie) {
  const handler = await readBox(read, track, 'mdia', 'hdlr');
  if (NEEDED_TRACKS.includes(handler?.toString('latin1', 8, 12))) return blanksIn(read, track);
  if (await findBox(read, movie, 'mvex')) throw new RangeError('A data track is spread over fragments.');
  // The data goes first, while the tables that find it are still there.
  return [...(await chunksOf(read, track)), ...asFreeSpace(track)];
}

async function blanksIn(read, parent) {
  const blanks = [];
  for (const box of await boxesIn(read, parent)) {
    if (box.type === 'cmov') throw new RangeError('The movie’s header is compressed.');
    if (!NEEDED[parent.type].includes(box.type)) blanks.push(asFreeSpace(box));
    else if (box.type === 'trak') blanks.push(await blanksOfTrack(read, box, parent));
    else if (NEEDED[box.type]) blanks.push(await blanksIn(read, box));
  }
  return blanks.flat();
}

export const mp4Blanks = (read, size) => blanksIn(read, { type: 'file', body: 0, end: size });
