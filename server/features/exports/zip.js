import { PassThrough } from 'node:stream';
import { finished, pipeline } from 'node:stream/promises';
import yazl from 'yazl';
import { logFailure } from '../../platform/http/errors.js';

/**
 * A ZIP of `files`, each `{ name, chunks, options }`. A file is asked for only when the reader has taken the one
 * before, so memory stays flat, and the work stops when the reader goes.
 */
export function zipOf(files) {
  const zip = new yazl.ZipFile();
  const { outputStream } = zip;
  const leaving = new AbortController();
  const { signal } = leaving;
  outputStream.once('close', () => leaving.abort());

  // A download that breaks off shows as failed, where a finished ZIP would hide what is missing.
  function fail(error) {
    if (!signal.aborted) logFailure('Exporting', error);
    outputStream.destroy(error);
  }

  async function addAll() {
    // yazl keeps whatever it is given until the end, and each stream would keep its file's buffers.
    let entry;
    const giveEntry = (take) => take(null, entry);
    for await (const { name, chunks, options } of files) {
      entry = new PassThrough();
      zip.addReadStreamLazy(name, options, giveEntry);
      await Promise.all([pipeline(chunks, entry, { signal }), finished(entry, { signal })]);
    }
    zip.end();
  }

  zip.on('error', fail);
  addAll().catch(fail);
  return outputStream;
}
