import assert from 'node:assert/strict';
import { test } from 'node:test';
import fc from 'fast-check';
import { articleOfTheDay, publishedBy } from './articles.js';
import { addDays } from './calendar.js';
import { anyDate, holds } from './testing/property.js';

const anyLibrary = fc
  .array(anyDate, { maxLength: 30 })
  .map((dates) => dates.map((publishDate, id) => ({ id, publishDate })));

test('an article dated today is the day’s article', () => {
  holds(anyLibrary, anyDate, (library, today) => {
    assert.equal(articleOfTheDay([...library, { id: 99, publishDate: today }], today).publishDate, today);
  });
});

test('the day’s article is never from the future, and differs from the day before', () => {
  holds(anyLibrary, anyDate, (library, today) => {
    const [article, available] = [articleOfTheDay(library, today), publishedBy(library, today).length];
    assert.ok(available ? article.publishDate <= today : article === undefined);
    if (available > 1) assert.notEqual(articleOfTheDay(library, addDays(today, 1)), article);
  });
});

test('an article that gives no ages suits everyone, unless it is about pregnancy', () => {
  const suited = (topic, baby) => Boolean(articleOfTheDay([{ topic, publishDate: '2024-08-01' }], '2024-08-01', baby));
  const baby = { birthDate: '2024-01-01' };
  assert.deepEqual([suited('pregnancy'), suited('pregnancy', baby)], [true, false]);
  assert.deepEqual([suited('tips'), suited('tips', baby)], [true, true]);
});
