import { features } from './features/index.js';
import { createContentStore } from './platform/content/store.js';
import { openDatabase } from './platform/database/open.js';
import { createFileStore } from './platform/files/store.js';

/** What the server and the commands both work on. Routes find each of these on `app`. */
export async function openInstallation(settings, options) {
  const db = await openDatabase(settings, options);
  return {
    settings,
    db,
    features,
    kinds: Object.fromEntries(features.flatMap(({ kinds = [] }) => kinds.map((kind) => [kind.name, kind]))),
    files: createFileStore({ settings, db, features }),
    content: createContentStore(),
  };
}
