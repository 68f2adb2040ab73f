import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { test } from 'node:test';
import { aNote, assertRefused, startTestServer } from './server.js';

const limited = await startTestServer({ RATE_LIMIT_PER_MINUTE: '20' });
// Injected requests come from 127.0.0.1.
const proxied = await startTestServer({ TRUSTED_PROXIES: '127.0.0.1' });

test('a user past the request limit is told when to come back, and others carry on', async () => {
  const [busy, other] = [await limited.newUser(), await limited.newUser()];
  for (let count = 0; count < 20; count++) await busy.get('/me');
  const refusal = await busy.call('GET', '/me');
  assertRefused(refusal, 429, /Too many requests. Try again in 1 minute/);
  assert.ok(refusal.headers['retry-after'] > 0);
  await other.get('/me');
});

test('an oversized body is refused', async () => {
  const { owner, baby } = await limited.newFamily();
  assertRefused(await owner.call('POST', '/notes', aNote(baby, { text: 'x'.repeat(300_000) })), 413, /256 kB/);
});

test('plans, measurements and assessments stop at their limits, and a repeat is no new record', async () => {
  const { app, newFamily } = proxied;
  const homes = [await newFamily(), await newFamily()];
  const [set] = (await homes[0].owner.get('/assessment-sets')).items;
  const result = {
    setId: set.id,
    answers: set.items.map(() => true),
    takenAt: '2024-03-15T10:00:00Z',
    timeZone: 'UTC',
  };
  for (const [kind, address, fields, message] of [
    [app.kinds.plan, '/plans', { title: 'Evenings' }, /^A family can have at most 500 plans/],
    [app.kinds.measurement, '/measurements', { date: '2024-06-01', weightKg: 7 }, /^A baby .* 5,000 measurements/],
    [app.kinds.assessmentResult, '/assessment-results', result, /^A baby .* 1,000 assessments/],
  ]) {
    const add = ({ owner, family, baby }, id) =>
      owner.call('POST', address, { id, familyId: family.id, babyId: baby.id, participantIds: [owner.id], ...fields });
    const [row] = await kind.rows.find(app.db, { ids: [(await add(homes[0])).body.id] });
    const copies = Array.from({ length: kind.limit.most - 2 }, () => ({ ...row, id: randomUUID() }));
    await app.db.transaction((db) => kind.rows.insertMany(db, copies));

    assert.equal((await add(homes[0])).status, 201);
    assertRefused(await add(homes[0]), 409, message);
    assert.equal((await add(homes[0], row.id)).status, 200);
    assert.equal((await add(homes[1])).status, 201);
  }
});

async function mistypeInvite({ newUser }, forwardedFor) {
  const user = await newUser();
  return (await user.call('POST', '/families/join', { code: 'AAAAAA' }, { 'x-forwarded-for': forwardedFor })).status;
}

test('behind a trusted proxy, each client is counted by the address that the proxy added', async () => {
  for (let count = 0; count < 50; count++) assert.equal(await mistypeInvite(proxied, '192.0.2.1'), 404);
  assert.equal(await mistypeInvite(proxied, '192.0.2.1'), 429);
  assert.equal(await mistypeInvite(proxied, '192.0.2.9, 192.0.2.1'), 429);
  assert.equal(await mistypeInvite(proxied, '192.0.2.2'), 404);
});

test('without a trusted proxy, a forwarded address is ignored', async () => {
  for (let count = 0; count < 50; count++) assert.equal(await mistypeInvite(limited, `192.0.2.${count}`), 404);
  assert.equal(await mistypeInvite(limited, '192.0.2.200'), 429);
});
