import { expect, test } from './support/fixtures.js';
import { minute, notesOf, post } from './support/logging.js';
import { addPhoto, answerWith, loseSignal, openNote } from './support/mishaps.js';
import { button, byTestId, field, tap, text, writeNote } from './support/screen.js';

const textsAndPhotos = async (family) => (await notesOf(family)).map((note) => [note.text, note.mediaKeys.length]);

test('a note that the server fails on says why, and holds up no other', async ({ openPhone, newFamily }) => {
  const family = await newFamily();
  const page = await openPhone(family.owner);
  const recover = await answerWith(page, 507, ({ text }) => text === 'Stuck');
  for (const words of ['Stuck', 'Free']) await writeNote(page, words);
  await expect.poll(() => textsAndPhotos(family)).toEqual([['Free', 0]]);
  await expect(byTestId(page, 'note').last()).toContainText('Pending: the server’s disk is full');
  await tap(page, /^1 change waiting/);
  await expect(byTestId(page, 'unsent')).toContainText(/Mia · New.*Stuck/);
  await recover();
  await page.reload();
  await expect(text(page, 'Nothing is stuck')).toBeVisible();
  await expect.poll(() => notesOf(family)).toHaveLength(2);
});

test('refused notes keep their photos, through Edit and through Retry all', async ({ openPhone, newFamily }) => {
  const family = await newFamily();
  const page = await openPhone(family.owner);
  const recover = await answerWith(page, 400);
  for (const words of ['One', 'Two', 'Three']) {
    await tap(page, 'Note');
    await field(page, 'What happened?').fill(words);
    await addPhoto(page);
    await tap(page, 'Save');
  }
  await tap(page, /^Not sent 3 changes/);
  await expect(byTestId(page, 'unsent').getByTestId('thumb')).toHaveCount(3);
  await recover();
  await button(page, 'Edit').first().click();
  await expect(button(page, 'Remove photo')).toBeVisible();
  await tap(page, 'Save');
  await tap(page, 'Retry all');
  await expect.poll(() => textsAndPhotos(family)).toEqual(['Three', 'Two', 'One'].map((words) => [words, 1]));
});

test('a photo added with text to a note deleted meanwhile is saved anew with it', async ({ openPhone, newFamily }) => {
  const family = await newFamily();
  const note = await post(family, { text: 'Old', occurredAt: minute(0) });
  const page = await openPhone(family.owner);
  await openNote(page);
  const reconnect = await loseSignal(page);
  await field(page, 'What happened?').fill('First steps');
  await addPhoto(page);
  await tap(page, 'Save');
  await family.owner.api.delete(`/notes/${note.id}`);
  await Promise.all([page.waitForResponse('**/media/upload'), reconnect()]);
  await tap(page, /^Not sent/);
  await tap(page, 'Edit');
  await tap(page, 'Save');
  await expect.poll(() => textsAndPhotos(family)).toEqual([['First steps', 1]]);
});

test('only the value that lost is not sent, and "Use mine" puts it back', async ({ openPhone, newFamily }) => {
  const { owner, member, baby } = await newFamily();
  const { id } = await member.api.post('/measurements', { babyId: baby.id, date: '2024-07-10', weightKg: 7 });
  const page = await openPhone(member, { path: `/app/home/measurement?measurementId=${id}` });
  await field(page, 'Weight (kg)').fill('7.2');
  await field(page, 'Height (cm)').fill('65');
  const reconnect = await loseSignal(page);
  await tap(page, 'Save');
  await expect(text(page, '1 change will be sent')).toBeVisible();
  await owner.api.patch(`/measurements/${id}`, { weightKg: 7.4, headCm: 42 });
  await reconnect();
  await tap(page, /^Not sent/);
  await expect(byTestId(page, 'unsent')).toContainText('MeasurementMia · 10 Jul 2024 · ChangedWeight: 7.2 kg');
  await expect(byTestId(page, 'unsent')).not.toContainText('Height');
  await tap(page, 'Use mine');
  await expect
    .poll(() => owner.api.get(`/measurements/${id}`))
    .toMatchObject({ weightKg: 7.2, heightCm: 65, headCm: 42 });
});

const fillStorage = (page) =>
  page.evaluate(() => {
    localStorage.filler = '';
    for (let size = 2 ** 23; size >= 1; size /= 2) {
      try {
        localStorage.filler += 'x'.repeat(size);
      } catch {
        // Too large: try half as much.
      }
    }
  });

test('full storage gives up its cache, then says so plainly, and a second Save adds no second note', async ({
  openPhone,
  newFamily,
}) => {
  const family = await newFamily();
  const page = await openPhone(family.owner);
  await page.waitForFunction(() => Object.keys(localStorage).some((key) => key.includes('reference')));
  const reconnect = await loseSignal(page);
  await fillStorage(page);
  await tap(page, 'Wet diaper');
  await expect(text(page, 'Wet diaper saved')).toBeVisible();

  await tap(page, 'Note');
  await field(page, 'What happened?').fill('Bath');
  await addPhoto(page);
  // Room runs out between the note and its photo.
  await page.evaluate(() => {
    const { setItem } = Storage.prototype;
    Storage.prototype.setItem = function (key, value) {
      setItem.call(this, key, key.includes(':upload:') ? value + (this.filler ?? '') : value);
    };
  });
  await tap(page, 'Save');
  await expect(text(page, 'There’s no room left on this phone')).toBeVisible();
  await page.evaluate(() => localStorage.removeItem('filler'));
  await tap(page, 'Save');
  await reconnect();
  await expect
    .poll(() => textsAndPhotos(family))
    .toEqual([
      ['Bath', 1],
      ['', 0],
    ]);
});
