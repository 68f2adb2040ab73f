import assert from 'node:assert/strict';
import { test } from 'node:test';
import { searchForm } from '#core/text.js';
import { up as indexStoredNotes } from '../../platform/database/migrations/015-search.js';
import { aNote, startTestServer } from '../../testing/server.js';

const { app, newFamily } = await startTestServer();

const NOTES = {
  wet: { category: 'diaper', text: '', details: { kind: 'wet' } },
  puree: { category: 'feeding', text: 'Carrot purée at Søren’s', details: { method: 'solids' } },
  formula: { category: 'feeding', text: '', details: { method: 'bottle', milk: 'formula' } },
  calpol: { category: 'health', text: '', details: { medicine: 'Calpol', dose: '2.5 ml' } },
  bread: { category: 'other', text: 'パン' },
};
const FOUND_BY = {
  diaper: ['wet'],
  'DIAPER  wet': ['wet'],
  'dirty diaper': [],
  'puree carrot': ['puree'],
  "soren's solids": ['puree'],
  cárrot: ['puree'],
  feeding: ['formula', 'puree'],
  formula: ['formula'],
  'medicine calpol': ['calpol'],
  パン: ['bread'],
  ハン: [],
};

async function searchedFamily() {
  const { owner, baby } = await newFamily();
  const names = new Map();
  for (const [name, fields] of Object.entries(NOTES))
    names.set((await owner.post('/notes', aNote(baby, fields))).id, name);
  async function assertAllFound() {
    for (const [q, expected] of Object.entries(FOUND_BY)) {
      const { items } = await owner.get(`/notes?${new URLSearchParams({ babyId: baby.id, q })}`);
      assert.deepEqual(items.map(({ id }) => names.get(id)).sort(), expected, q);
    }
  }
  return { names, assertAllFound };
}

test('search finds titles and medicines, whatever the accents and word order', async () => {
  await (await searchedFamily()).assertAllFound();
});

test('notes that release 0.2 stored are found the same way once migrated', async () => {
  const { names, assertAllFound } = await searchedFamily();
  for (const [id, name] of names)
    await app
      .db('notes')
      .where({ id })
      .update({ searchText: searchForm(NOTES[name].text) });
  await indexStoredNotes(app.db);
  await assertAllFound();
});
