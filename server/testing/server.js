import assert from 'node:assert/strict';
import { after } from 'node:test';
import { buildServer } from '../app.js';
import { readSettings } from '../settings.js';
import { foundFamily, newAccount } from './family.js';
import { scratchInstallation } from './installation.js';

/** Calls the API as a user. `call` returns `{ status, body }`; the verbs insist on success and return the body. */
export function clientFor(app, token) {
  async function call(method, url, payload, headers) {
    const response = await app.inject({
      method,
      url,
      payload,
      headers: { ...(token && { authorization: `Bearer ${token}` }), ...headers },
    });
    const isJson = response.headers['content-type']?.includes('json') && response.body;
    return {
      status: response.statusCode,
      headers: response.headers,
      body: isJson ? response.json() : response.rawPayload,
    };
  }
  const verb = (method) => async (url, payload) => {
    const { status, body } = await call(method, url, payload);
    assert.ok(status < 300, `${method} ${url} answered ${status}: ${JSON.stringify(body)}`);
    return body;
  };
  return {
    token,
    call,
    get: verb('GET'),
    post: verb('POST'),
    put: verb('PUT'),
    patch: verb('PATCH'),
    delete: verb('DELETE'),
  };
}

/** The real server on a real, empty database, closed when the test file ends. */
export async function startTestServer(variables) {
  const installation = await scratchInstallation();
  const environment = { ...installation.environment, ...variables };
  const app = await buildServer(readSettings(environment));
  after(() => app.close().then(installation.remove));

  async function newUser(displayName) {
    const { id, token } = await newAccount(app.db, { displayName });
    return { id, ...clientFor(app, token) };
  }

  /** An owner, a member and a baby. */
  async function newFamily(babyFields) {
    const [owner, member] = [await newUser('Ana'), await newUser('Ben')];
    return { owner, member, ...(await foundFamily([owner, member], babyFields)) };
  }

  return { app, environment, newUser, newFamily };
}

export const aNote = (baby, fields) => ({
  babyId: baby.id,
  text: 'A note',
  category: 'other',
  occurredAt: '2024-06-01T10:00:00Z',
  timeZone: 'UTC',
  ...fields,
});

export function assertRefused({ status, body }, expectedStatus, message) {
  assert.equal(status, expectedStatus, JSON.stringify(body));
  assert.match(body.error.message, message);
}
