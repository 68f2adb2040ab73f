import assert from 'node:assert/strict';
import { test } from 'node:test';
import { MINUTE_MS, toIso } from '#core/localTime.js';
import { aNote, assertRefused, startTestServer } from '../../testing/server.js';

const { newFamily } = await startTestServer();
const minute = (minutes) => toIso(Date.parse('2024-06-01T10:00:00Z') + minutes * MINUTE_MS);
const tap = (action, minutes, more) => ({ timer: { action, at: minute(minutes), ...more }, editedAt: minute(minutes) });
const ordersOf = (steps) =>
  steps.length
    ? steps.flatMap((step, index) => ordersOf(steps.toSpliced(index, 1)).map((rest) => [step, ...rest]))
    : [[]];

async function startNursing({ owner, baby }) {
  const details = { method: 'breast', side: 'left', running: true };
  return `/notes/${(await owner.post('/notes', aNote(baby, { category: 'feeding', details }))).id}`;
}

test('two members’ taps make the same breastfeed in whatever order they arrive, and however often', async () => {
  const ours = await newFamily();
  const { owner, member } = ours;
  const steps = [
    [member, tap('turn', 8, { side: 'right' })],
    [owner, tap('turn', 13)],
    [owner, tap('end', 20)],
    [member, tap('top-up', 25, { amountMl: 30, milk: 'formula' })],
  ];
  for (const order of ordersOf(steps)) {
    const url = await startNursing(ours);
    for (const [person, body] of [...order, order[0]]) await person.patch(url, body);
    const { turns, ...details } = (await owner.get(url)).details;
    assert.equal(turns.length, 3);
    assert.deepEqual(details, {
      method: 'breast',
      side: 'both',
      leftSec: 480,
      rightSec: 300,
      amountMl: 30,
      milk: 'formula',
    });
  }
});

test('top-ups add up and can be taken back, and a member changes nothing else', async () => {
  const ours = await newFamily();
  const [url, { member }] = [await startNursing(ours), ours];
  const amountAfter = async (action, minutes, amountMl) =>
    (await member.patch(url, tap(action, minutes, { amountMl }))).details.amountMl;
  assert.equal(await amountAfter('top-up', 1, 29.6), 29.6);
  assert.equal(await amountAfter('top-up', 2, 14.8), 44.4);
  assert.equal(await amountAfter('undo-top-up', 3, 14.8), 29.6);
  assert.equal(await amountAfter('undo-top-up', 4, 29.6), undefined);
  assertRefused(await member.call('PATCH', url, { 'details.leftSec': 60 }), 403, /Only the person/);
  assertRefused(await member.call('PATCH', url, tap('turn', 5, { side: 'both' })), 400, /left, right/);
});

test('a timed breastfeed keeps its sides when moved, and takes times set by hand', async () => {
  const ours = await newFamily();
  const [url, { owner }] = [await startNursing(ours), ours];
  const sidesAfter = async (edit) => {
    const { leftSec, rightSec } = (await owner.patch(url, edit)).details;
    return [leftSec / 60, rightSec / 60];
  };
  await owner.patch(url, tap('turn', 8, { side: 'right' }));
  assert.deepEqual(await sidesAfter(tap('end', 20)), [8, 12]);
  assert.deepEqual(await sidesAfter({ occurredAt: minute(-2) }), [10, 12]);
  assert.deepEqual(await sidesAfter({ endedAt: minute(15) }), [10, 7]);
  assert.deepEqual(await sidesAfter({ occurredAt: minute(-62), endedAt: minute(-45) }), [10, 7]);
  assert.deepEqual(await sidesAfter({ 'details.rightSec': 180 }), [10, 3]);
});
