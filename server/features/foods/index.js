import { z } from 'zod';
import { blankable, object, oneOf, parse, text } from '#core/fields.js';
import { FOOD_STAGES, verdictAt } from '#core/foods.js';
import { searchFoods } from '#core/foodSearch.js';
import { LIMITS } from '#core/limits.js';
import { signedIn } from '../../platform/http/access.js';
import { wholeList } from '../../platform/http/paging.js';
import { foodCollection } from './collection.js';

// In an address a bare "+" means a space, and the spec's own labels are written with an en dash.
const asStageId = (typed) => (typeof typed === 'string' ? typed.replace('–', '-').replace(/^24m $/, '24m+') : typed);

const foodQuery = object({
  q: blankable(text('A search', LIMITS.searchLength)),
  stage: blankable(z.preprocess(asStageId, oneOf('The stage', FOOD_STAGES))),
});

async function routes(app) {
  app.get('/foods', signedIn, async (request, reply) => {
    const { q, stage } = parse(foodQuery, request.query);
    if (!q && !stage) return app.content.sendList(request, reply, 'foods');
    const { current } = await app.content.read(app.db, 'foods');
    const judged = (food) => ({ ...food, ...(stage && verdictAt(food, stage)) });
    if (!q) return wholeList(current.map(judged));
    const { exact, related, suggestions } = searchFoods(current, q, stage);
    const items = [...exact, ...related].map((food) => ({ ...judged(food), exact: exact.includes(food) }));
    return { ...wholeList(items), suggestions };
  });
}

export default { routes, collection: foodCollection };
