import { publishContent, readContent } from './publish.js';

export async function check(dir) {
  const collections = await readContent(dir);
  return [
    ...collections.map(({ collection, entries }) => `${collection.name}: ${entries.length}`),
    'No problems found.',
  ].join('\n');
}

export async function publish(db, dir, settings) {
  const outcome = await publishContent(db, settings, dir);
  return outcome
    .map(({ name, published, retired }) => `${name}: ${published} published, ${retired} retired`)
    .join('\n');
}
