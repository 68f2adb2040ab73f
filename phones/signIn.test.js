import assert from 'node:assert/strict';
import { invitationLink } from '#core/invitations.js';
import { newUsername, PASSWORD } from '../e2e/support/people.js';
import { apiAs } from '../server/testing/api.js';
import { chooseServer, newFamily, onEachPhone, server, signIn } from './support/fixtures.js';
import { hear, see, tap, until } from './support/screen.js';
import { fillInBrowser, opened } from './support/system.js';

onEachPhone('the session is only in the secure store, outlasts a restart, and ends on sign-out', async (phone) => {
  const { owner } = await newFamily();
  await signIn(phone, owner);
  const { token } = JSON.parse(phone.keychain.get('parenting.session'));
  const whoAmI = () => apiAs(server.url, token).get('/me');
  assert.equal((await whoAmI()).id, owner.id);

  phone.start();
  await tap(phone, 'Me');
  assert.ok(![...phone.stored.values()].join().includes(token));
  await tap(phone, 'Sign out');
  await see(phone, `Server: ${new URL(server.url).host}`);
  await until(phone, () =>
    whoAmI().then(
      () => false,
      ({ message }) => message.includes('answered 401'),
    ),
  );
  await until(phone, () => ![...phone.keychain.values()].join().includes(token));
});

onEachPhone('closing the browser, or an answer to another sign-in, signs nobody in', async (phone) => {
  const { owner } = await newFamily();
  await chooseServer(phone);
  await tap(phone, 'Sign in');
  (await opened(phone, 'page')).leave();

  await tap(phone, 'Sign in');
  (await opened(phone, 'page')).leave('parenting://signed-in?code=old&state=old');
  await hear(phone, 'The sign-in did not finish. Please try again.');
  assert.equal(phone.keychain.size, 0);

  await tap(phone, 'Sign in');
  await fillInBrowser(phone, { username: owner.username, password: PASSWORD });
  await see(phone, 'Mia');
});

onEachPhone('an invitation that starts the app leads through a new account into the family', async (phone) => {
  const { family } = await newFamily();
  const invitation = invitationLink({ server: server.url, code: family.inviteCode });
  phone.start({ link: `parenting://join?${new URLSearchParams({ invitation })}` });
  await see(phone, 'You’re invited to join The Lins');
  await tap(phone, 'Join the family');
  await fillInBrowser(phone, {
    username: newUsername(),
    displayName: 'Gran',
    password: PASSWORD,
    code: family.inviteCode,
  });
  await see(phone, 'Mia');
});
