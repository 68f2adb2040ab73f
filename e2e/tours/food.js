import { choose, field, tap } from '../support/screen.js';

export default async function tour({ page, visit, look, recipe, officialRecipe }) {
  await visit('Foods', {}, 'Suitable');
  await tap(page, /^For a child/);
  await look('stage-sheet', 'Who is eating?');
  await choose(page, 'Pregnancy');
  await field(page, 'Search foods').fill('鸡蛋');
  await look('food-search', 'Egg');
  await field(page, 'Search foods').fill('ham and pineapple');
  await look('food-dish', 'Did you mean…');
  await visit('Recipes', {}, officialRecipe.title);
  await visit('Recipe', { recipeId: recipe.id }, 'Simmer the millet');
  await visit('RecipeEditor', { recipeId: recipe.id }, 'Who can see it');
  await visit('RecipeEditor', {}, 'Who can see it');
  await field(page, 'Title').fill('Sweet oats');
  await field(page, 'Minimum age in months').fill('10');
  await field(page, 'Ingredients').fill('20 g oats\n1 tsp honey');
  await field(page, 'Steps').fill('1. Simmer.\n2. Cool.');
  await choose(page, 'Only me');
  await tap(page, 'Save');
  await look('family-recipes', 'Has a food to avoid');
  await tap(page, /^Sweet oats/);
  await look('recipe-warning', 'Honey: avoid');
  await tap(page, 'Back');
  await choose(page, '9 months');
  await look('recipes-filtered', 'The age filter hides');
  await visit('Article', { articleId: 'newborn-jaundice' }, 'For an ambulance');
}
