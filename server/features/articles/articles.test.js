import assert from 'node:assert/strict';
import { test } from 'node:test';
import { REGIONS, TOPICS } from '#core/articles.js';
import { articleFile, publishArticles } from '../../testing/articles.js';
import { assertRefused, startTestServer } from '../../testing/server.js';

const { app, environment, newUser } = await startTestServer();
const reader = await newUser();
const listedIds = async () => (await reader.get('/articles')).items.map(({ id }) => id);
const bath = { title: 'Bath time', publishDate: '2024-05-01' };

test('the bundled library covers every topic and region, and names its sources', async () => {
  const { current } = await app.content.read(app.db, 'articles');
  assert.ok(current.length >= 20);
  assert.deepEqual(new Set(current.map(({ topic }) => topic)), new Set(Object.keys(TOPICS)));
  assert.deepEqual(new Set(current.map(({ region }) => region)), new Set(Object.keys(REGIONS)));
  assert.ok(current.every(({ sources }) => sources.length));
});

test('a faulty folder publishes nothing, and each problem names its file', async () => {
  const before = await listedIds();
  const { code, stderr } = await publishArticles(environment, {
    'bath.md': articleFile(bath),
    'empty.md': articleFile({ ...bath, body: '' }),
    'topic.md': articleFile({ ...bath, topic: 'sport' }),
    'notes.txt': 'To do',
  });
  assert.equal(code, 1);
  assert.match(stderr, /articles\/empty.md: there is no text/);
  assert.match(stderr, /articles\/topic.md:5: topic: The topic must be one of/);
  assert.match(stderr, /articles\/notes.txt: name an article/);
  assert.deepEqual(await listedIds(), before);
});

test('a file saved on Windows is published, and a future article stays hidden', async () => {
  await publishArticles(environment, {
    'Bath.md': `\ufeff${articleFile(bath).replaceAll('\n', '\r\n')}`,
    'later.md': articleFile({ title: 'Later', publishDate: '2999-01-01' }),
  });
  assert.deepEqual(await listedIds(), ['bath']);
  assert.equal((await reader.get('/articles/bath')).body, 'Keep the water **warm**.');
  assertRefused(await reader.call('GET', '/articles/later'), 404, /not found/);
});
