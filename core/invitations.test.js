import assert from 'node:assert/strict';
import { test } from 'node:test';
import fc from 'fast-check';
import { parse } from './fields.js';
import { inviteCode } from './families.js';
import { invitationLink, readInvitation } from './invitations.js';
import { isLoopback, isUnencrypted, originOf } from './serverAddress.js';
import { holds } from './testing/property.js';

test('an address is read as people type it', () => {
  for (const [typed, origin] of [
    [' Baby.Example.org/ ', 'https://baby.example.org'],
    ['HTTPS://baby.example.org:443/app/home?x=1', 'https://baby.example.org'],
    ['baby.example.org:8443', 'https://baby.example.org:8443'],
    ['http://baby.example.org', 'http://baby.example.org'],
    ['192.168.1.20：3000', 'http://192.168.1.20:3000'],
    ['nas.local:3000', 'http://nas.local:3000'],
    ['[fd00::5]:3000', 'http://[fd00::5]:3000'],
    ['https://baby.example.org@other.example', null],
    ['ftp://baby.example.org', null],
    ['baby.example.org:99999', null],
    ['my server', null],
  ])
    assert.equal(originOf(typed), origin, typed);
});

test('only this machine’s own addresses count as loopback', () => {
  for (const own of ['127.0.0.1', '::1', 'localhost', 'http://localhost:3000', 'http://[::1]:3000'])
    assert.ok(isLoopback(own) && !isUnencrypted(own), own);
  for (const other of ['0.0.0.0', '::', 'localhost.example.org', '127.0.0.1.example.org'])
    assert.ok(!isLoopback(other) && isUnencrypted(`http://${other}`), other);
});

test('an invitation gives back its server and code, whatever is written around it', () => {
  const server = fc
    .tuple(fc.constantFrom('http', 'https'), fc.oneof(fc.domain(), fc.ipV4()), fc.constantFrom('', ':3000'))
    .map(([scheme, host, port]) => `${scheme}://${host}${port}`);
  const invitations = fc.record({ server, code: fc.stringMatching(/^[A-Z2-9]{6}$/) }, { noNullPrototype: true });
  const before = fc.oneof(fc.string(), fc.constant('Join a.example/app/join/AAAAAA on Parenting:'));
  holds(invitations, before, fc.constantFrom('', '.', '。', '\r\nSee you', '?from=chat'), (invitation, start, end) => {
    const message = `${start} ${invitationLink(invitation)}${end}`;
    assert.deepEqual(readInvitation(message), invitation);
    assert.equal(parse(inviteCode, message), invitation.code);
  });
});

test('the code box takes a code alone or in a sentence, and refuses anything else', () => {
  for (const typed of [' k7m 2qx', 'The code is K7M2QX!', 'Join us at http://nas:3000 with the invite code K7M2QX.'])
    assert.equal(parse(inviteCode, typed), 'K7M2QX');
  for (const typed of ['K7M2Q', 'https://baby.example.org/app/join/K7M2QXX'])
    assert.throws(() => parse(inviteCode, typed), /has 6 characters/);
  assert.throws(() => parse(inviteCode, 'a'.repeat(200_000)), /at most 1,000/);
});
