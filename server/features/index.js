import accounts from './accounts/index.js';
import articles from './articles/index.js';
import assessments from './assessments/index.js';
import babies from './babies/index.js';
import changes from './changes/index.js';
import diary from './diary/index.js';
import families from './families/index.js';
import foods from './foods/index.js';
import leaving from './deletion/index.js';
import measurements from './measurements/index.js';
import media from './media/index.js';
import notes from './notes/index.js';
import plans from './plans/index.js';
import recipes from './recipes/index.js';
import routine from './routine/index.js';
import tracks from './tracks/index.js';
import vaccines from './vaccines/index.js';

/** Each is `{ routes, kinds, hooks }`, all optional; docs/architecture.md describes them. */
export const features = [
  accounts,
  families,
  babies,
  notes,
  routine,
  media,
  diary,
  changes,
  leaving,
  assessments,
  measurements,
  vaccines,
  plans,
  foods,
  recipes,
  articles,
  tracks,
];
