// These servers never listen, whatever their HOST.
import assert from 'node:assert/strict';
import { test } from 'node:test';
import { LIMITS } from '#core/limits.js';
import { startTestServer } from '../../testing/server.js';
import { LINK, recoveryCodeIn, signInPageOf } from './testing/signInPage.js';

const REACHABLE = { HOST: '0.0.0.0' };

async function serverWith(variables) {
  const server = await startTestServer(variables);
  const page = signInPageOf(server.app);
  const signUp = (username, code, options) =>
    page.submit('sign-up', { username, code, password: 'correct horse' }, options);
  const statusesOf = async (...usernames) =>
    (await Promise.all(usernames.map((name) => signUp(name)))).map(({ statusCode }) => statusCode).sort();
  return { ...server, ...page, signUp, statusesOf };
}

for (const [variables, statuses] of [
  [{}, [200, 200]],
  [REACHABLE, [200, 403]],
  [{ TRUSTED_PROXIES: '127.0.0.1' }, [200, 403]],
  [{ ...REACHABLE, ALLOW_SIGN_UP: 'true' }, [200, 200]],
  [{ ALLOW_SIGN_UP: 'false' }, [403, 403]],
]) {
  test(`two strangers who sign up at once get ${statuses} with ${JSON.stringify(variables)}`, async () => {
    assert.deepEqual(await (await serverWith(variables)).statusesOf('ana', 'ben'), statuses);
  });
}

test('a proxy that nobody named does not open sign-up to the world', async () => {
  const { signUp, newUser } = await serverWith({});
  await newUser();
  assert.equal((await signUp('ben', '', { headers: { 'x-forwarded-for': '127.0.0.2' } })).statusCode, 403);
});

test('closed sign-up refuses an invite code too', async () => {
  const { signUp, newFamily } = await serverWith({ ALLOW_SIGN_UP: 'false' });
  assert.match((await signUp('cai', (await newFamily()).family.inviteCode)).body, /Sign-up is closed/);
});

test('a double tap on the first account is not taken for a second', async () => {
  assert.deepEqual(await (await serverWith(REACHABLE)).statusesOf('ana', 'ana'), [200, 200]);
});

test('the code is typed once, or not at all after a link, and sign-up joins its family', async () => {
  const { open, signUp, clientAfter, newFamily } = await serverWith(REACHABLE);
  assert.doesNotMatch((await open('sign-up')).body, /Invite code/);
  const { id, inviteCode } = (await newFamily()).family;
  assert.match((await open('sign-up')).body, /Invite code/);
  assert.doesNotMatch((await open('sign-up', { link: { ...LINK, invite: inviteCode } })).body, /Invite code/);
  const [page, again] = await Promise.all([signUp('cai', ` ${inviteCode.toLowerCase()}`), signUp('cai', inviteCode)]);
  assert.equal(recoveryCodeIn(again.body), recoveryCodeIn(page.body));
  assert.deepEqual((await (await clientAfter(again)).get('/me')).familyIds, [id]);
});

test('a wrong or expired code, or a full family, makes no account', async () => {
  const { app, signUp, newFamily, newUser } = await serverWith(REACHABLE);
  const { inviteCode: code } = (await newFamily()).family;
  assert.match((await signUp('cai', '000000')).body, /not valid/);
  for (let members = 2; members < LIMITS.familyMembers; members += 1)
    await (await newUser()).post('/families/join', { code });
  assert.match((await signUp('cai', code)).body, /already has 20 members/);
  await app.db('families').update({ inviteExpiresAt: '2020-01-01T00:00:00.000Z' });
  assert.match((await signUp('cai', code)).body, /has expired/);
  assert.deepEqual(await app.db('users').where({ username: 'cai' }), []);
});
