import { publishContent, readContent } from './publish.js';

export async function check({ features }, dir) {
  const collections = await readContent({ features }, dir);
  return [
    ...collections.map(({ collection, entries }) => `${collection.name}: ${entries.length}`),
    'No problems found.',
  ].join('\n');
}

export async function publish(installation, dir) {
  const outcome = await publishContent(installation, dir);
  return outcome
    .map(({ name, published, retired }) => `${name}: ${published} published, ${retired} retired`)
    .join('\n');
}
