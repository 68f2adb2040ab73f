// Every stored file: a family's photos and videos, and the audio and pictures of published content.
// A file's name is its path in the media folder, such as `<familyId>/<key>` or `library/<audioKey>`.
import { createWriteStream, existsSync } from 'node:fs';
import { mkdir, rename, writeFile } from 'node:fs/promises';
import path from 'node:path';
import { pipeline } from 'node:stream/promises';
import { publishedFiles } from '../content/store.js';
import { ApiError, notFound } from '../http/errors.js';
import { flushFolder, freeBytes, PRIVATE_FILE, PRIVATE_FOLDER } from './disk.js';
import { createRemoval } from './removal.js';
import { scratchIn } from './scratch.js';

const ROOM_CHECKED_EVERY_BYTES = 1e6;
const DURABLY = { flush: true, mode: PRIVATE_FILE };

export function createFileStore({ settings, db, features }) {
  const incoming = scratchIn(path.join(settings.dataDir, 'incoming'));
  const pathOf = (name) => path.join(settings.mediaDir, name);

  async function list(database, among) {
    const names = [await publishedFiles(database, features)];
    for (const { listFiles } of features) if (listFiles) names.push(await listFiles(database, among));
    return new Set(names.flat());
  }

  /** What remains is for notes, signing in and deleting. */
  async function requireRoom() {
    if ((await freeBytes(settings.dataDir)) >= settings.diskReserveBytes) return;
    throw new ApiError(507, 'storage_low', 'The server’s disk is nearly full. Ask whoever runs it to make room.');
  }

  async function* whileThereIsRoom(chunks) {
    let unchecked = Infinity;
    for await (const chunk of chunks) {
      if ((unchecked += chunk.length) > ROOM_CHECKED_EVERY_BYTES) unchecked = await requireRoom().then(() => 0);
      yield chunk;
    }
  }

  async function moveIn(moves) {
    const folder = path.dirname(pathOf(moves[0][1]));
    await mkdir(folder, { recursive: true, mode: PRIVATE_FOLDER });
    for (const [file, name] of moves) await rename(file, pathOf(name));
    await flushFolder(folder);
  }

  return {
    pathOf,
    /** The names that `database` says are stored. Given `among`, the answer need only be right for those. */
    list,
    /** Runs `work(folder)` in a private folder for files on their way in or out. */
    withScratch: incoming.use,
    requireRoom,
    /** Saves an upload's stream as a scratch file, unless that takes the disk's reserve. */
    receive: (stream, file) => pipeline(stream, whileThereIsRoom, createWriteStream(file, DURABLY)),
    /** Stores `[scratch file, name]` pairs whose names share a folder. Call `removeUnlessListed` first. */
    moveIn,
    /** The same for bytes in memory. */
    put: (name, bytes) =>
      incoming.use(async (folder) => {
        await writeFile(path.join(folder, 'file'), bytes, DURABLY);
        await moveIn([[path.join(folder, 'file'), name]]);
      }),
    /** Answers with a file or a range of it. `label` names it if it is missing. */
    send(reply, name, label, cacheControl) {
      if (!existsSync(pathOf(name))) throw notFound(label);
      return reply.header('cache-control', cacheControl).sendFile(name, settings.mediaDir, { cacheControl: false });
    },
    ...createRemoval({ db, incoming, pathOf, list }),
  };
}
