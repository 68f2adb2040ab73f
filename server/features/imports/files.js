import { readFile, stat } from 'node:fs/promises';
import { createReadStream } from 'node:fs';
import path from 'node:path';
import { text } from 'node:stream/consumers';
import yauzl from 'yauzl';
import { IMPORT_LIMITS } from '#core/imports/vocabulary.js';
import { RuleError } from '#core/RuleError.js';
import { tooLarge, tooManyFiles } from './form.js';

const TOO_MANY_LINES = `An import can have at most ${IMPORT_LIMITS.lines.toLocaleString('en')} lines. Import fewer files at a time.`;

/** Stops counting once past the limit. */
function countOf(bytes, character) {
  const lineEnd = character.charCodeAt(0);
  let count = 0;
  for (let at = bytes.indexOf(lineEnd); at >= 0 && count <= IMPORT_LIMITS.lines; at = bytes.indexOf(lineEnd, at + 1))
    count += 1;
  return count;
}

const isZip = async (file) => (await text(createReadStream(file, { end: 1 }))) === 'PK';
// macOS adds a hidden companion for each file.
const isCsvName = (name) => /^[^.].*\.[ct]sv$/i.test(name);

async function unpack(zip, entry) {
  const bytes = Buffer.alloc(entry.uncompressedSize);
  let filled = 0;
  // The stream fails if the entry is larger than it says.
  for await (const chunk of await zip.openReadStreamPromise(entry)) filled += chunk.copy(bytes, filled);
  return bytes;
}

async function* filesInZip({ name: zipName, path: zipPath }) {
  const damaged = (error) => {
    throw error.syscall ? error : new RuleError(`${zipName} is damaged or has a password. Export it again.`, 'file');
  };
  const zip = await yauzl.openPromise(zipPath).catch(damaged);
  let found = false;
  try {
    for await (const entry of zip.eachEntry()) {
      const name = path.posix.basename(entry.fileName);
      if (!isCsvName(name)) continue;
      found = true;
      yield { name, size: entry.uncompressedSize, read: () => unpack(zip, entry).catch(damaged) };
    }
  } catch (error) {
    damaged(error);
  }
  if (!found) throw new RuleError(`${zipName} holds no CSV files. Save a spreadsheet as “CSV UTF-8”.`, 'file');
}

/** The uploaded files, and the CSV files inside uploaded ZIPs, one at a time as `{ name, bytes }`. */
export async function* csvFilesIn(uploads) {
  let [count, total, lines] = [0, 0, 0];
  for (const upload of uploads) {
    const files = (await isZip(upload.path))
      ? filesInZip(upload)
      : [{ name: upload.name, size: (await stat(upload.path)).size, read: () => readFile(upload.path) }];
    for await (const { name, size, read } of files) {
      if ((total += size) > IMPORT_LIMITS.bytes) throw tooLarge();
      if ((count += 1) > IMPORT_LIMITS.files) throw tooManyFiles();
      const bytes = await read();
      if ((lines += Math.max(countOf(bytes, '\n'), countOf(bytes, '\r'))) > IMPORT_LIMITS.lines)
        throw tooLarge(TOO_MANY_LINES);
      yield { name, bytes };
    }
  }
}
