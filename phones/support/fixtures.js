import assert from 'node:assert/strict';
import { after, test } from 'node:test';
import { newPerson, PASSWORD } from '../../e2e/support/people.js';
import { openDatabase } from '../../server/platform/database/open.js';
import { readSettings } from '../../server/settings.js';
import { foundFamily } from '../../server/testing/family.js';
import { scratchInstallation, spawnServer } from '../../server/testing/installation.js';
import { Phone } from './phone.js';
import { see, tap, type, until } from './screen.js';
import { fillInBrowser } from './system.js';

// As in Hermes, Date keeps the zone that the phone starts in, wherever it goes.
process.env.TZ = 'UTC';

const { environment, remove } = await scratchInstallation();
const { url, stop } = await spawnServer({ ...environment, RATE_LIMIT_PER_MINUTE: '0' });

/** The real server as its own process, one for each file of tests. */
export const server = { url, db: await openDatabase(readSettings(environment)) };
after(() => Promise.all([server.db.destroy(), stop()]).then(remove));

/** Gives `{ owner, member, family, baby }`; each person has an `api`. */
export async function newFamily(babyFields) {
  const [owner, member] = [await newPerson(server, 'Ana'), await newPerson(server, 'Ben')];
  return { owner, member, ...(await foundFamily([owner.api, member.api], babyFields)) };
}

/** Waits for the server to list something at `address`. */
export const firstOnServer = (phone, { api }, address) =>
  until(phone, async () => (await api.get(address)).items[0], address);

/** Runs `story(phone)` on a new iPhone and on a new Android phone. */
export function onEachPhone(title, story) {
  for (const system of ['ios', 'android']) {
    test(`${system}: ${title}`, async (t) => {
      const phone = new Phone(system);
      t.after(() => phone.discard());
      await story(phone);
      assert.deepEqual(phone.faults, []);
    });
  }
}

export async function chooseServer(phone) {
  phone.start();
  await type(phone, 'Invitation or server address', server.url);
  await tap(phone, 'Continue');
}

/** From a new installation to Home. */
export async function signIn(phone, { username }) {
  await chooseServer(phone);
  await tap(phone, 'Sign in');
  await fillInBrowser(phone, { username, password: PASSWORD });
  await see(phone, 'Wet diaper');
}
