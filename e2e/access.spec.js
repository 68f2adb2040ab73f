// SCREENSHOTS=<folder> also saves a picture of each screen.
import { readFileSync } from 'node:fs';
import { expect, test } from './support/fixtures.js';
import { fullFamily } from './support/fullFamily.js';
import { inspect } from './support/inspect.js';
import { homeAddress } from './support/invitations.js';
import { newUsername, PASSWORD } from './support/people.js';
import { field, follow, signIn, tap, text } from './support/screen.js';
import { TOURS } from './support/tours.js';

const SMALL = { width: 320, height: 568 };
const SETTINGS = {
  dark: { colorScheme: 'dark' },
  small: { viewport: SMALL },
  'large-text': { viewport: SMALL, textScale: 2 },
};

const TABS = ['Home', 'Records', 'Tools', 'Album', 'Me'];
// Node would take the app's files for CommonJS.
const importSource = (file) => import(`data:text/javascript;base64,${readFileSync(file, 'base64')}`);
const { PUSHED_SCREENS: PUSHED } = await importSource(new URL('../app/src/navigation/screens.js', import.meta.url));
const addressOf = (screen) => (PUSHED[screen] ? `/app/home/${PUSHED[screen].path}` : `/app/${screen.toLowerCase()}`);

const lookAt = (page, setting) => async (name, sign) => {
  await expect(text(page, sign).first(), name).toBeVisible();
  await inspect(page, `${setting}/${name}`);
};

test('the tours visit every screen', () => {
  const visited = [
    ...Object.values(TOURS)
      .join()
      .matchAll(/await visit\('(\w+)'/g),
  ].map(([, screen]) => screen);
  expect(new Set(visited)).toEqual(new Set([...TABS, ...Object.keys(PUSHED)]));
});

for (const [setting, phone] of Object.entries(SETTINGS)) {
  for (const [name, tour] of Object.entries(TOURS)) {
    test(`${name}, ${setting}: every screen can be read and used`, async ({ openPhone, newFamily }) => {
      test.slow();
      const records = await fullFamily(newFamily);
      const page = await openPhone(records.owner, { ...phone, path: '/health' });
      const look = lookAt(page, setting);
      async function visit(screen, params, sign, state = screen) {
        await page.goto(`${addressOf(screen)}?${new URLSearchParams(params)}`);
        await look(state, sign);
      }
      await tour({ page, visit, look, ...records });
    });
  }

  test(`first run, ${setting}: every screen can be read and used`, async ({ openPhone, newFamily, server }) => {
    test.slow();
    const path = `/app/join/${(await newFamily()).family.inviteCode}`;
    const page = await openPhone(null, { ...phone, baseURL: homeAddress(server), path });
    const look = lookAt(page, setting);
    await look('invited', 'invited to join The Lins');
    await tap(page, 'Not now');
    await look('SignIn', 'Log it in one tap');

    await tap(page, 'Sign in');
    await look('page-sign-in', 'Sign in to Parenting');
    await follow(page, 'Use a recovery code');
    await look('page-recover', 'Recover your account');
    await follow(page, 'Back to sign-in');
    await follow(page, 'Create an account');
    const username = newUsername();
    await field(page, 'Your name').fill('欧阳妈妈');
    await field(page, 'Username').fill(username);
    await field(page, 'Password').fill('short');
    await tap(page, 'Create account');
    await page.getByRole('alert').waitFor();
    await look('page-sign-up', 'Create your account');
    await field(page, 'Password').fill(PASSWORD);
    await tap(page, 'Create account');
    await look('page-recovery-code', 'Keep this recovery code');
    await page.goto('/auth/authorize');
    await look('page-refused', 'Can’t sign in from here');

    await page.goto('/');
    await signIn(page, { username });
    await look('Welcome', 'Family name');
    await field(page, 'Family name').fill('欧阳家');
    await tap(page, 'Create family');
    await look('FirstBaby', 'Birth date');
    await tap(page, /Skip/);
    await look('no-baby', 'No baby here yet');
  });
}
