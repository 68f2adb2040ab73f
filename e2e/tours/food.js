import { choose, field, tap } from '../support/screen.js';

export default async function tour({ page, visit, look, recipe, officialRecipe }) {
  await visit('Foods', {}, 'Suitable');
  await tap(page, /^For a child/);
  await look('stage-sheet', 'Who is eating?');
  await choose(page, 'Pregnancy');
  await field(page, 'Search foods').fill('鸡蛋');
  await look('food-search', 'Egg');
  await visit('Recipes', {}, officialRecipe.title);
  await visit('Recipe', { recipeId: recipe.id }, 'Simmer the millet');
  await visit('RecipeEditor', { recipeId: recipe.id }, 'Who can see it');
}
