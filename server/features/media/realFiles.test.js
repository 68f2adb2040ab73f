import assert from 'node:assert/strict';
import { test } from 'node:test';
import sharp from 'sharp';
import { assertRefused, startTestServer } from '../../testing/server.js';
import { formOf, locatedVideo, playingFacts, sample, SAMPLE_DATES, SHORT_VIDEO } from './testing/files.js';

const { newFamily } = await startTestServer();
const { owner, baby } = await newFamily();

const tryUpload = (file, fields) => owner.call('POST', '/media/upload', formOf({ babyId: baby.id, ...fields, file }));

async function upload(...details) {
  const { status, body } = await tryUpload(...details);
  assert.equal(status, 201, body.error?.message);
  return body;
}

for (const [name, date] of Object.entries(SAMPLE_DATES)) {
  test(`${name} is filed on ${date}, wherever it is uploaded`, async () => {
    for (const timeZone of ['Asia/Shanghai', 'Pacific/Honolulu'])
      assert.equal((await upload(new File([sample(name)], name), { timeZone })).localDate, date);
  });
}

test('a file’s own date comes before its name’s, and what the app says before both', async () => {
  const file = new File([sample('exif.png')], 'IMG_20240101_101010.png');
  assert.equal((await upload(file)).localDate, '2025-04-12');
  assert.equal(
    (await upload(file, { takenAt: '2025-10-01T06:30:00Z', utcOffsetMinutes: -420 })).localDate,
    '2025-09-30',
  );
  assert.equal((await upload(file, { undated: true })).dateSource, 'upload');
  assert.equal((await upload(new File([locatedVideo('loci.mp4')], 'VID-20250714-WA0001.mp4'))).localDate, '2025-07-14');
  assertRefused(await tryUpload(file, { utcOffsetMinutes: 5000 }), 400, /from -900 to 900/);
});

test('a HEIC photo is stored as a JPEG with no location, and a damaged one is refused', async () => {
  const stored = sharp(await owner.get(`/media/${(await upload(sample('located.heic'))).key}`));
  const { format, exif, xmp } = await stored.metadata();
  assert.deepEqual([format, exif, xmp], ['jpeg', undefined, undefined]);
  assert.ok((await stored.stats()).entropy > 0);
  assertRefused(await tryUpload(sample('located.heic').subarray(0, 300)), 400, /damaged/);
});

test('what a browser has recorded is measured by its frames', async () => {
  for (const name of ['recorded.webm', 'recorded.mp4']) assert.equal((await upload(sample(name))).durationSec, 2);
  const long = sample('recorded.webm');
  const lateFrame = '1f43b675 01ffffffffffffff e7 83 015f90 a3 84 81 0000 80';
  const at90Seconds = Buffer.from(lateFrame.replaceAll(' ', ''), 'hex');
  assertRefused(await tryUpload(Buffer.concat([long, at90Seconds])), 400, /this one is 90/);
});

test('bytes after an MP4’s last box are blanked, but a video that is cut off is refused', async () => {
  for (const rest of ['\n', '\0\0\0\x01junk', 'Shot at 31.2304 121.4737, says the maker. SEFT', '\xff'.repeat(500)]) {
    const file = Buffer.concat([locatedVideo('xyz.mov'), Buffer.from(rest, 'latin1')]);
    const stored = await owner.get(`/media/${(await upload(file)).key}`);
    assert.ok(!stored.includes('31.2304'));
    assert.deepEqual(await playingFacts(stored), await playingFacts(file));
  }
  for (const whole of [SHORT_VIDEO, sample('shared-later.mov'), sample('hevc.mov'), locatedVideo('tags.webm')])
    assertRefused(await tryUpload(whole.subarray(0, -300)), 400, /damaged/);
});
