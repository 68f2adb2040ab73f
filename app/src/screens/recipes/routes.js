export const recipeScreens = {
  Recipes: { path: 'recipes', early: true, load: () => import('./RecipesScreen') },
  Recipe: { path: 'recipe', load: () => import('./RecipeScreen') },
  RecipeEditor: { path: 'edit-recipe', load: () => import('./RecipeEditorScreen') },
};
