import assert from 'node:assert/strict';
import { test } from 'node:test';
import { aNote, assertRefused, startTestServer } from '../../testing/server.js';

const { app, newFamily } = await startTestServer();
const at = (time) => `2024-06-01T${time}:00.000Z`;
const SLEEP = { category: 'sleep', occurredAt: at('10:00'), details: { running: true } };
const BOTTLE = { category: 'feeding', details: { method: 'bottle', amountMl: 60 } };

const ordersOf = (items) =>
  items.length
    ? items.flatMap((item, index) => ordersOf(items.toSpliced(index, 1)).map((rest) => [item, ...rest]))
    : [[]];

/** Sends `[who, time, fields]` edits to a fresh record in every order, and expects the same fields each time. */
async function assertAnyOrder(create, edits, expected) {
  for (const order of ordersOf(edits)) {
    const url = await create();
    for (const [who, time, fields] of order) await who.patch(url, { ...fields, editedAt: at(time) });
    const record = await edits[0][0].get(url);
    assert.deepEqual(record, { ...record, ...expected });
  }
}

async function familyWith(fields) {
  const family = await newFamily();
  const create = async (author = family.member) =>
    `/notes/${(await author.post('/notes', aNote(family.baby, fields))).id}`;
  return { ...family, create };
}

const tapped = (who, time, action) => [who, time, { timer: { action, at: at(time) } }];

test('a sleep ended offline stays ended when text was added meanwhile', async () => {
  const { owner, member, create } = await familyWith(SLEEP);
  for (const end of [tapped(member, '11:00', 'end'), [member, '11:00', { endedAt: at('11:00') }]]) {
    const expected = { endedAt: at('11:00'), text: 'Cot', details: null };
    await assertAnyOrder(() => create(owner), [end, [owner, '11:05', { text: 'Cot' }]], expected);
  }
});

test('two fields of a measurement, of a dose and of a note’s details both stand', async () => {
  const { owner, member, baby, create } = await familyWith(BOTTLE);
  const both = (make, first, second) =>
    assertAnyOrder(
      make,
      [
        [owner, '11:00', first],
        [owner, '11:05', second],
      ],
      { ...first, ...second },
    );
  const measure = async () =>
    `/measurements/${(await member.post('/measurements', { babyId: baby.id, date: '2024-06-01', weightKg: 7 })).id}`;
  await both(measure, { weightKg: 7.2 }, { heightCm: 65 });
  const { items: doses } = await owner.get(`/doses?babyId=${baby.id}`);
  await both(() => `/doses/${doses.shift().id}`, { status: 'given', givenDate: '2024-06-01' }, { note: 'Left leg' });
  const edits = [
    [member, '11:00', { 'details.amountMl': 90 }],
    [owner, '11:05', { 'details.milk': 'formula' }],
  ];
  await assertAnyOrder(create, edits, { details: { method: 'bottle', amountMl: 90, milk: 'formula' } });
});

test('`details` as a whole replaces every key, and beats an earlier edit of one', async () => {
  const { owner, member, create } = await familyWith(BOTTLE);
  const url = await create();
  const details = { method: 'bottle', milk: 'formula' };
  await owner.patch(url, { details });
  assertRefused(
    await member.call('PATCH', url, { 'details.amountMl': 90, editedAt: at('11:00') }),
    409,
    /later change/,
  );
  assert.deepEqual((await owner.get(url)).details, details);
});

test('a dose’s status and date lose together', async () => {
  const { owner, baby } = await newFamily();
  const url = `/doses/${(await owner.get(`/doses?babyId=${baby.id}`)).items[0].id}`;
  await owner.patch(url, { status: 'skipped' });
  const dose = await owner.patch(url, {
    status: 'given',
    givenDate: '2024-06-01',
    note: 'Kept',
    editedAt: at('11:00'),
  });
  assert.deepEqual([dose.status, dose.note, dose.superseded], ['skipped', 'Kept', ['status', 'givenDate']]);
});

test('a repeat gets the first answer, and leaves a later change alone', async () => {
  const { owner, member, create } = await familyWith(BOTTLE);
  const url = await create();
  const applied = { text: 'Ben’s', editedAt: at('11:00') };
  const fromFastClock = { text: 'Fast', editedAt: '2999-01-01T00:00:00Z' };
  for (const edit of [applied, fromFastClock]) await member.patch(url, edit);
  await owner.patch(url, { text: 'Ana’s' });
  for (const edit of [applied, fromFastClock])
    assert.deepEqual(await member.patch(url, edit), { ...(await owner.get(url)), text: 'Ana’s' });

  const partlyLost = { text: 'Late', 'details.amountMl': 90, editedAt: at('11:01') };
  const answer = await member.patch(url, partlyLost);
  assert.deepEqual([answer.text, answer.details.amountMl, answer.superseded], ['Ana’s', 90, ['text']]);
  assert.deepEqual(await member.patch(url, partlyLost), answer);
});

test('a timer’s first end stands, unless its author takes it back', async () => {
  const { owner, member, create } = await familyWith(SLEEP);
  const ends = [tapped(member, '11:00', 'end'), tapped(owner, '11:30', 'end')];
  const ownersTimer = () => create(owner);
  await assertAnyOrder(ownersTimer, [...ends, tapped(owner, '11:31', 'reopen')], {
    endedAt: at('11:00'),
    stoppedBy: member.id,
  });
  await assertAnyOrder(ownersTimer, [...ends, tapped(member, '11:01', 'reopen')], {
    endedAt: at('11:30'),
    stoppedBy: owner.id,
  });
});

test('whoever ended a timer can correct its end, and nothing else', async () => {
  const { owner, member, create } = await familyWith(SLEEP);
  const url = await create(owner);
  const timer = { action: 'end', at: at('11:00') };
  assertRefused(await member.call('PATCH', url, { timer, text: 'Mine' }), 403, /Only the person/);
  for (const who of [member, owner]) await who.patch(url, { timer });
  assert.equal((await member.patch(url, { endedAt: at('10:50') })).endedAt, at('10:50'));
  assertRefused(await member.call('PATCH', url, { occurredAt: at('09:00') }), 403, /Only the person/);
});

test('a late edit that cannot stand beside a later one is refused, and changes nothing', async () => {
  const { owner, member, create } = await familyWith({ ...SLEEP, endedAt: at('12:00') });
  const url = await create();
  const moved = await owner.patch(url, { occurredAt: at('11:00') });
  assertRefused(
    await member.call('PATCH', url, { endedAt: at('10:30'), editedAt: at('12:00') }),
    400,
    /before the start/,
  );
  assert.deepEqual(await owner.get(url), moved);
});

test('an edit from before all that the history knows is refused, never guessed at', async () => {
  const { owner, create } = await familyWith(BOTTLE);
  const late = { 'details.amountMl': 90, editedAt: at('11:00') };
  const [editedByEarlierRelease, muchEdited] = [await create(), await create()];
  const { id } = await owner.patch(editedByEarlierRelease, { text: 'Edited' });
  await app.db('editHistories').where({ recordId: id }).delete();
  for (let count = 0; count <= 100; count += 1) await owner.patch(muchEdited, { text: `Edit ${count}` });
  for (const url of [editedByEarlierRelease, muchEdited])
    assertRefused(await owner.call('PATCH', url, late), 409, /later change/);
});

test('a history holds no note text, and goes with its record or baby', async () => {
  const { owner, family, baby, create } = await familyWith({});
  const histories = () => app.db('editHistories').where({ familyId: family.id });
  const urls = [await create(), await create()];
  for (const url of urls) await owner.patch(url, { text: 'Regretted' });
  assert.doesNotMatch(JSON.stringify(await histories()), /Regretted/);
  await owner.delete(urls[0]);
  assert.equal((await histories()).length, 1);
  await owner.delete(`/babies/${baby.id}`);
  assert.deepEqual(await histories(), []);
});
