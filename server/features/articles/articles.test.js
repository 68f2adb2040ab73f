import assert from 'node:assert/strict';
import { test } from 'node:test';
import { articleOfTheDay, REGIONS, TOPICS } from '#core/articles.js';
import { addDays, addMonths } from '#core/calendar.js';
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

test('the day’s article suits the family’s stage, and every stage has several', async () => {
  const { current } = await app.content.read(app.db, 'articles');
  const days = Array.from({ length: 40 }, (_, day) => addDays('2027-01-09', day));
  const offeredAt = (months) =>
    new Set(
      days.map(
        (day) => articleOfTheDay(current, day, months === null ? null : { birthDate: addMonths(day, -months) }).id,
      ),
    );
  for (const [months, offered, notOffered] of [
    [null, 'getting-ready-for-birth', 'toddler-tantrums'],
    [0, 'newborn-jaundice', 'starting-solid-foods'],
    [0, 'month-of-rest', 'pregnancy-warning-signs'],
    [7, 'introducing-allergens', 'getting-ready-for-birth'],
    [24, 'toddler-tantrums', 'umbilical-cord'],
    [72, 'fever-in-babies', 'safe-sleep'],
  ]) {
    const ids = offeredAt(months);
    assert.ok(ids.has(offered) && !ids.has(notOffered) && ids.size >= 5, `${months}: ${[...ids]}`);
  }
});

test('what parents look up first is covered, and the signs of an emergency lead to an ambulance', async () => {
  const { byId } = await app.content.read(app.db, 'articles');
  for (const [id, sign] of Object.entries({
    'introducing-allergens': /swollen lips/,
    'fever-in-babies': /does not fade/,
    'newborn-jaundice': /feeding poorly/,
    'umbilical-cord': /hard to wake/,
    'vitamin-d': /first fit/,
    diarrhoea: /green vomit/,
    'coughs-and-colds': /grunting/,
    rashes: /swollen lips/,
    reflux: /vomit is green/,
    constipation: /green vomit/,
    'vaccine-reactions': /swollen lips/,
    'night-waking': /pauses in breathing/,
  })) {
    const urgent = byId
      .get(id)
      .body.split('## ')
      .filter((section) => section.includes('ambulance'));
    assert.match(urgent.join(), sign, id);
  }
});

test('a faulty folder publishes nothing, and each problem names its file', async () => {
  const before = await listedIds();
  const { code, stderr } = await publishArticles(environment, {
    'bath.md': articleFile(bath),
    'empty.md': articleFile({ ...bath, body: '' }),
    'topic.md': articleFile({ ...bath, topic: 'sport' }),
    'ages.md': articleFile({ ...bath, topic: 'tips\nageFromMonths: 6\nageToMonths: 3' }),
    'notes.txt': 'To do',
  });
  assert.equal(code, 1);
  assert.match(stderr, /articles\/empty.md: there is no text/);
  assert.match(stderr, /articles\/topic.md:5: topic: The topic must be one of/);
  assert.match(stderr, /articles\/ages.md:7: ageToMonths: The last age must be above the first/);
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
