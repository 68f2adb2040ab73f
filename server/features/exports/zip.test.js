import assert from 'node:assert/strict';
import { PassThrough } from 'node:stream';
import { buffer } from 'node:stream/consumers';
import { test } from 'node:test';
import { queryObjects } from 'node:v8';
import { zipOf } from './zip.js';

test('a ZIP keeps no stream of a file that it has finished', async () => {
  let streamsKept;
  function* files() {
    for (let index = 0; index < 100; index += 1) yield { name: `${index}.txt`, chunks: ['A few words'] };
    streamsKept = queryObjects(PassThrough, { format: 'count' });
  }
  await buffer(zipOf(files()));
  assert.ok(streamsKept < 10, `${streamsKept} were kept`);
});
