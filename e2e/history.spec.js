import { readFile } from 'node:fs/promises';
import { importForm, longHistory, sample, unzipped, zipped } from '../server/features/imports/testing/files.js';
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

test('an import shows its progress, and trying again after a lost reply adds nothing', async ({
  newFamily,
  openPhone,
  server,
}) => {
  const { owner, baby } = await newFamily();
  const [page, files] = [await openPhone(owner), { 'export.csv': longHistory(1200) }];
  await openImport(page);
  await chooseFiles(page, files);
  await choose(page, 'UTC');
  await button(page, 'Import 1,200 records').waitFor();

  // The page's request is held, while the same one is stored and then shown as part of the way through.
  const held = new Promise((resolve) => page.route('**/imports', resolve));
  const { id } = await owner.api.post('/imports', importForm({ babyId: baby.id, timeZone: 'UTC' }, files));
  const setProgress = (status, rowsDone) => server.db('imports').where({ id }).update({ status, rowsDone });
  await setProgress('importing', 400);
  await tap(page, 'Import 1,200 records');
  await expect(text(page, 'Importing: 400 of 1,200 rows')).toBeVisible();
  await setProgress('done', 1200);
  await (await held).abort();
  await page.unroute('**/imports');

  await tap(page, 'Try again');
  await expect(text(page, 'Already here: 1,200 records.')).toBeVisible();
  await expect(text(page, /^1,200 records, /)).toHaveCount(1);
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
