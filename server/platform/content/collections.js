import { collection as articles } from '../../features/articles/collection.js';
import { collection as assessments } from '../../features/assessments/content.js';
import { foodCollection } from '../../features/foods/collection.js';
import { recipeCollection } from '../../features/recipes/official.js';
import { collection as tracks } from '../../features/tracks/collection.js';
import { collection as vaccines } from '../../features/vaccines/collection.js';

/** In the order they are read. They are listed apart from the features, so that commands load no routes. */
export const collections = [assessments, vaccines, foodCollection, recipeCollection, articles, tracks];
