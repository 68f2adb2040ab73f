import assert from 'node:assert/strict';
import { test } from 'node:test';
import { startTestServer } from '../../testing/server.js';

const { app, newFamily } = await startTestServer();

const lookUp = async (code, host) =>
  (await app.inject({ url: `/invitations/${code}`, remoteAddress: `127.0.0.${host}` })).statusCode;

test('one address’s wrong codes stop only that address, and a thousand in all stop every one', async () => {
  const { inviteCode } = (await newFamily()).family;
  for (let host = 1; host <= 20; host += 1) {
    assert.equal(await lookUp(inviteCode, host), 200);
    for (let guess = 0; guess < 50; guess += 1) assert.equal(await lookUp('000000', host), 404);
    assert.equal(await lookUp(inviteCode, host), 429);
  }
  assert.equal(await lookUp(inviteCode, 21), 429);
});
