import { collection as articles } from '../articles/collection.js';
import { collection as assessments } from '../assessments/content.js';
import { foodCollection } from '../foods/collection.js';
import { recipeCollection } from '../recipes/official.js';
import { collection as tracks } from '../tracks/collection.js';
import { collection as vaccines } from '../vaccines/collection.js';

/** In the order they are read. They are listed apart from the features, so that commands load no routes. */
export const collections = [assessments, vaccines, foodCollection, recipeCollection, articles, tracks];
