import { parse } from '#core/fields.js';
import { mayChooseAudience, maySeeRecipe, RECIPE_LIMITS, recipeFields } from '#core/recipes.js';
import { checkMembership, membersOf, signedIn } from '../../platform/http/access.js';
import { forbidden } from '../../platform/http/errors.js';
import { wholeList } from '../../platform/http/paging.js';
import { setMediaUses } from '../media/uses.js';
import { editRecord } from '../../platform/records/edits.js';
import { shownIn } from '../../platform/records/hidden.js';
import { defineKind, familyKind } from '../../platform/records/kinds.js';
import {
  createRecord,
  deleteRecord,
  insertRow,
  loadRecord,
  readRecord,
  requireAuthorOrOwner,
  updateRow,
} from '../../platform/records/writes.js';
import { officialRecipes, recipeCollection } from './official.js';
import { sendPicture } from './pictures.js';

const recipeEdit = recipeFields.partial();

const present = (row) => ({
  ...row,
  ownerFamilyId: row.familyId,
  ingredients: JSON.parse(row.ingredients),
  steps: JSON.parse(row.steps),
});

const columnsOf = ({ ingredients, steps, ...others }) => ({
  ...others,
  ...(ingredients && { ingredients: JSON.stringify(ingredients) }),
  ...(steps && { steps: JSON.stringify(steps) }),
});

const seenBy = (viewer, rows) => rows.filter((row) => maySeeRecipe(viewer, row)).map(present);

const recipeKind = defineKind({
  name: 'recipe',
  plural: 'recipes',
  table: 'recipes',
  present,
  limit: { most: RECIPE_LIMITS.perFamily, per: 'family' },
  load: async (db, ids, viewer) => seenBy(viewer, await shownIn(db, 'recipes').whereIn('id', ids)),
  author: { column: 'authorId', onAccountDeletion: 'delete' },
  dropMedia: (write, id) => updateRow(write, recipeKind, { id }, { photoKey: null }),
});

async function setPhoto(write, id, { photoKey }) {
  if (photoKey !== undefined) await setMediaUses(write, recipeKind, { id }, photoKey ? [photoKey] : [], 'photoKey');
}

async function addRecipe(write, id, body) {
  const fields = parse(recipeFields, body);
  await insertRow(write, recipeKind, { ...columnsOf(fields), id, authorId: write.viewer.userId });
  await setPhoto(write, id, fields);
}

// Both load the recipe first, so that someone else's private one is "not found", even to the family's owner.
async function editRecipe(write, { id }, fields) {
  const recipe = await loadRecord(write, recipeKind, id);
  await requireAuthorOrOwner(write, recipeKind, recipe);
  const { visibility = recipe.visibility } = fields;
  if (visibility !== recipe.visibility && !mayChooseAudience(write.viewer, recipe)) {
    throw forbidden('Only the person who wrote this recipe can make it private.');
  }
  await setPhoto(write, id, fields);
  return columnsOf(fields);
}

const requireRightToDelete = async (write, kind, { id }) =>
  requireAuthorOrOwner(write, kind, await loadRecord(write, kind, id));

async function routes(app) {
  const { db } = app;
  const [ofFamily, ofRecipe] = [membersOf(familyKind, 'familyId'), membersOf(recipeKind)];

  async function recipesIn(familyIds, userId) {
    const rows = shownIn(db, 'recipes')
      .whereIn('familyId', familyIds)
      .orderBy('createdAt', 'desc')
      .orderBy('id', 'desc');
    return seenBy({ userId }, await rows);
  }

  app.get('/recipes', signedIn, async ({ userId, query: { familyId } }) => {
    if (familyId === undefined) {
      const theirs = await recipesIn(db('members').where({ userId }).select('familyId'), userId);
      return wholeList([...theirs, ...(await officialRecipes(app))]);
    }
    const { id } = await checkMembership(db, userId, ofFamily.config.access, familyId);
    return wholeList(await recipesIn([id], userId));
  });
  app.get('/recipes/official', signedIn, async () => wholeList(await officialRecipes(app)));
  app.get('/media/dish-:rest', signedIn, sendPicture);
  app.get('/recipes/:id', ofRecipe, (request) => readRecord(request, recipeKind));

  app.post('/recipes', ofFamily, (request, reply) =>
    createRecord(request, reply, recipeKind, (write, id) => addRecipe(write, id, request.body)),
  );
  app.patch('/recipes/:id', ofRecipe, (request) => editRecord(request, recipeKind, recipeEdit, editRecipe));
  app.delete('/recipes/:id', ofRecipe, (request, reply) =>
    deleteRecord(request, reply, recipeKind, requireRightToDelete),
  );
}

export default { routes, kinds: [recipeKind], collection: recipeCollection };
