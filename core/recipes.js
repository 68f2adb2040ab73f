import { z } from 'zod';
import { blankable, decimal, object, oneOf, requiredText, text } from './fields.js';
import { SOLIDS_FROM_MONTHS, stageAvoidedFrom } from './foods.js';
import { inKnownForms, readFoods } from './foodWords.js';
import { countCharacters, tidyText } from './text.js';

export const RECIPE_LIMITS = { titleLength: 80, lines: 40, lineLength: 500, oldestMonths: 72, perFamily: 500 };
const { titleLength, lines, lineLength, oldestMonths } = RECIPE_LIMITS;

/** A list of lines, or text with one on each line. Blank lines are dropped. */
const lineList = (noun) =>
  z.preprocess(
    (value) => (typeof value === 'string' ? tidyText(value).split('\n') : value),
    z
      .array(z.string(`Each ${noun} must be text.`), `List the ${noun}s.`)
      .overwrite((all) => all.map(tidyText).filter(Boolean))
      .min(1, `Add at least one ${noun}.`)
      .max(lines, `A recipe can have at most ${lines} ${noun}s.`)
      .refine(
        (all) => all.every((line) => countCharacters(line) <= lineLength),
        `Each ${noun} can be at most ${lineLength} characters.`,
      ),
  );

/** What official and family recipes share. */
export const dishShape = {
  title: requiredText('The title', titleLength),
  minAgeMonths: decimal('The minimum age', (number) =>
    number.refine(
      (months) => Number.isInteger(months) && months >= 0 && months <= oldestMonths,
      `The minimum age must be a whole number of months, up to ${oldestMonths}.`,
    ),
  ),
  ingredients: lineList('ingredient'),
  steps: lineList('step'),
};

export const recipeFields = object({
  ...dishShape,
  photoKey: blankable(text('The photo', 100)),
  visibility: oneOf('Visibility', ['private', 'family']),
});

export const maySeeRecipe = (viewer, recipe) => recipe.visibility !== 'private' || recipe.authorId === viewer.userId;

/** The family's owner may edit a shared recipe, but may not take it away from the family. */
export const mayChooseAudience = (viewer, recipe) => recipe.authorId === viewer.userId;

export const suitsAge = (recipe, months) => recipe.minAgeMonths <= months;

function foodsInIngredient(foods, line) {
  const { named, forms } = readFoods(foods, line);
  // An ingredient that is raw when bought is usually cooked in the steps.
  return inKnownForms(foods, named, ['ingredient', ...forms.filter((form) => form !== 'raw')]);
}

/** `{ food, stage }` for each ingredient that is to be avoided at the recipe's age or later. */
export function foodsToAvoid({ ingredients, minAgeMonths }, foods) {
  const months = Math.max(minAgeMonths, SOLIDS_FROM_MONTHS);
  return [...new Set(ingredients.flatMap((line) => foodsInIngredient(foods, line)))]
    .map((food) => ({ food, stage: stageAvoidedFrom(food, months) }))
    .filter(({ stage }) => stage);
}

const LIST_MARKER =
  /^(step ?\d+\b[.:)]?|第.{1,2}步[:：，、]?|[(（]?\d{1,2}([)）、]|[.．:：](?!\d))|[①-⑳•·]|[-*–](?=\s))\s*(?=\S)/i;

/** A line without the number or bullet that was typed before it, since the list draws its own. */
export const withoutMarker = (line) => line.replace(LIST_MARKER, '');

/** An official recipe's picture may be a drawing, which is small enough to be its own thumbnail. */
export const isDrawing = (photoKey) => photoKey.endsWith('.svg');
