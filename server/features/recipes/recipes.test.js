import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { test } from 'node:test';
import { aPhoto, formOf } from '../media/testing/files.js';
import { assertRefused, startTestServer } from '../../testing/server.js';

const { newFamily, newUser } = await startTestServer();

const aRecipe = (family, fields) => ({
  familyId: family.id,
  title: 'Pear mash',
  minAgeMonths: 6,
  ingredients: ['1 pear'],
  steps: ['Steam.', 'Mash.'],
  visibility: 'family',
  ...fields,
});

test('the official recipes run from 6 to 24 months', async () => {
  const ages = (await (await newUser()).get('/recipes/official')).items.map(({ minAgeMonths }) => minAgeMonths);
  assert.ok(ages.length >= 20);
  assert.deepEqual([Math.min(...ages), Math.max(...ages)], [6, 24]);
});

test('a shared recipe is saved once, and reaches its own family only', async () => {
  const { owner, member, family } = await newFamily();
  const body = aRecipe(family, { id: randomUUID(), minAgeMonths: ' 8 ', ingredients: '1 pear\r\n\r\n water ' });
  const recipe = await member.post('/recipes', body);
  await member.post('/recipes', body);
  assert.deepEqual(
    [recipe.minAgeMonths, recipe.ingredients, recipe.ownerFamilyId],
    [8, ['1 pear', 'water'], family.id],
  );
  assert.deepEqual((await owner.get(`/recipes?familyId=${family.id}`)).items, [recipe]);
  assert.deepEqual((await owner.get('/recipes')).items[0], recipe);

  await owner.delete(`/families/${family.id}/members/${member.id}`);
  for (const outsider of [member, (await newFamily()).owner]) {
    assertRefused(await outsider.call('GET', `/recipes?familyId=${family.id}`), 403, /not a member/);
    assert.ok((await outsider.get('/recipes')).items.every(({ visibility }) => visibility === 'official'));
  }
});

test('a private recipe is hidden even from the owner, in lists, by id and in the change feed', async () => {
  const { owner, member, family } = await newFamily();
  const changes = `/changes?familyId=${family.id}&wait=0`;
  const { nextCursor } = await owner.get(changes);
  const heardBy = async (user) => (await user.get(`${changes}&cursor=${nextCursor}`)).items[0].record;
  const { id } = await member.post('/recipes', aRecipe(family));
  assert.equal((await heardBy(owner)).title, 'Pear mash');

  await member.patch(`/recipes/${id}`, { visibility: 'private' });
  assert.equal(await heardBy(owner), null);
  assert.deepEqual((await heardBy(member)).steps, ['Steam.', 'Mash.']);
  for (const list of ['/recipes', `/recipes?familyId=${family.id}`]) {
    assert.ok((await owner.get(list)).items.every((recipe) => recipe.id !== id));
  }
  for (const method of ['GET', 'DELETE']) assertRefused(await owner.call(method, `/recipes/${id}`), 404, /not found/);
  assertRefused(await owner.call('PATCH', `/recipes/${id}`, { visibility: 'family' }), 404, /not found/);
  assertRefused(await owner.call('POST', '/recipes', aRecipe(family, { id })), 404, /not found/);
});

test('the owner may edit or delete a member’s shared recipe, but not make it private', async () => {
  const { owner, member, family } = await newFamily();
  const [anas, bens] = [await owner.post('/recipes', aRecipe(family)), await member.post('/recipes', aRecipe(family))];
  const edited = await owner.patch(`/recipes/${bens.id}`, { title: 'Soft pear', visibility: 'family' });
  assert.deepEqual([edited.title, edited.authorId], ['Soft pear', member.id]);
  assertRefused(await owner.call('PATCH', `/recipes/${bens.id}`, { visibility: 'private' }), 403, /who wrote/);
  assertRefused(await member.call('PATCH', `/recipes/${anas.id}`, { title: 'Mine' }), 403, /Only the person/);
  assertRefused(await member.call('DELETE', `/recipes/${anas.id}`), 403, /Only the person/);
  await owner.delete(`/recipes/${bens.id}`);
  assertRefused(await member.call('GET', `/recipes/${bens.id}`), 410, /deleted/);
});

test('a photo is as private as its recipe, and goes when it is replaced or the recipe is deleted', async () => {
  const { owner, member, family } = await newFamily();
  const file = await aPhoto();
  const upload = async () =>
    (await member.post('/media/covers', formOf({ familyId: family.id, purpose: 'recipe', file }))).key;
  const statusOf = async (user, key) => (await user.call('GET', `/media/${key}`)).status;
  const [first, second, third] = [await upload(), await upload(), await upload()];

  const { id } = await member.post('/recipes', aRecipe(family, { photoKey: first, visibility: 'private' }));
  assert.equal(await statusOf(owner, first), 404);
  await member.patch(`/recipes/${id}`, { visibility: 'family' });
  assert.equal(await statusOf(owner, first), 200);

  await member.patch(`/recipes/${id}`, { photoKey: second });
  assert.equal(await statusOf(member, first), 410);
  await member.delete(`/media/${second}`);
  assert.equal((await member.get(`/recipes/${id}`)).photoKey, null);

  await member.patch(`/recipes/${id}`, { photoKey: third });
  await member.delete(`/recipes/${id}`);
  assert.equal(await statusOf(member, third), 410);
});

test('a bad recipe is refused with the cause', async () => {
  const { owner, family } = await newFamily();
  for (const [fields, cause] of [
    [{ title: ' ' }, /title is required/],
    [{ minAgeMonths: 6.5 }, /whole number of months/],
    [{ ingredients: [' '] }, /at least one ingredient/],
    [{ steps: [7] }, /step must be text/],
    [{ steps: ['x'.repeat(501)] }, /at most 500 characters/],
    [{ visibility: 'official' }, /private, family/],
    [{ photoKey: 'elsewhere.jpg' }, /not in this family/],
  ]) {
    assertRefused(await owner.call('POST', '/recipes', aRecipe(family, fields)), 400, cause);
  }
  assert.deepEqual((await owner.get(`/recipes?familyId=${family.id}`)).items, []);
});
