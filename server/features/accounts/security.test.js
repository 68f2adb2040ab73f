// Requests are injected, so the addresses here are only labels.
import assert from 'node:assert/strict';
import { test } from 'node:test';
import { assertRefused, startTestServer } from '../../testing/server.js';
import { digest } from './secrets.js';
import { codeIn, LINK, recoveryCodeIn, signInPageOf } from './testing/signInPage.js';

const { app } = await startTestServer();
const { submit, redeem, clientAfter } = signInPageOf(app);
const [password, newPassword] = ['correct horse', 'battery staple'];
const statusOf = async (...submission) => (await submit(...submission)).statusCode;
const isSignedIn = async (client) => (await client.call('GET', '/me')).status === 200;

async function onTwoPhones(username) {
  const signedUp = await submit('sign-up', { username, password });
  const [phone, other] = [
    await clientAfter(signedUp),
    await clientAfter(await submit('sign-in', { username, password })),
  ];
  return { phone, other, code: recoveryCodeIn(signedUp.body) };
}

test('a double tap, or a reload, shows the same recovery code, and it works', async () => {
  async function repeated(mode, form) {
    const pages = [...(await Promise.all([submit(mode, form), submit(mode, form)])), await submit(mode, form)];
    const [code, ...others] = new Set(pages.map(({ body }) => recoveryCodeIn(body)));
    assert.deepEqual(others, []);
    assert.equal(await statusOf(mode, form, { link: { ...LINK, code_challenge: digest('another sign-in') } }), 400);
    for (const page of pages) assert.ok(await isSignedIn(await clientAfter(page)));
    assert.equal(await statusOf(mode, form), 400, 'once in the app, going back shows no code');
    return code;
  }
  const first = await repeated('sign-up', { username: 'ana', password });
  const second = await repeated('recover', { username: 'ana', code: first, password });
  assert.notEqual(second, first);
  assert.equal(await statusOf('recover', { username: 'ana', code: second, password }), 200);
});

test('wrong guesses stop only their own address, and a recovery ends that too', async () => {
  const { code } = await onTwoPhones('ben');
  const guesser = { remoteAddress: '127.0.0.2' };
  await Promise.all(
    Array.from({ length: 120 }, () => submit('sign-in', { username: 'ben', password: 'guess' }, guesser)),
  );
  assert.equal(await statusOf('sign-in', { username: 'ben', password }, guesser), 429);
  assert.equal(await statusOf('sign-in', { username: 'ben', password }), 303);
  assert.equal(await statusOf('recover', { username: 'ben', code, password: newPassword }, guesser), 200);
  assert.equal(await statusOf('sign-in', { username: 'ben', password: newPassword }, guesser), 303);
});

test('changing the password needs the current one, and signs out the other devices', async () => {
  const { phone, other } = await onTwoPhones('cai');
  const change = (currentPassword, chosen) => phone.call('POST', '/me/password', { currentPassword, password: chosen });
  assertRefused(await change('a guess', newPassword), 400, /password is wrong/);
  assertRefused(await change(password, 'short'), 400, /at least 8/);
  assert.ok(await isSignedIn(other));
  assert.equal((await change(password, newPassword)).status, 204);
  assert.deepEqual([await isSignedIn(phone), await isSignedIn(other)], [true, false]);
  assert.equal(await statusOf('sign-in', { username: 'cai', password }), 400);
  assert.equal(await statusOf('sign-in', { username: 'cai', password: newPassword }), 303);
});

test('a new recovery code needs the password, and replaces the old code', async () => {
  const { phone, code } = await onTwoPhones('dee');
  const { recoveryCode } = await phone.post('/me/recovery-code', { currentPassword: password });
  const guesses = Array.from({ length: 11 }, () =>
    phone.call('POST', '/me/recovery-code', { currentPassword: 'guess' }),
  );
  assert.deepEqual((await Promise.all(guesses)).map(({ status }) => status).sort(), [...Array(10).fill(400), 429]);
  assert.equal(await statusOf('recover', { username: 'dee', code, password: newPassword }), 400);
  assert.equal(await statusOf('recover', { username: 'dee', code: recoveryCode, password: newPassword }), 200);
});

test('signing out other devices spares this one and other people, and ends a half-done sign-in', async () => {
  const [{ phone, other }, neighbour] = [await onTwoPhones('eve'), await onTwoPhones('fay')];
  const halfDone = codeIn(await submit('sign-in', { username: 'eve', password }));
  await phone.delete('/me/other-sessions');
  assert.deepEqual(await Promise.all([phone, other, neighbour.other].map(isSignedIn)), [true, false, true]);
  assert.equal((await redeem(halfDone)).status, 400);
});
