import assert from 'node:assert/strict';
import { test } from 'node:test';
import { runCommand } from '../../testing/installation.js';
import { assertRefused, clientFor, startTestServer } from '../../testing/server.js';
import { codeIn, LINK, recoveryCodeIn, signInPageOf } from './testing/signInPage.js';

const { app, environment } = await startTestServer();
const { submit, redeem, clientAfter } = signInPageOf(app);

test('sign up, sign in however the name is typed, and sign out', async () => {
  await submit('sign-up', { username: 'Ana', password: 'correct horse' });
  const ana = await clientAfter(await submit('sign-in', { username: ' ANA ', password: 'correct horse' }));
  const { displayName, familyIds } = await ana.get('/me');
  assert.deepEqual([displayName, familyIds], ['Ana', []]);
  await ana.delete('/auth/session');
  assertRefused(await ana.call('GET', '/me'), 401, /sign in/);
  assert.match((await submit('sign-up', { username: 'ana', password: 'another one' })).body, /username is taken/);
});

test('a code works once, and only with its verifier and redirect', async () => {
  const form = { username: 'ben', password: 'correct horse' };
  const code = codeIn(await submit('sign-up', form));
  assert.equal((await redeem(code)).status, 200);
  assertRefused(await redeem(code), 400, /already used/);
  for (const wrong of [
    { code_verifier: 'w'.repeat(50) },
    { code_verifier: undefined },
    { redirect_uri: 'parenting://other' },
  ]) {
    assert.equal((await redeem(codeIn(await submit('sign-in', form)), wrong)).status, 400);
  }
  const elsewhere = await submit('sign-in', form, { link: { ...LINK, redirect_uri: 'other://signed-in' } });
  assert.deepEqual([elsewhere.statusCode, elsewhere.headers.location], [400, undefined]);
});

test('a recovery code sets a new password once and signs other devices out', async () => {
  const signedUp = await submit('sign-up', { username: 'cai', password: 'old password' });
  const oldPhone = await clientAfter(signedUp);
  const form = {
    username: 'cai',
    code: recoveryCodeIn(signedUp.body).toLowerCase().replaceAll('-', ' '),
    password: 'new password',
  };
  assert.equal((await submit('recover', form)).statusCode, 200);
  assert.equal((await submit('recover', { ...form, password: 'a third password' })).statusCode, 400);
  assert.equal((await oldPhone.call('GET', '/me')).status, 401);
  assert.equal((await submit('sign-in', form)).statusCode, 303);
});

test('guessing passwords is throttled', async () => {
  const tries = await Promise.all(
    Array.from({ length: 12 }, () => submit('sign-in', { username: 'dee', password: 'guess' })),
  );
  assert.equal(tries.filter(({ statusCode }) => statusCode === 429).length, 2);
});

test('the page keeps what was typed as text, and sends security headers', async () => {
  const page = await submit('sign-up', { username: '"><script>', displayName: '宝宝', password: 'correct horse' });
  assert.match(page.body, /value="&quot;&gt;&lt;script&gt;"/);
  assert.match(page.body, /value="宝宝"/);
  assert.doesNotMatch(page.body, /correct horse/);
  assert.match(page.headers['content-security-policy'], /frame-ancestors 'self'/);
});

test('a web address that a proxy has hidden names the setting to mend', async () => {
  const link = { ...LINK, redirect_uri: 'https://baby.test/app/signed-in' };
  const headers = { host: 'baby.test', 'x-forwarded-proto': 'https' };
  const untold = await signInPageOf(app).open('sign-in', { link, headers });
  assert.match(untold.body, /should set TRUSTED_PROXIES/);
  assert.doesNotMatch(untold.body, /EXTRA_REDIRECTS|<form|<a /);
  const told = signInPageOf((await startTestServer({ TRUSTED_PROXIES: '127.0.0.1' })).app);
  assert.equal((await told.open('sign-in', { link, headers })).statusCode, 200);
  assert.match((await told.open('sign-in', { link })).body, /sends X-Forwarded-Host/);
});

test('the user commands work while the server runs', async () => {
  const added = await runCommand(environment, 'user', 'add', 'Fay');
  const { stdout: token } = await runCommand(environment, 'user', 'token', 'fay');
  assert.equal((await clientFor(app, token.trim()).get('/me')).displayName, 'Fay');
  const reset = await runCommand(environment, 'user', 'reset', 'fay');
  const recover = ({ stdout }) =>
    submit('recover', { username: 'fay', code: recoveryCodeIn(stdout), password: 'new password' });
  assert.deepEqual([(await recover(added)).statusCode, (await recover(reset)).statusCode], [400, 200]);
  const unknown = await runCommand(environment, 'user', 'token', 'nobody');
  assert.deepEqual([unknown.code, unknown.stdout], [1, '']);
});
