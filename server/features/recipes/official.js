import { list } from '#core/fields.js';
import { MILK_ONLY_ADVICE, SOLIDS_FROM_MONTHS, stageAvoidedFrom } from '#core/foods.js';
import { dishShape, RECIPE_LIMITS } from '#core/recipes.js';
import { contentId, entry, entryList, fileName } from '../../platform/content/schemas.js';
import { foodCollection } from '../foods/collection.js';
import { checkPicture, PICTURE_FOLDER, picturesOf } from './pictures.js';

const officialRecipe = entry({
  id: contentId,
  ...dishShape,
  minAgeMonths: dishShape.minAgeMonths.refine((months) => months >= SOLIDS_FROM_MONTHS, MILK_ONLY_ADVICE),
  picture: fileName('The picture', PICTURE_FOLDER).optional(),
  foodIds: list('The food ids', contentId, RECIPE_LIMITS.lines).default([]),
});

const checkedAgainst = (foods) =>
  officialRecipe.superRefine(
    ({ foodIds, minAgeMonths }, context) =>
      foodIds.forEach((id, index) => {
        const complain = (message) => context.addIssue({ code: 'custom', path: ['foodIds', index], message });
        const food = foods.find((each) => each.id === id);
        const stage = food && stageAvoidedFrom(food, minAgeMonths);
        if (!food) complain(`"${id}" is not in foods.yaml.`);
        if (stage) complain(`foods.yaml says to avoid ${food.name} at ${stage}. Raise minAgeMonths, or leave it out.`);
      }),
    { when: ({ issues }) => issues.length === 0 },
  );

export const recipeCollection = {
  name: 'recipes',
  path: 'recipes.yaml',
  filesOf: picturesOf,
  async read(folder, earlier) {
    const foods = 'foods' in earlier ? earlier.foods : foodCollection.read(folder);
    const listed = folder.yaml('recipes.yaml', entryList(foods ? checkedAgainst(foods) : officialRecipe));
    const recipes = [];
    for (const recipe of listed?.value ?? []) {
      const photoKey = recipe.picture ? await checkPicture(folder, recipe) : null;
      recipes.push({ ...recipe, photoKey, ownerFamilyId: null, authorId: null, visibility: 'official' });
    }
    return recipes;
  },
};

/** A food list published later can turn against an ingredient, and that recipe is then held back. */
export async function officialRecipes({ content, db }) {
  const [recipes, foods] = [await content.read(db, 'recipes'), await content.read(db, 'foods')];
  const isAvoided = (id, months) => foods.byId.has(id) && stageAvoidedFrom(foods.byId.get(id), months);
  return recipes.current.filter(({ foodIds, minAgeMonths }) => !foodIds.some((id) => isAvoided(id, minAgeMonths)));
}
