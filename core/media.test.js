import assert from 'node:assert/strict';
import { test } from 'node:test';
import fc from 'fast-check';
import { captureTime, readTimeTags, videoTime } from './captureTime.js';
import { fixedClock, localDateAt } from './localTime.js';
import { checkVideoLength, fitWithin } from './media.js';
import { anyDate, holds } from './testing/property.js';

const NOW = Date.parse('2030-01-01T00:00:00Z');
const anySide = fc.integer({ min: 1, max: 20_000 });

test('a picture is shrunk to fit, keeps its shape and is never enlarged', () =>
  holds(anySide, anySide, (width, height) => {
    const fitted = fitWithin({ width, height }, 2048);
    const longSide = Math.max(width, height);
    assert.equal(Math.max(fitted.width, fitted.height), Math.min(2048, longSide));
    assert.ok(Math.abs(fitted.width * height - fitted.height * width) <= longSide);
  }));

test('a video may run a few frames past 60 seconds, and no more', () => {
  checkVideoLength(60.4);
  assert.throws(() => checkVideoLength(61), /this one is 61/);
});

test('a camera time with no offset stays on its date on any clock', () =>
  holds(anyDate, fc.integer({ min: -12 * 60, max: 14 * 60 }), (date, offset) => {
    const clock = fixedClock(offset);
    const takenAt = captureTime({ DateTimeOriginal: `${date.replaceAll('-', ':')} 23:04:21` }, clock, NOW);
    assert.equal(localDateAt(Date.parse(takenAt), clock), date);
  }));

test('the camera’s own offset wins, and an impossible time is ignored', () => {
  const read = (DateTimeOriginal) =>
    captureTime({ DateTimeOriginal, OffsetTimeOriginal: '+08:00' }, fixedClock(0), NOW);
  assert.equal(read('2023:12:30 23:04:21'), '2023-12-30T15:04:21.000Z');
  for (const time of [undefined, '0000:00:00 00:00:00', '2023:02:30 10:00:00', '2099:01:01 10:00:00']) {
    assert.equal(read(time), null);
  }
});

test('damaged tags give no time, and no error', () =>
  holds(fc.uint8Array({ maxLength: 200 }), (bytes) => {
    assert.equal(captureTime(readTimeTags(Buffer.concat([Buffer.from('Exif\0\0'), bytes])), fixedClock(0), NOW), null);
  }));

function box(type, ...contents) {
  const bytes = Buffer.concat([Buffer.from(`size${type}`), ...contents]);
  bytes.writeUInt32BE(bytes.length);
  return bytes;
}

const timeOf = (file) => videoTime((start, length) => file.subarray(start, start + length), NOW);

test('a video’s time is found behind its pictures, in both forms of the header', () =>
  holds(anyDate, fc.uint8Array(), fc.boolean(), (date, pictures, isLong) => {
    const takenAt = `${date}T23:04:21.000Z`;
    const header = Buffer.alloc(100).fill(Number(isLong), 0, 1);
    header.writeUInt32BE(Date.parse(takenAt) / 1000 + 2_082_844_800, isLong ? 8 : 4);
    assert.equal(
      timeOf(Buffer.concat([box('ftyp'), box('mdat', pictures), box('moov', box('mvhd', header))])),
      takenAt,
    );
  }));

test('a video whose clock was never set, or a file of another kind, has no time', () => {
  assert.equal(timeOf(box('moov', box('mvhd', Buffer.alloc(100)))), null);
  return holds(fc.uint8Array({ maxLength: 200 }), (bytes) => assert.equal(timeOf(bytes), null));
});
