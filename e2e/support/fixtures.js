import { test as base, expect } from '@playwright/test';
import { openDatabase } from '../../server/platform/database/open.js';
import { readSettings } from '../../server/settings.js';
import { foundFamily } from '../../server/testing/family.js';
import { scratchInstallation, spawnServer } from '../../server/testing/installation.js';
import { newPerson, PHONE, rememberSession } from './people.js';

export { expect };

// Chromium reports every failed request in the console, and being offline is part of the product.
const isExpectedNoise = (text) => text.startsWith('Failed to load resource');

export const test = base.extend({
  /** For `test.use`: more settings for the server. */
  serverSettings: [{}, { option: true, scope: 'worker' }],

  /** The real server as its own process: `{ url, environment, db }`. */
  server: [
    async ({ serverSettings }, provide) => {
      const { environment, remove } = await scratchInstallation();
      const { url, stop } = await spawnServer({ ...environment, ...serverSettings, TZ: 'UTC' });
      const db = await openDatabase(readSettings(environment));
      await provide({ url, environment, db });
      await Promise.all([db.destroy(), stop()]);
      await remove();
    },
    { scope: 'worker' },
  ],

  /** `newFamily(babyFields)` gives `{ owner, member, family, baby }`; each person has an `api`. */
  async newFamily({ server }, provide) {
    await provide(async (babyFields) => {
      const [owner, member] = [await newPerson(server, 'Ana'), await newPerson(server, 'Ben')];
      return { owner, member, ...(await foundFamily([owner.api, member.api], babyFields)) };
    });
  },

  /**
   * `openPhone(person, { path, time, textScale, ...contextOptions })` gives a page signed in as that person, or signed
   * out without one. `time` installs the test clock. `textScale: 2` is the browser's font size at 200%.
   * A console error fails the test.
   */
  async openPhone({ browser, server }, provide) {
    const [contexts, errors] = [[], []];
    await provide(async (person, { path = '/', time, textScale, ...options } = {}) => {
      const context = await browser.newContext({ ...PHONE, baseURL: server.url, serviceWorkers: 'block', ...options });
      contexts.push(context);
      context.on(
        'console',
        (message) => message.type() === 'error' && !isExpectedNoise(message.text()) && errors.push(message.text()),
      );
      context.on('weberror', (failure) => errors.push(failure.error().stack));
      if (time) await context.clock.install({ time });
      const page = await context.newPage();
      if (textScale) {
        const devtools = await context.newCDPSession(page);
        await devtools.send('Page.setFontSizes', { fontSizes: { standard: 16 * textScale } });
      }
      if (person) await rememberSession(page, server, person);
      await page.goto(path);
      return page;
    });
    for (const context of contexts) await context.close();
    expect(errors).toEqual([]);
  },
});
