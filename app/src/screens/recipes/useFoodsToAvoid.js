import { useMemo } from 'react';
import { foodsToAvoid } from '#core/recipes.js';
import { useReference } from '../../services/reference';

/** An official recipe has none, since the server holds back any that would. */
export function useFoodsToAvoid(recipe) {
  const foods = useReference('/foods').items;
  return useMemo(() => (recipe.visibility === 'official' ? [] : foodsToAvoid(recipe, foods)), [recipe, foods]);
}
