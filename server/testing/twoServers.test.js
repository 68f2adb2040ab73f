import assert from 'node:assert/strict';
import { test } from 'node:test';
import { apiAs } from './api.js';
import { installationFor, remoteFamily } from './remote.js';
import { aNote } from './server.js';

test('two servers on one database', async (t) => {
  const { environment, start } = await installationFor(t);
  const servers = await Promise.all([start(), start()]);
  const { token, family, baby } = await remoteFamily(environment, servers[0]);
  const phones = servers.map((server) => apiAs(server.url, token));
  let { nextCursor } = await phones[0].get(`/changes?familyId=${family.id}`);

  async function hear(phone) {
    const news = await phone.get(`/changes?familyId=${family.id}&cursor=${nextCursor}`);
    assert.equal(news.reset, false);
    assert.notEqual(news.items.length, 0);
    nextCursor = news.nextCursor;
    return news.items.map(({ id }) => id);
  }

  await t.test('deliver each other’s changes', async () => {
    for (const [listener, writer] of [phones, phones.toReversed()]) {
      const [heard, note] = await Promise.all([hear(listener), writer.post('/notes', aNote(baby))]);
      assert.deepEqual(heard, [note.id]);
    }
  });

  await t.test('never skip or repeat a change when both are writing', async () => {
    const writes = Array.from({ length: 120 }, (_, turn) => phones[turn % 2].post('/notes', aNote(baby)));
    async function hearAll() {
      const heard = [];
      for (let turn = 0; heard.length < writes.length; turn++) heard.push(...(await hear(phones[turn % 2])));
      return heard;
    }
    const [heard, ...notes] = await Promise.all([hearAll(), ...writes]);
    assert.deepEqual(heard.sort(), notes.map(({ id }) => id).sort());
  });
});
