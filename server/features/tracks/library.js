// Published audio is named by its bytes, so publishing never changes a file that a phone has or is loading.
import { createHash } from 'node:crypto';
import { readFile, rm, writeFile } from 'node:fs/promises';
import path from 'node:path';
import { DAY_MS } from '#core/localTime.js';
import { LIBRARY, moveInto, temporaryName } from '../../platform/files/folders.js';
import { audioPaths } from '../../platform/files/listedFiles.js';
import { markLoose } from '../../platform/files/looseFiles.js';

export const libraryOf = ({ mediaDir }) => path.join(mediaDir, LIBRARY);

export const audioKeyOf = (bytes, extension) =>
  `track-${createHash('sha256').update(bytes).digest('hex').slice(0, 32)}.${extension}`;

export const isAudioKey = (name) => /^track-[\da-f]{32}\.\w+$/.test(name);

/** Adds the audio about to be published. Whichever files, old or new, are not published a day later are removed. */
export async function stockLibrary(db, settings, files) {
  const arriving = files.map(({ audioKey }) => `${LIBRARY}/${audioKey}`);
  await markLoose(db, [...(await audioPaths(db)), ...arriving], DAY_MS);
  for (const { source, audioKey } of files) {
    const copy = await temporaryName(settings);
    try {
      await writeFile(copy, await readFile(source), { flush: true });
      await moveInto(libraryOf(settings), [[copy, audioKey]]);
    } finally {
      await rm(copy, { force: true });
    }
  }
}
