// Data saved by any release must still open. Never change a released fixture to make this pass.
import assert from 'node:assert/strict';
import { readdirSync, readFileSync } from 'node:fs';
import path from 'node:path';
import { test } from 'node:test';
import sharp from 'sharp';
import { apiAs } from './api.js';
import { runCommand } from './installation.js';
import { download, installationFor } from './remote.js';

const FIXTURES = path.join(import.meta.dirname, 'fixtures');

/** Drops the fields that were added since `earlier` was recorded. */
function shapedLike(earlier, now) {
  // Computed values, such as percentiles, can differ in their last digits between machines.
  if (typeof now === 'number' && typeof earlier === 'number' && Math.abs(now - earlier) < 1e-9) return earlier;
  if (!earlier || !now || typeof earlier !== 'object') return now;
  if (Array.isArray(now)) return now.map((item, index) => shapedLike(earlier[index], item));
  return Object.fromEntries(Object.keys(earlier).map((name) => [name, shapedLike(earlier[name], now[name])]));
}

for (const version of readdirSync(FIXTURES)) {
  test(`the database of release ${version} is restored and served as it was`, async (t) => {
    const { environment, start } = await installationFor(t);
    const { code, stderr } = await runCommand(environment, 'restore', path.join(FIXTURES, version, 'backup.tar.gz'));
    assert.equal(code, 0, stderr);
    const token = (await runCommand(environment, 'user', 'token', 'ana')).stdout.trim();
    const server = await start();

    const answers = JSON.parse(readFileSync(path.join(FIXTURES, version, 'answers.json')));
    for (const [address, earlier] of Object.entries(answers)) {
      assert.deepEqual(shapedLike(earlier, await apiAs(server.url, token).get(address)), earlier);
      for (const { thumbKey, key } of address.startsWith('/media') ? earlier.items : []) {
        for (const name of [key, thumbKey]) await sharp(await download(server, token, name)).stats();
      }
    }
  });
}
