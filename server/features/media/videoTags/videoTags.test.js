import assert from 'node:assert/strict';
import { mkdtemp, readFile, rm, writeFile } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import path from 'node:path';
import { after, test } from 'node:test';
import fc from 'fast-check';
import { RuleError } from '#core/RuleError.js';
import { LOCATED_VIDEOS, locatedVideo } from '../testing/files.js';
import { eraseVideoTags } from './index.js';

const folder = await mkdtemp(path.join(tmpdir(), 'parenting-test-'));
after(() => rm(folder, { recursive: true }));

async function erased(bytes, name = 'mp4') {
  const file = path.join(folder, 'video');
  await writeFile(file, bytes);
  await eraseVideoTags(file, name.endsWith('webm') ? 'webm' : 'mp4');
  return readFile(file);
}

/** The first MP4 box of a type. */
function boxOf(bytes, type) {
  const start = bytes.indexOf(type) - 4;
  return bytes.subarray(start, start + bytes.readUInt32BE(start));
}

test('picture, sound and their tables keep their bytes and places, and erasing again changes nothing', async () => {
  for (const name of Object.keys(LOCATED_VIDEOS)) {
    const original = locatedVideo(name);
    const clean = await erased(original, name);
    assert.deepEqual(await erased(clean, name), clean, name);
    if (name.endsWith('webm')) {
      const clusters = original.indexOf(Buffer.from('1f43b675', 'hex'));
      assert.deepEqual(clean.subarray(clusters), original.subarray(clusters));
    } else {
      for (const type of name === 'route-track.mp4' ? ['minf'] : ['minf', 'mdat'])
        assert.equal(clean.indexOf(boxOf(original, type)), original.indexOf(type) - 4, `${name} ${type}`);
    }
  }
});

test('of the data shared with a route track, only the route is erased', async () => {
  const original = boxOf(locatedVideo('route-track.mp4'), 'mdat');
  const clean = boxOf(await erased(locatedVideo('route-track.mp4')), 'mdat');
  const lost = original.filter((byte, at) => byte !== clean[at] && byte >= 32).toString();
  assert.equal(lost, 'GPS 31.2304 121.4737GPS 31.2304 121.4737 again');
});

test('what an editor or a maker left outside the movie goes too', async () => {
  const text = Buffer.from('+31.2304+121.4737/');
  for (const head of [
    '\0\0\0\x1afree',
    '\0\0\0\x1auuid',
    '\0\0\0\0sefd',
    '\0\0\0\x01uuid\0\0\0\0\0\0\0\x22',
    '\0\0\0\x03',
  ]) {
    const video = Buffer.concat([locatedVideo('xyz.mov'), Buffer.from(head, 'latin1'), text]);
    assert.ok(!(await erased(video)).includes('31.2304'));
  }
});

test('a damaged video is cleaned or refused, and never grows', async () => {
  const damage = fc.array(fc.tuple(fc.nat(), fc.constantFrom(0, 1, 7, 0x80, 0xff)), { minLength: 1, maxLength: 40 });
  const property = fc.asyncProperty(fc.constantFrom(...Object.keys(LOCATED_VIDEOS)), damage, async (name, changes) => {
    const bytes = locatedVideo(name);
    for (const [at, byte] of changes) bytes[bytes.length - 1 - (at % bytes.length)] = byte;
    const outcome = await erased(bytes, name).catch((error) => error);
    assert.ok(outcome instanceof RuleError || outcome.length === bytes.length, outcome.stack);
  });
  await fc.assert(property, { seed: 1, numRuns: 200 });
});
