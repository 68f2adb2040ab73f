import { readState } from '../database/state.js';

/** The names of the files that published entries use. */
export async function publishedFiles(db, features) {
  const names = [];
  for (const { collection } of features.filter((feature) => feature.collection?.filesOf)) {
    const bodies = await db('content').where({ collection: collection.name, retired: false }).pluck('body');
    names.push(...bodies.flatMap((body) => Object.keys(collection.filesOf(JSON.parse(body)))));
  }
  return names;
}

/** Published content, kept in memory until the next publication. Inside a write, pass `write.db`. */
export function createContentStore() {
  const cache = new Map();

  async function read(db, name) {
    const revision = await readState(db, 'contentRevision');
    if (cache.get(name)?.revision !== revision) {
      const rows = await db('content').where({ collection: name }).orderBy('position');
      const all = rows.map(({ body, retired }) => ({ ...JSON.parse(body), ...(retired && { retired: true }) }));
      const current = all.filter(({ retired }) => !retired);
      cache.set(name, { revision, current, byId: new Map(all.map((entry) => [entry.id, entry])) });
    }
    return cache.get(name);
  }

  return {
    /** `{ current, byId }`: the published entries in order, and every entry ever published. */
    read,

    /** Answers with a whole reference list, serialized once per publication. */
    async sendList(request, reply, name) {
      const published = await read(request.server.db, name);
      // Weak, because every encoding shares it.
      const etag = `W/"${published.revision}"`;
      reply.header('etag', etag).header('cache-control', 'private, no-cache');
      if (request.headers['if-none-match'] === etag) return reply.code(304).send();
      published.json ??= Buffer.from(JSON.stringify({ items: published.current, nextCursor: null }));
      return reply.type('application/json; charset=utf-8').compress(published.json);
    },
  };
}
