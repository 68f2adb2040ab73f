import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { test } from 'node:test';
import { MINUTE_MS, toIso } from '#core/localTime.js';
import { aNote, assertRefused, startTestServer } from '../../testing/server.js';

const { newFamily } = await startTestServer();
const minutesFromNow = (minutes) => toIso(Date.now() + minutes * MINUTE_MS);
const textsOf = ({ items }) => items.map(({ text }) => text);

test('repeats: the same id sent three times at once makes one note, and never revives a deleted one', async () => {
  const { owner, baby } = await newFamily();
  const note = aNote(baby, { id: randomUUID() });
  const [first, ...again] = await Promise.all([1, 2, 3].map(() => owner.post('/notes', note)));
  assert.deepEqual(again, [first, first]);
  await owner.delete(`/notes/${note.id}`);
  assertRefused(await owner.call('POST', '/notes', note), 410, /deleted/);
  assertRefused(await owner.call('PATCH', `/notes/${note.id}`, { text: 'late' }), 410, /deleted/);
  const other = await newFamily();
  assertRefused(await other.owner.call('POST', '/notes', aNote(other.baby, { id: note.id })), 409, /another record/);
});

test('the latest edit wins, not the latest to arrive', async () => {
  const { owner, member, baby } = await newFamily();
  const url = `/notes/${(await member.post('/notes', aNote(baby))).id}`;
  await owner.patch(url, { text: 'newer', editedAt: minutesFromNow(-1) });
  assertRefused(await member.call('PATCH', url, { text: 'older', editedAt: minutesFromNow(-5) }), 409, /later change/);
  await member.patch(url, { text: 'from a clock a year fast', editedAt: minutesFromNow(500_000) });
  assert.equal((await owner.patch(url, { text: 'last' })).text, 'last');
});

test('a member changes only their own notes, but may stop a timer and take that back', async () => {
  const { owner, member, baby } = await newFamily();
  const url = `/notes/${(await owner.post('/notes', aNote(baby, { category: 'sleep', details: { running: true } }))).id}`;
  const endedAt = '2024-06-01T11:00:00Z';
  assertRefused(await member.call('PATCH', url, { text: 'mine', endedAt }), 403, /Only the person/);
  assertRefused(await member.call('DELETE', url), 403, /Only the person/);
  assert.equal((await member.patch(url, { endedAt })).details, null);
  assert.deepEqual((await member.patch(url, { endedAt: null, details: { running: true } })).details, { running: true });
  await owner.patch(url, { endedAt });
  assertRefused(await member.call('PATCH', url, { endedAt }), 409, /already stopped/);
});

test('bad input names its cause; an emoji is one character; a fast clock is forgiven', async () => {
  const { owner, baby } = await newFamily();
  const save = (fields) => owner.call('POST', '/notes', aNote(baby, fields));
  assertRefused(await save({ text: 'x'.repeat(2001) }), 400, /2,000 characters/);
  assertRefused(await save({ category: 'nap' }), 400, /Category must be one of/);
  assertRefused(await save({ timeZone: 'Mars/Base' }), 400, /Time zone/);
  assertRefused(await save({ occurredAt: '2024-06-01 10:00' }), 400, /Time must be/);
  assertRefused(await save({ occurredAt: minutesFromNow(3000) }), 400, /future/);
  assertRefused(await save({ category: 'sleep', endedAt: '2024-06-01T09:00:00Z' }), 400, /before the start/);
  assertRefused(await save({ mediaKeys: ['elsewhere.jpg'] }), 400, /not in this family/);
  assertRefused(await save({ babyId: (await newFamily()).baby.id }), 403, /not a member/);
  assert.equal((await save({ text: '😀'.repeat(2000), occurredAt: minutesFromNow(3) })).status, 201);
  const { body } = await save({
    category: ' Feeding',
    text: 'a\r\nb ',
    details: { method: 'bottle', amountMl: '92,5' },
  });
  assert.deepEqual([body.text, body.details.amountMl], ['a\nb', 92.5]);
});

test('text stays text when searched', async () => {
  const { owner, baby } = await newFamily();
  const texts = ['<script>alert(1)</script>', "it's", '100% milk', 'a_b!', '宝宝笑了 😀', 'Ärger', 'plain'];
  for (const text of texts) await owner.post('/notes', aNote(baby, { text }));
  for (const [index, q] of ['<SCRIPT>', "'", '%', '_b!', '宝笑', ' ärger '].entries()) {
    assert.deepEqual(textsOf(await owner.get(`/notes?${new URLSearchParams({ babyId: baby.id, q })}`)), [texts[index]]);
  }
});

test('pages neither skip nor repeat notes that share a time', async () => {
  const { owner, baby } = await newFamily();
  for (let index = 0; index < 65; index += 1) {
    await owner.post('/notes', aNote(baby, { text: `n${index}`, occurredAt: `2024-06-0${1 + (index % 2)}T10:00:00Z` }));
  }
  for (const filter of ['', '&q=n', '&category=other']) {
    const pages = [];
    do pages.push(await owner.get(`/notes?babyId=${baby.id}${filter}&cursor=${pages.at(-1)?.nextCursor ?? ''}`));
    while (pages.at(-1).nextCursor);
    assert.deepEqual(
      pages.map(({ items }) => items.length),
      [30, 30, 5],
    );
    assert.equal(new Set(pages.flatMap(textsOf)).size, 65);
  }
});
