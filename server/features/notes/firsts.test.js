import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { test } from 'node:test';
import { aNote, assertRefused, startTestServer } from '../../testing/server.js';
import { aPhoto, formOf } from '../media/testing/files.js';

const { newFamily } = await startTestServer();

const aFirst = (baby, fields) =>
  aNote(baby, {
    id: randomUUID(),
    category: 'milestone',
    text: 'Waves',
    details: { skillId: 'goodbye-wave' },
    ...fields,
  });
const listed = async (person, list, baby) => (await person.get(`/${list}?babyId=${baby.id}`)).items;

test('a first that two members mark is one note, with the words and photos of both', async () => {
  const { owner, member, baby } = await newFamily();
  const { id } = await owner.post('/notes', aFirst(baby));
  const repeat = aFirst(baby, { text: 'At the bus stop', occurredAt: '2024-06-02T10:00:00Z' });
  const upload = { babyId: baby.id, purpose: 'note', noteIds: repeat.id, timeZone: 'UTC', file: await aPhoto() };
  // The second time, the first reply was lost.
  assert.deepEqual([(await member.post('/notes', repeat)).id, (await member.post('/notes', repeat)).id], [id, id]);
  const { key } = await member.post('/media/upload', formOf(upload));
  await member.put(`/notes/${repeat.id}/media/${key}`, {});

  const notes = await listed(member, 'notes', baby);
  assert.deepEqual(
    notes.map((note) => [note.id, note.localDate, note.text, note.mediaKeys]),
    [[id, '2024-06-01', 'Waves\nAt the bus stop', [key]]],
  );
  assert.deepEqual(await listed(member, 'notes/firsts', baby), notes);

  await owner.delete(`/notes/${id}`);
  assert.deepEqual(await listed(owner, 'media', baby), []);
});

test('firsts sent at the same moment make one note, and taking back the repeat leaves it', async () => {
  const { owner, baby } = await newFamily();
  const sent = [aFirst(baby), aFirst(baby)];
  const [{ id }] = await Promise.all(sent.map((first) => owner.post('/notes', first)));
  assert.equal((await owner.call('DELETE', `/notes/${sent.find((each) => each.id !== id).id}`)).status, 410);
  assert.equal((await listed(owner, 'notes', baby)).length, 1);
});

test('a deleted first can be marked again, and no edit makes a second', async () => {
  const { owner, baby } = await newFamily();
  await owner.delete(`/notes/${(await owner.post('/notes', aFirst(baby))).id}`);
  const again = await owner.post('/notes', aFirst(baby));
  const other = await owner.post('/notes', aFirst(baby, { details: null }));
  assert.deepEqual(await listed(owner, 'notes/firsts', baby), [again]);
  assertRefused(await owner.call('PATCH', `/notes/${other.id}`, { details: again.details }), 409, /already has a note/);
});
