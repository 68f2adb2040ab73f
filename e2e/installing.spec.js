import { hash } from 'node:crypto';
import { chromium } from '@playwright/test';
import { expect, test as base } from './support/fixtures.js';
import { startGateway } from './support/gateway.js';
import { rememberSession } from './support/people.js';
import { button, byTestId, openTab, tap, text, writeNote } from './support/screen.js';

const test = base.extend({
  async gateway({ server }, provide) {
    const gateway = await startGateway(server.url);
    await provide(gateway);
    gateway.stop();
  },
  async openThroughGateway({ openPhone, server, gateway }, provide) {
    await provide(async (person) => {
      const page = await openPhone(null, { baseURL: gateway.url, path: '/health', serviceWorkers: 'allow' });
      await rememberSession(page, { ...server, url: gateway.url }, person);
      await page.goto('/');
      await button(page, 'Note').waitFor();
      return page;
    });
  },
});

const holdsApp = (page) => page.evaluate(() => Boolean(navigator.serviceWorker.controller));
const returnTo = (page) => page.evaluate(() => document.dispatchEvent(new Event('visibilitychange')));
const textAt = async (url) => (await fetch(url)).text();

test('Chromium finds nothing against installing the app', async ({ server, launchOptions }, { outputDir }) => {
  // The usual contexts are private windows, where nothing can be installed.
  const profile = await chromium.launchPersistentContext(outputDir, launchOptions);
  const page = await profile.newPage();
  await page.goto(server.url);
  const devtools = await profile.newCDPSession(page);
  expect((await devtools.send('Page.getAppManifest')).errors).toEqual([]);
  expect(await devtools.send('Page.getInstallabilityErrors')).toEqual({ installabilityErrors: [] });
  await profile.close();
});

test('each of the icon’s shortcuts logs its kind of note', async ({ server, newFamily, openPhone }) => {
  const { owner, baby } = await newFamily();
  const { shortcuts } = JSON.parse(await textAt(`${server.url}/manifest.webmanifest`));
  const page = await openPhone(owner);
  for (const { url } of shortcuts) {
    await page.goto(url);
    await tap(page, /^Save/);
    await button(page, 'Note').waitFor();
  }
  const logged = async () => (await owner.api.get(`/notes?babyId=${baby.id}`)).items.map((note) => note.category);
  await expect.poll(logged).toEqual(['diaper', 'sleep', 'feeding']);
});

test('Me says how to install, and takes up the browser’s offer', async ({ newFamily, openPhone }) => {
  const page = await openPhone((await newFamily()).owner);
  await button(page, 'Note').waitFor();
  // The offer comes once, before Me has been opened.
  await page.evaluate(() => {
    const prompt = async () => ({ outcome: 'dismissed' });
    dispatchEvent(Object.assign(new Event('beforeinstallprompt'), { prompt }));
  });
  await openTab(page, 'Me');
  await tap(page, 'Install');
  await expect(text(page, 'Open the browser’s menu')).toBeVisible();
  await page.evaluate(() => dispatchEvent(new Event('appinstalled')));
  await expect(text(page, 'on your home screen')).toHaveCount(0);
});

test('an upgrade is offered to an open app, and a queued note is kept', async ({
  server,
  gateway,
  newFamily,
  openThroughGateway,
}) => {
  const { owner, baby } = await newFamily();
  const page = await openThroughGateway(owner);
  await expect.poll(() => holdsApp(page)).toBe(true);
  await expect(button(page, 'Update')).toHaveCount(0);
  gateway.handle = () => ({ status: 502, type: 'text/html', body: 'Restarting' });
  await writeNote(page, 'During the upgrade');
  await expect(byTestId(page, 'note')).toContainText([/Pending/]);

  const [oldPage, oldWorker] = [await textAt(server.url), await textAt(`${server.url}/service-worker.js`)];
  const newPage = oldPage.replace('<body>', '<body data-release="next">');
  const newWorker = oldWorker
    .replace(hash('sha256', oldPage, 'base64'), hash('sha256', newPage, 'base64'))
    .replace(hash('md5', oldPage), hash('md5', newPage));
  gateway.handle = (path) =>
    ({
      '/index.html': { type: 'text/html', body: newPage },
      '/service-worker.js': { type: 'text/javascript', body: newWorker },
      '/notes': { status: 502, type: 'text/html', body: 'Not yet' },
    })[path];
  await returnTo(page);
  await tap(page, 'Update');
  await expect(page.locator('body')).toHaveAttribute('data-release', 'next');
  await expect(byTestId(page, 'note')).toContainText([/Pending.*During the upgrade/]);

  gateway.handle = () => {};
  await returnTo(page);
  await expect.poll(async () => (await owner.api.get(`/notes?babyId=${baby.id}`)).items.length).toBe(1);
});

test('a gateway’s page during the first visit is not kept as the app', async ({
  gateway,
  newFamily,
  openThroughGateway,
}) => {
  let wasAsked = false;
  gateway.handle = (path) => {
    if (!path.startsWith('/index.html')) return undefined;
    wasAsked = true;
    return { type: 'text/html', body: '<h1>Hotel Wi-Fi</h1>' };
  };
  const page = await openThroughGateway((await newFamily()).owner);
  await expect.poll(() => wasAsked).toBe(true);

  gateway.handle = () => {};
  await expect.poll(() => returnTo(page).then(() => holdsApp(page))).toBe(true);
  await page.context().setOffline(true);
  await page.reload();
  await expect(button(page, 'Note')).toBeVisible();
});

test('under a sub-path, the page says that it needs its own host name', async ({ gateway, browser }) => {
  gateway.handle = (path) =>
    path.startsWith('/baby/') ? { path: path.slice('/baby'.length) } : { status: 404, type: 'text/html', body: 'No' };
  const page = await browser.newPage();
  await page.goto(`${gateway.url}/baby/`);
  await expect(page.getByText('needs its own host name')).toBeVisible();
  await page.close();
});
