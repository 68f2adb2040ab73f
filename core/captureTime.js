// When a photo or video was taken, from the file's own data.
import { isCalendarDate } from './calendar.js';
import { instantAt, isInFuture, toIso } from './localTime.js';

const EXIF_MARK = 'Exif\0\0';
const [EXIF_FOLDER, TAKEN, TAKEN_OFFSET] = [0x8769, 0x9003, 0x9011];
const ENTRY_BYTES = 12;

function readTiffTags(view) {
  const isLittleEndian = view.getUint16(0) === 0x4949;
  const [short, long] = [(at) => view.getUint16(at, isLittleEndian), (at) => view.getUint32(at, isLittleEndian)];
  const entryOf = (folder, tag) =>
    Array.from({ length: short(folder) }, (_, index) => folder + 2 + index * ENTRY_BYTES).find(
      (entry) => short(entry) === tag,
    );
  const textOf = (entry, length) =>
    entry && String.fromCharCode(...Array.from({ length }, (_, index) => view.getUint8(long(entry + 8) + index)));
  const pointer = entryOf(long(4), EXIF_FOLDER);
  if (!pointer) return {};
  return {
    DateTimeOriginal: textOf(entryOf(long(pointer + 8), TAKEN), '2023:12:30 23:04:21'.length),
    OffsetTimeOriginal: textOf(entryOf(long(pointer + 8), TAKEN_OFFSET), '+08:00'.length),
  };
}

/** The two time tags in the first bytes of a JPEG, named as a phone's picker names them. */
export function readTimeTags(bytes) {
  const mark = bytes.findIndex((_, at) => [...EXIF_MARK].every((letter, i) => bytes[at + i] === letter.charCodeAt(0)));
  if (mark < 0) return {};
  const start = mark + EXIF_MARK.length;
  try {
    return readTiffTags(new DataView(bytes.buffer, bytes.byteOffset + start, bytes.length - start));
  } catch {
    // Damaged tags point outside the data. The photo itself may be fine.
    return {};
  }
}

/** A time with no offset is read on `clock`. Null if the camera's time is missing or can't be right. */
export function captureTime(tags, clock, now) {
  const parts = /^(\d{4}):(\d\d):(\d\d) ((?:[01]\d|2[0-3]):[0-5]\d):([0-5]\d)/.exec(tags?.DateTimeOriginal);
  if (!parts) return null;
  const [, year, month, day, time, seconds] = parts;
  const date = `${year}-${month}-${day}`;
  if (year <= 1970 || !isCalendarDate(date)) return null;
  const offset = /^[+-](0\d|1[0-4]):[0-5]\d$/.exec(tags.OffsetTimeOriginal)?.[0];
  const minute = offset ? Date.parse(`${date}T${time}:00${offset}`) : instantAt(`${date}T${time}`, clock);
  const takenAt = toIso(minute + seconds * 1000);
  return isInFuture(takenAt, now) ? null : takenAt;
}

const MP4_EPOCH_MS = Date.UTC(1904, 0, 1);
const MOST_BOXES = 100;

/** Where the content of the first box of `type` starts, looking from `start` on. */
function findBox(read, start, type) {
  for (let [at, count] = [start, 0]; count < MOST_BOXES; count++) {
    const head = read(at, 16);
    const isLong = head.getUint32(0) === 1;
    if ([...type].every((letter, i) => head.getUint8(4 + i) === letter.charCodeAt(0))) return at + (isLong ? 16 : 8);
    at += isLong ? head.getUint32(8) * 2 ** 32 + head.getUint32(12) : head.getUint32(0);
  }
  throw new RangeError(`There is no ${type} box.`);
}

/** When an MP4 or MOV was shot, or null. `readBytes(start, length)` gives a part of the file. */
export function videoTime(readBytes, now) {
  function read(start, length) {
    const bytes = readBytes(start, length);
    return new DataView(bytes.buffer, bytes.byteOffset, bytes.length);
  }
  try {
    const header = read(findBox(read, findBox(read, 0, 'moov'), 'mvhd'), 12);
    const takenAt = toIso(MP4_EPOCH_MS + header.getUint32(header.getUint8(0) === 1 ? 8 : 4) * 1000);
    return takenAt < '1971' || isInFuture(takenAt, now) ? null : takenAt;
  } catch {
    // Another format, or a damaged file, which the server will judge.
    return null;
  }
}
