// A video's tags and data tracks can hold where it was shot. They are overwritten in place, so
// no offset moves, and the picture and sound stay byte for byte as they were.
import { open } from 'node:fs/promises';
import { RuleError } from '#core/RuleError.js';
import { mp4Blanks } from './mp4.js';
import { webmBlanks } from './webm.js';

const BLANKS = { mp4: mp4Blanks, webm: webmBlanks };
// Far above what a minute of video needs. They bound the work that a crafted file can cause.
const MOST_READS = 50_000;
const LONGEST_READ = 1024 * 1024;
const ZEROS = Buffer.alloc(64 * 1024);

const cannotClean = () =>
  new RuleError('This video may hold its location, in a form that can’t be removed. Save it again as an MP4.', 'file');

async function overwrite(handle, { start, end, head = Buffer.alloc(0) }) {
  await handle.write(head, 0, head.length, start);
  for (let at = start + head.length; at < end; at += ZEROS.length) {
    await handle.write(ZEROS, 0, Math.min(ZEROS.length, end - at), at);
  }
}

/**
 * A format's function lists the blanks, each
 * `{ start, end, head? }`: `head`, then zeros. It throws a RangeError at what it cannot follow.
 */
export async function eraseVideoTags(file, ending) {
  const handle = await open(file, 'r+');
  let reads = 0;
  async function read(start, length) {
    if (++reads > MOST_READS || length > LONGEST_READ) throw cannotClean();
    const { buffer, bytesRead } = await handle.read(Buffer.alloc(length), 0, length, start);
    return buffer.subarray(0, bytesRead);
  }
  try {
    const { size } = await handle.stat();
    const blanks = await BLANKS[ending](read, size).catch((error) => {
      throw error instanceof RangeError ? cannotClean() : error;
    });
    const total = blanks.reduce((sum, { start, end }) => sum + end - start, 0);
    if (blanks.length > MOST_READS || total > size || blanks.some(({ end }) => end > size)) throw cannotClean();
    for (const blank of blanks) await overwrite(handle, blank);
    await handle.sync();
  } finally {
    await handle.close();
  }
}
