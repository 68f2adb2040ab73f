import { readdirSync, readFileSync } from 'node:fs';
import path from 'node:path';
import { BUNDLED_CONTENT } from '../server/platform/content/publish.js';
import { articleFile, publishArticles } from '../server/testing/articles.js';
import { expect, test } from './support/fixtures.js';
import { button, choose, tap, text } from './support/screen.js';

const LIBRARY = path.join(BUNDLED_CONTENT, 'articles');
const library = Object.fromEntries(readdirSync(LIBRARY).map((name) => [name, readFileSync(path.join(LIBRARY, name))]));

test('a newly published article shows in the running app, and a future one does not', async ({
  server,
  newFamily,
  openPhone,
}) => {
  const { member } = await newFamily();
  const page = await openPhone(member, { time: '2024-07-10T09:00:00Z' });
  await expect(button(page, 'Note')).toBeVisible();
  await publishArticles(server.environment, {
    ...library,
    'bath.md': articleFile({ title: 'Bath time', publishDate: '2024-07-10' }),
    'swim.md': articleFile({ title: 'First swim', publishDate: '2024-07-11' }),
  });
  await tap(page, /Bath time/);
  await expect(text(page, 'Keep the water warm.')).toBeVisible();
  await tap(page, 'Back');
  await tap(page, 'All articles');
  await expect(text(page, '10 Jul 2024 · Tips · Domestic')).toBeVisible();
  await expect(text(page, 'First swim')).toHaveCount(0);
});

test('an article names its origin and sources, and reads without the server', async ({ newFamily, openPhone }) => {
  const { member } = await newFamily();
  const page = await openPhone(member);
  await tap(page, 'All articles');
  await choose(page, 'Tips');
  await page.route('**/articles', (route) => route.abort());
  await page.reload();
  await tap(page, /Sharing the care with grandparents/);
  await expect(text(page, 'A few things to agree on')).toBeVisible();
  await expect(text(page, 'Model-written, and not reviewed by a specialist.')).toBeVisible();
  await expect(text(page, 'American Academy of Pediatrics')).toBeVisible();
});

test('an article that says to call an ambulance gives the number', async ({ newFamily, openPhone }) => {
  const page = await openPhone((await newFamily()).member);
  await tap(page, 'All articles');
  await tap(page, /Rashes and the glass test/);
  await expect(text(page, /call your emergency number \(\d{3} in /)).toBeVisible();
});
