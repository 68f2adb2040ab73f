import { signedIn } from '../../platform/http/access.js';
import { notFound } from '../../platform/http/errors.js';
import { collection } from './content.js';
import { gamePlayKind, gamePlayRoutes } from './gamePlays.js';
import { resultKind, resultRoutes } from './results.js';

async function routes(app) {
  app.get('/assessment-sets', signedIn, (request, reply) => app.content.sendList(request, reply, collection.name));
  // Finds retired sets too, because old results refer to them.
  app.get('/assessment-sets/:id', signedIn, async ({ params }) => {
    const set = (await app.content.read(app.db, collection.name)).byId.get(params.id);
    if (!set) throw notFound('question set', 'id');
    return set;
  });
  resultRoutes(app);
  gamePlayRoutes(app);
}

export default { routes, kinds: [resultKind, gamePlayKind], collection };
