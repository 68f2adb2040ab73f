import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { test } from 'node:test';
import { assertRefused, clientFor, startTestServer } from '../../testing/server.js';

const { app, newUser, newFamily } = await startTestServer();
const routes = app.guardedRoutes.filter(({ method }) => method !== 'HEAD');
const nameOf = ({ method, url }) => `${method} ${url}`;

// The only routes that may skip the membership guard. None of them reads a family by an id in the request.
const PUBLIC =
  /^(GET \/(health|app.*|index.html|favicon.ico|service-worker.js|load-locale.js|manifest.webmanifest|icons\/\*|_expo\/\*|assets\/\*)?|(GET|POST) \/auth\/authorize|POST \/auth\/(session|sign-out)|GET \/invitations\/:code)$/;
const ANY_USER =
  /^(DELETE \/auth\/session|\w+ \/me(\/(deletion|password|recovery-code|other-sessions))?|(GET|POST) \/families|POST \/families\/join|GET \/(assessment-sets|assessment-guide|vaccines|foods|articles|tracks)\b.*|GET \/recipes(\/official)?|GET \/media\/(track|dish)-.*)$/;

/** A request to the route about a record of the family. The guard knows a record by its row in the change feed. */
async function requestAbout({ method, url, kind, field }, { family, baby }) {
  let id = { family: family.id, baby: baby.id }[kind.name];
  if (!id) {
    id = randomUUID();
    await app.db('changes').insert({ recordId: id, kind: kind.name, familyId: family.id, sequence: 0, deleted: false });
  }
  const path = url.replace(/:\w+/g, id);
  return method === 'GET' || method === 'DELETE' ? [method, `${path}?${field}=${id}`] : [method, path, { [field]: id }];
}

test('only the listed routes go without the membership guard', () => {
  for (const route of routes.filter(({ kind }) => !kind))
    assert.match(nameOf(route), route.isPublic ? PUBLIC : ANY_USER);
});

test('every other route needs a live token', async () => {
  for (const { method, url } of routes.filter(({ isPublic }) => !isPublic)) {
    for (const token of [undefined, 'made-up']) {
      const { status } = await clientFor(app, token).call(method, url.replace(/:\w+/g, randomUUID()));
      assert.equal(status, 401, `${method} ${url}`);
    }
  }
});

test('every family route refuses a stranger, a removed member and a member of another family', async () => {
  const ours = await newFamily();
  await ours.owner.delete(`/families/${ours.family.id}/members/${ours.member.id}`);
  const outsiders = [await newUser(), ours.member, (await newFamily()).owner];
  for (const route of routes.filter(({ kind }) => kind)) {
    const request = await requestAbout(route, ours);
    for (const outsider of outsiders) {
      const { status, body } = await outsider.call(...request);
      assert.deepEqual([status, body.error?.code], [403, 'not_a_member'], nameOf(route));
    }
  }
});

test('every owner-only route refuses a member', async () => {
  const ours = await newFamily();
  for (const route of routes.filter(({ ownerOnly }) => ownerOnly)) {
    assertRefused(await ours.member.call(...(await requestAbout(route, ours))), 403, /owner/);
  }
});

test('malformed and oversized bodies are refused with the cause', async () => {
  const user = await newUser();
  const json = { 'content-type': 'application/json' };
  assertRefused(await user.call('POST', '/notes', '{"text": ', json), 400, /not valid JSON/);
  assertRefused(await user.call('POST', '/notes', 'null', json), 400, /babyId is required/);
  assertRefused(await user.call('POST', '/families', '[]', json), 400, /JSON object/);
  assertRefused(await user.call('POST', '/notes', { text: 'x'.repeat(300_000) }), 413, /256 kB/);
  assertRefused(await user.call('GET', '/nowhere'), 404, /not found/);
});
