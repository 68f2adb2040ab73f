import { publishedBy } from '#core/articles.js';
import { latestDateAt } from '#core/localTime.js';
import { signedIn } from '../../platform/http/access.js';
import { notFound } from '../../platform/http/errors.js';
import { wholeList } from '../../platform/http/paging.js';
import { collection } from './collection.js';

async function routes(app) {
  // An article is sent once its day has begun anywhere, and each phone waits for its own midnight.
  async function readable() {
    const { current } = await app.content.read(app.db, collection.name);
    return publishedBy(current, latestDateAt(Date.now()));
  }

  app.get('/articles', signedIn, async () => wholeList(await readable()));
  app.get('/articles/:id', signedIn, async ({ params }) => {
    const article = (await readable()).find(({ id }) => id === params.id);
    if (!article) throw notFound('article', 'id');
    return article;
  });
}

export default { routes, collection };
