import jsQR from 'jsqr';
import sharp from 'sharp';
import { expect } from './fixtures.js';
import { newUsername } from './people.js';
import { createAccount, field, openTab, signIn, tap, text, writeNote } from './screen.js';

/** The server under a name that is not localhost, so that the browser treats it as a plain HTTP home address. */
export const homeAddress = ({ url }) => url.replace('127.0.0.1', 'home.test');

async function scan(qrCode) {
  const { data, info } = await sharp(await qrCode.screenshot())
    .ensureAlpha()
    .raw()
    .toBuffer({ resolveWithObject: true });
  return jsQR(data, info.width, info.height).data;
}

/** An owner signs in and shows the invitation; a relative scans it and writes a note, which the owner sees at once. */
export async function fromInvitationToFirstNote(openPhone, owner, phone) {
  const ana = await openPhone(null, phone);
  await signIn(ana, owner);
  await openTab(ana, 'Me');
  await tap(ana, 'QR code');
  const link = await scan(ana.getByRole('img', { name: 'The invitation as a QR code' }));
  expect(new URL(link).origin).toBe(phone.baseURL);
  await openTab(ana, 'Home');

  const gran = await openPhone(null, { ...phone, path: link });
  await expect(text(gran, 'You’re invited to join The Lins')).toBeVisible();
  await tap(gran, 'Join the family');
  await expect(field(gran, 'Username')).toBeVisible();
  await expect(field(gran, 'Invite code')).toHaveCount(0);
  await createAccount(gran, newUsername());
  await writeNote(gran, 'Hello from Gran');
  await expect(text(ana, 'Hello from Gran')).toBeVisible();
  expect(gran.context().pages()).toHaveLength(1);
  return { ana, gran, link };
}
