import assert from 'node:assert/strict';
import { test } from 'node:test';
import { aNote, startTestServer } from '../../testing/server.js';

const { newFamily } = await startTestServer();

test('a waiting member gets each note, edit and deletion', async () => {
  const { owner, member, family, baby } = await newFamily();
  let { nextCursor } = await member.get(`/changes?familyId=${family.id}`);
  async function hear(write) {
    const [news] = await Promise.all([member.get(`/changes?familyId=${family.id}&cursor=${nextCursor}`), write]);
    nextCursor = news.nextCursor;
    return news.items;
  }
  const [{ kind, id, record }] = await hear(owner.post('/notes', aNote(baby)));
  assert.deepEqual([kind, record.text], ['note', 'A note']);
  assert.equal((await hear(owner.patch(`/notes/${id}`, { text: 'Edited' })))[0].record.text, 'Edited');
  assert.deepEqual(await hear(owner.delete(`/notes/${id}`)), [{ kind, id, record: null }]);
});

test('a quiet family times out with the same cursor; an unknown cursor asks for a reset', async () => {
  const { member, family } = await newFamily();
  const poll = (cursor) => member.get(`/changes?familyId=${family.id}&cursor=${cursor}&wait=0`);
  const { nextCursor, reset } = await poll('from.another.server');
  assert.equal(reset, true);
  assert.deepEqual(await poll(nextCursor), { items: [], nextCursor, contentChanged: false, reset: false });
});

test('the list of families gives a cursor from which the feed needs no reset', async () => {
  const { owner, member, family, baby } = await newFamily();
  const [{ changeCursor }] = (await member.get('/families')).items;
  const note = await owner.post('/notes', aNote(baby));
  const { items, reset, contentChanged } = await member.get(`/changes?familyId=${family.id}&cursor=${changeCursor}`);
  assert.deepEqual([items.map(({ id }) => id), reset, contentChanged], [[note.id], false, false]);
});
