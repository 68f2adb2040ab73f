import assert from 'node:assert/strict';
import { test } from 'node:test';
import Database from 'better-sqlite3';
import { aNote, startTestServer } from '../../testing/server.js';
import { isSqlite } from './open.js';

const { app, newFamily } = await startTestServer();

test('no everyday call reads a whole table that grows with the years', { skip: !isSqlite(app.db) }, async (t) => {
  const { owner, member, family, baby } = await newFamily();
  const statements = Object.getPrototypeOf(new Database().prepare('select 1'));
  const spies = ['all', 'run'].map((method) => t.mock.method(statements, method));
  const note = await owner.post('/notes', aNote(baby));
  await owner.patch(`/notes/${note.id}`, { text: 'Edited' });
  const lists = ['notes?', 'notes?q=a&', 'notes?category=sleep&', 'notes/latest?', 'media?', 'media?type=video&'];
  for (const list of [
    ...lists,
    'diary?date=2024-06-01&',
    'diary/days?month=2024-06&',
    'diary/totals?from=2024-06-01&to=2024-06-30&',
    'diary/outlines?from=2024-06-01&to=2024-06-30&',
    'notes/recent?category=sleep&',
    'notes/firsts?',
    'sleep-forecast?',
    'media/batches?',
    'doses?',
  ]) {
    await owner.get(`/${list}babyId=${baby.id}`);
  }
  await owner.get(`/changes?familyId=${family.id}&cursor=${family.changeCursor}`);
  await owner.get(`/families/${family.id}/deletion`);
  await member.get('/me/deletion');
  await owner.delete(`/notes/${note.id}`);
  await owner.delete(`/babies/${baby.id}`);
  const queries = spies.flatMap(({ mock }) => mock.calls.map((call) => [call.this.source, ...call.arguments]));

  assert.ok(queries.length > 50);
  for (const [sql, bindings] of queries) {
    for (const { detail } of await app.db.raw(`explain query plan ${sql}`, bindings)) {
      assert.doesNotMatch(detail, /^SCAN (notes|changes|media|mediaUses)\b/, sql);
    }
  }
});
