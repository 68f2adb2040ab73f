import assert from 'node:assert/strict';
import { test } from 'node:test';
import { FOOD_STAGES } from '#core/foods.js';
import { searchFoods } from '#core/foodSearch.js';
import { assertRefused, startTestServer } from '../../testing/server.js';

const user = await (await startTestServer()).newUser();
const first = async (query) => (await user.get(`/foods?${query}`)).items[0];

test('every food has a verdict for each stage, and answers first to each of its names', async () => {
  const { items } = await user.get('/foods');
  assert.ok(items.length >= 200);
  for (const food of items) {
    assert.deepEqual(
      food.verdicts.map(({ stage }) => stage),
      FOOD_STAGES,
    );
    for (const name of [food.name, ...food.aliases]) assert.deepEqual(searchFoods(items, name).exact, [food], name);
  }
});

test('a stage adds the verdict and its reason, however the stage is written', async () => {
  const honey = await first('q=honey&stage=6-8m');
  assert.equal(honey.verdict, 'avoid');
  assert.match(honey.reason, /botulism/);
  assert.equal((await first(encodeURI('q=蜂蜜&stage=6–8M'))).verdict, 'avoid');
  for (const stage of ['24m+', '24m%2B']) assert.equal((await first(`q=honey&stage=${stage}`)).verdict, 'caution');
  assert.ok((await user.get('/foods?stage=pregnancy')).items.every(({ verdict }) => verdict));
  assertRefused(await user.call('GET', '/foods?stage=toddler'), 400, /one of: pregnancy/);
});

test('the exact match leads, and a near miss gets no verdict', async () => {
  assert.equal((await first('q=rice')).name, 'Rice and congee');
  const { items, suggestions } = await user.get('/foods?q=hony&stage=6-8m');
  assert.deepEqual([items, suggestions[0]], [[], { id: 'honey', name: 'Honey' }]);
});

test('a dish gets the warnings of its parts, and no verdict from a suitable one', async () => {
  const { items, suggestions } = await user.get('/foods?q=honey+carrots&stage=6-8m');
  assert.deepEqual(
    items.map(({ id, verdict, exact }) => [id, verdict, exact]),
    [['honey', 'avoid', false]],
  );
  assert.deepEqual(suggestions, [{ id: 'carrot-cooked', name: 'Carrot, cooked' }]);
});
