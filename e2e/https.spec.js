import { MEDIA_LIMITS } from '#core/media.js';
import { SHORT_VIDEO } from '../server/features/media/testing/files.js';
import { scratchInstallation, spawnServer } from '../server/testing/installation.js';
import { startCaddy } from './support/caddy.js';
import { test as base, expect } from './support/fixtures.js';
import { fromInvitationToFirstNote } from './support/invitations.js';
import { tap } from './support/screen.js';
import { startSession } from '../server/features/accounts/sessions.js';

// The certificate is from Caddy's own authority, which nothing here trusts.
const phoneAt = ({ url }) => ({ baseURL: url, ignoreHTTPSErrors: true });

const test = base.extend({
  async phone({ server }, provide) {
    const caddy = await startCaddy(server.url);
    await provide(phoneAt(caddy));
    await caddy.stop();
  },
});
test.use({ serverSettings: { TRUSTED_PROXIES: '127.0.0.1' } });

/** Runs in the page. The video is padded to `size` with an empty MP4 box. */
async function upload({ token, babyId, video, size }) {
  const padding = new Uint8Array(size - video.length);
  new DataView(padding.buffer).setUint32(0, padding.length);
  padding.set(new TextEncoder().encode('free'), 4);
  const body = new FormData();
  body.append('babyId', babyId);
  body.append('file', new Blob([new Uint8Array(video), padding]));
  const response = await fetch('/media/upload', {
    method: 'POST',
    headers: { authorization: `Bearer ${token}` },
    body,
  });
  return { status: response.status, ...(await response.json().catch(() => null)) };
}

test('through Caddy, an invitation link leads to a first note', async ({ openPhone, newFamily, phone }) => {
  const { gran } = await fromInvitationToFirstNote(openPhone, (await newFamily()).owner, phone);
  expect(await gran.evaluate(() => isSecureContext)).toBe(true);
});

test('Caddy passes a quiet long poll, a large upload and early refusals', async ({
  openPhone,
  newFamily,
  server,
  phone,
}) => {
  test.slow();
  const [{ owner, baby }, quiet] = [await newFamily(), await newFamily()];
  const page = await openPhone(null, { ...phone, path: '/health' });
  const { id, changeCursor } = await owner.api.post('/families/join', { code: quiet.family.inviteCode });
  const token = await startSession(server.db, owner.id);
  const poll = page.evaluate(
    async ([address, authorization]) => (await fetch(address, { headers: { authorization } })).json(),
    [`/changes?${new URLSearchParams({ familyId: id, cursor: changeCursor })}`, `Bearer ${token}`],
  );

  const send = (changes) =>
    page.evaluate(upload, {
      token,
      babyId: baby.id,
      video: [...SHORT_VIDEO],
      size: 0.9 * MEDIA_LIMITS.fileBytes,
      ...changes,
    });
  expect(await send({ token: 'ended' })).toMatchObject({ status: 401, error: { code: 'signed_out' } });
  expect(await send({ babyId: crypto.randomUUID() })).toMatchObject({ status: 404, error: { code: 'not_found' } });
  expect(await send({ size: 1.2 * MEDIA_LIMITS.fileBytes })).toMatchObject({
    status: 413,
    error: { code: 'too_large' },
  });
  expect(await send()).toMatchObject({ status: 201, sizeBytes: 0.9 * MEDIA_LIMITS.fileBytes });
  expect(await poll).toMatchObject({ items: [] });
});

test('without TRUSTED_PROXIES, sign-in through Caddy names that setting', async ({ openPhone }) => {
  const { environment, remove } = await scratchInstallation();
  const untold = await spawnServer(environment);
  const caddy = await startCaddy(untold.url);
  try {
    const page = await openPhone(null, phoneAt(caddy));
    await tap(page, 'Sign in');
    await expect(page.getByRole('alert')).toContainText('set TRUSTED_PROXIES');
  } finally {
    await caddy.stop();
    await untold.stop().then(remove);
  }
});
