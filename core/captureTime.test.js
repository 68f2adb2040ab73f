import assert from 'node:assert/strict';
import { test } from 'node:test';
import fc from 'fast-check';
import { captureTime, nameStamp, photoStamps } from './captureTime.js';
import { fixedClock, localDateAt, wallTime } from './localTime.js';
import { readPhotoTags } from './photoTags.js';
import { anyDate, holds } from './testing/property.js';
import { videoStamps } from './videoStamps.js';

const NOW = Date.parse('2030-01-01T00:00:00Z');
const anyClock = fc.integer({ min: -12 * 60, max: 14 * 60 }).map(fixedClock);

/** What the album shows, for a file picked at UTC+8. */
function shown(...stamps) {
  const time = captureTime(stamps, fixedClock(480), NOW);
  return time && wallTime(Date.parse(time.takenAt), fixedClock(time.utcOffsetMinutes));
}

test('a camera’s time stays on its date on any clock, with an offset of its own or without', () =>
  holds(anyDate, anyClock, fc.constantFrom('', '-07:00', '+0545', '+00:00'), (date, clock, offset) => {
    const { takenAt, utcOffsetMinutes } = captureTime([`${date.replaceAll('-', ':')} 23:04:21${offset}`], clock, NOW);
    assert.equal(localDateAt(Date.parse(takenAt), fixedClock(utcOffsetMinutes)), date);
  }));

test('stamps are read as cameras and editors write them', () => {
  for (const [stamp, time] of Object.entries({
    '2025-09-30 23:30:00-07:00': '2025-09-30T23:30',
    '2025-06-21T07:45:12.34+02:00': '2025-06-21T07:45',
    '2025-06-21T07:45+02:00': '2025-06-21T07:45',
    '2025-10-05 18:00:00 UTC': '2025-10-06T02:00',
    '2025/04/12 09:30:00': '2025-04-12T09:30',
    '2025: 4: 2  9: 3: 0': '2025-04-02T09:03',
    '2025:04:12 24:30:00': '2025-04-12T00:30',
    '2025:04:12 09:30:00   :  ': '2025-04-12T09:30',
    '2025-06-21': '2025-06-21T12:00',
  }))
    assert.equal(shown(stamp), time, stamp);
});

test('a stamp that cannot be right gives way to the next', () => {
  const wrong = [
    undefined,
    '',
    '    :  :  ',
    '0000:00:00 00:00:00',
    '1904-01-01 00:00:00 UTC',
    '2023:02:30',
    '2099:01:01',
  ];
  assert.deepEqual([shown(...wrong), shown(...wrong, '2025-06-21')], [null, '2025-06-21T12:00']);
});

test('a file’s name gives its time, and other numbers give none', () => {
  for (const [name, time] of Object.entries({
    'IMG-20250714-WA0003.jpg': '2025-07-14T12:00',
    'IMG_20250714_213005.jpg': '2025-07-14T21:30',
    '微信图片_20250714213005.jpg': '2025-07-14T21:30',
    'PXL_20250714_213005123.MP.jpg': '2025-07-15T05:30',
    'WhatsApp Image 2025-07-14 at 21.30.05 (1).jpeg': '2025-07-14T21:30',
    'Screenshot 2025-07-14 at 9.30.05\u202fPM.png': '2025-07-14T21:30',
    'photo_2025-07-14_21-30-05.jpg': '2025-07-14T21:30',
    'Bildschirmfoto 2025-07-14 um 21.30.05.png': '2025-07-14T12:00',
    'mmexport1752499805000.jpg': '2025-07-14T21:30',
    'IMG_2025.jpg': null,
    'DSC20251345.jpg': null,
    'received_920250714213005.jpeg': null,
    '1000020250714.jpg': null,
  }))
    assert.equal(shown(nameStamp(name)), time, name);
  assert.equal(shown(nameStamp(undefined)), null);
});

test('when a photo was edited counts only if nothing says when it was taken', () => {
  const edited = { exif: { DateTime: { description: '2026:01:01 10:00:00' } } };
  assert.equal(shown(...photoStamps(edited, 'IMG-20250714-WA0003.jpg')), '2025-07-14T12:00');
  assert.equal(shown(...photoStamps(edited, 'photo.jpg')), '2026-01-01T10:00');
});

test('damaged tags give no time, and no error', async () => {
  for (const rest of fc.sample(fc.uint8Array({ maxLength: 200 }), { seed: 1, numRuns: 50 })) {
    for (const bytes of [rest, Buffer.concat([Buffer.from('\xff\xd8\xff\xe1\0\xffExif\0\0', 'latin1'), rest])])
      assert.equal(shown(...photoStamps(await readPhotoTags(bytes))), null);
  }
});

function box(type, ...contents) {
  const bytes = Buffer.concat([Buffer.from(`size${type}`), ...contents]);
  bytes.writeUInt32BE(bytes.length);
  return bytes;
}

const stampsOf = (file) => videoStamps((start, length) => file.subarray(start, start + length), file.length);

test('a video’s time is found behind its pictures, in both forms of the header', () =>
  holds(anyDate, fc.uint8Array(), fc.boolean(), (date, pictures, isLong) => {
    const takenAt = `${date}T23:04:21.000Z`;
    const header = Buffer.alloc(100).fill(Number(isLong), 0, 1);
    header.writeUInt32BE(Date.parse(takenAt) / 1000 + 2_082_844_800, isLong ? 8 : 4);
    const video = Buffer.concat([box('ftyp'), box('mdat', pictures), box('moov', box('mvhd', header))]);
    assert.deepEqual(stampsOf(video), [takenAt]);
  }));

test('a video whose clock was never set, or a file of another kind, has no time', () => {
  assert.equal(shown(...stampsOf(box('moov', box('mvhd', Buffer.alloc(100))))), null);
  return holds(fc.uint8Array({ maxLength: 200 }), (bytes) => assert.deepEqual(stampsOf(box('moov', bytes)), []));
});
