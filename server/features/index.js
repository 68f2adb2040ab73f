import accounts from './accounts/index.js';
import articles from './articles/index.js';
import assessments from './assessments/index.js';
import babies from './babies/index.js';
import changes from './changes/index.js';
import deletion from './deletion/index.js';
import diary from './diary/index.js';
import exports from './exports/index.js';
import families from './families/index.js';
import foods from './foods/index.js';
import imports from './imports/index.js';
import measurements from './measurements/index.js';
import media from './media/index.js';
import notes from './notes/index.js';
import plans from './plans/index.js';
import recipes from './recipes/index.js';
import routine from './routine/index.js';
import tracks from './tracks/index.js';
import vaccines from './vaccines/index.js';

/**
 * The one list of features. Each has any of these:
 * - `routes(app)`: a Fastify plugin.
 * - `kinds`: the family records that it keeps, made by `defineKind`.
 * - `hooks`: `{ name(write, ...details) }`, run inside another feature's write by `write.runHooks`.
 * - `collection`: `{ name, path, read(folder, earlier), filesOf(entry) }`, or a list of them, for what an editor
 *   publishes. They are read in this order. `filesOf` is optional, and maps the names of an entry's stored files to
 *   `read(folder)`.
 * - `listFiles(db, among)`: the names of the stored files that its rows use.
 * - `upkeep(app, signal)`: a job for platform/upkeep.js.
 */
export const features = [
  accounts,
  families,
  babies,
  notes,
  routine,
  media,
  diary,
  changes,
  deletion,
  assessments,
  measurements,
  vaccines,
  plans,
  foods,
  recipes,
  articles,
  tracks,
  imports,
  exports,
];
