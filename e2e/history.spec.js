import { readFile } from 'node:fs/promises';
import { longHistory, sample, unzipped, zipped } from '../server/features/imports/testing/files.js';
import { aNote } from '../server/testing/server.js';
import { chooseFiles } from './support/files.js';
import { expect, test } from './support/fixtures.js';
import { answerDialog, button, choose, openTab, tap, text } from './support/screen.js';

async function openImport(page) {
  await openTab(page, 'Me');
  await tap(page, /^Import/);
}

test('a ZIP is previewed, imported, seen on another phone and undone', async ({ newFamily, openPhone }) => {
  const { owner, member } = await newFamily({ birthDate: '2025-03-01' });
  const [page, other] = [await openPhone(owner), await openPhone(member)];
  await expect(button(other, 'Add your first note')).toBeVisible();
  await openImport(page);
  await chooseFiles(page, { 'glow.zip': await zipped(sample('glow')) });
  await choose(page, 'UTC');
  await expect(text(page, '1 Mar 2025 to 13 Sep 2025')).toBeVisible();
  await tap(page, 'Import 30 records');
  await expect(text(page, 'Added for Mia')).toBeVisible();
  await expect(text(other, 'Parsnip,Plum')).toBeVisible();

  await tap(page, 'Undo');
  await answerDialog(page, 'Undo import');
  await expect(text(page, 'The import was undone.')).toBeVisible();
  await expect(button(other, 'Add your first note')).toBeVisible();
});

test('a long import shows its progress, and trying again after a lost reply adds nothing', async ({
  newFamily,
  openPhone,
}) => {
  test.slow();
  const { owner } = await newFamily();
  const page = await openPhone(owner);
  await openImport(page);
  await chooseFiles(page, { 'export.csv': longHistory(12_000) });
  await choose(page, 'UTC');
  await button(page, 'Import 12,000 records').waitFor();
  await page.route(
    '**/imports?*',
    async (route) => {
      // However quick the machine, the first answer is from part of the way through.
      const response = await route.fetch();
      await route.fulfill({ response, json: { items: [{ status: 'importing', rows: 12_000, rowsDone: 3000 }] } });
    },
    { times: 1 },
  );
  const progress = text(page, 'Importing: 3,000 of 12,000 rows').waitFor();
  await page.route(
    '**/imports',
    (route) => Promise.all([route.fetch({ timeout: 0 }), progress]).then(() => route.abort()),
    { times: 1 },
  );
  await tap(page, 'Import 12,000 records');
  await tap(page, 'Try again');
  await text(page, 'Already here: 12,000 records.').waitFor();
  await expect(text(page, /^12,000 records, /)).toHaveCount(1);
});

test('deleting an account offers the export first, and the browser downloads it', async ({ newFamily, openPhone }) => {
  const { owner, member, baby } = await newFamily();
  await owner.api.post('/notes', aNote(baby, { text: '宝宝笑了' }));
  const page = await openPhone(member);
  await openTab(page, 'Me');
  await tap(page, 'Delete account');
  await answerDialog(page, 'Export first');
  const [download] = await Promise.all([page.waitForEvent('download'), tap(page, 'Download ZIP')]);
  expect(download.url()).toMatch(/^http.*\/export\?pass=/);
  expect(download.suggestedFilename()).toMatch(/^The-Lins_.*\.zip$/);
  expect(String((await unzipped(await readFile(await download.path())))['notes.csv'])).toContain('宝宝笑了');
});
