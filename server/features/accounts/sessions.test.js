import assert from 'node:assert/strict';
import { test } from 'node:test';
import { assertRefused, clientFor, startTestServer } from '../../testing/server.js';
import { digest } from './secrets.js';
import { startSession } from './sessions.js';

const { app, newUser } = await startTestServer();
const answerTo = async (token) => (await clientFor(app, token).call('GET', '/me')).body.error?.code ?? 'signed in';

test('a token’s hash opens nothing, but ends that one session', async () => {
  const { id } = await newUser();
  const [token, other] = [await startSession(app.db, id), await startSession(app.db, id)];
  assert.equal(await answerTo(digest(token)), 'signed_out');
  await clientFor(app).post('/auth/sign-out', { tokenHash: digest(token) });
  assert.deepEqual([await answerTo(token), await answerTo(other)], ['signed_out', 'signed in']);
  assertRefused(await clientFor(app).call('POST', '/auth/sign-out', {}), 400, /hash is required/);
});

test('only the token of a deleted account is told so', async () => {
  const user = await newUser();
  const secondPhone = await startSession(app.db, user.id);
  await user.delete('/me');
  assert.deepEqual([await answerTo(secondPhone), await answerTo('unknown')], ['account_deleted', 'signed_out']);
});
