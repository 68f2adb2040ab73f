// The fixture is the browser storage that release 0.2.0 wrote: its outbox, three drafts and its cache of records.
import { randomUUID } from 'node:crypto';
import { readFileSync } from 'node:fs';
import { aPhoto } from '../server/features/media/testing/files.js';
import { expect, test } from './support/fixtures.js';
import { minute, notesOf, post } from './support/logging.js';
import { loseSignal } from './support/mishaps.js';
import { byTestId, field, tap, text } from './support/screen.js';

const FIXTURE = readFileSync(new URL('fixtures/phone-0.2.0.json', import.meta.url), 'utf8');

/** The stored values, about the records with these `ids`. */
function storageFor(ids) {
  const renamed = Object.fromEntries(Object.entries(JSON.parse(FIXTURE).ids).map(([name, id]) => [id, ids[name]]));
  return JSON.parse(FIXTURE.replace(/[\da-f]{8}-[\da-f-]{27}/g, (id) => (renamed[id] ??= randomUUID()))).storage;
}

async function restore({ storage, fileName, bytes }) {
  Object.assign(localStorage, storage);
  const opening = indexedDB.open('parenting-uploads');
  const file = new Blob([new Uint8Array(bytes)], { type: 'image/jpeg' });
  opening.onupgradeneeded = () => opening.result.createObjectStore('files').put(file, fileName);
  await new Promise((resolve) => (opening.onsuccess = resolve));
}

test('an outbox and drafts from release 0.2.0 open whole', async ({ openPhone, newFamily }) => {
  const people = await newFamily({ birthDate: '2025-12-01' });
  const listOf = async (path) => (await people.owner.api.get(`${path}?babyId=${people.baby.id}`)).items;
  const records = {
    ...people,
    sleep: await post(people, { category: 'sleep', occurredAt: minute(-60), details: { running: true } }),
    bottle: await post(people, {
      category: 'feeding',
      occurredAt: minute(-90),
      details: { method: 'bottle', amountMl: 60 },
    }),
    dose: (await listOf('/doses'))[0],
  };
  const storage = storageFor(Object.fromEntries(Object.entries(records).map(([name, { id }]) => [name, id])));
  const [fileName] = /[\w.-]{110}\.jpg/.exec(JSON.stringify(storage));
  const page = await openPhone(people.owner, { path: '/health', time: minute(10) });
  await page.evaluate(restore, { storage, fileName, bytes: [...(await aPhoto())] });

  const reconnect = await loseSignal(page);
  await page.goto('/');
  await expect(text(page, '4 changes will be sent')).toBeVisible();
  await expect(byTestId(page, 'note')).toContainText([/Wet diaper.*Pending/, /11:00 – 12:00.*Pending/, /60 ml/]);
  await tap(page, /^Bottle · 60 ml/);
  await expect(field(page, 'Amount (ml)')).toHaveValue('90');
  await tap(page, 'Save');
  await tap(page, 'Note');
  await expect(field(page, 'What happened?')).toHaveValue('宝宝 laughed');
  await tap(page, 'Save');

  await reconnect();
  await expect
    .poll(() => notesOf(people))
    .toMatchObject([
      { text: '宝宝 laughed', occurredAt: '2026-06-10T12:00:09.458Z', mediaKeys: [expect.any(String)] },
      { details: { kind: 'wet' } },
      { endedAt: expect.stringMatching(/^2026-06-10T12:00/), details: null },
      { details: { method: 'bottle', amountMl: 90 } },
    ]);
  expect(await listOf('/measurements')).toMatchObject([{ date: '2026-06-10', weightKg: 7.5 }]);
  expect(await people.owner.api.get(`/doses/${records.dose.id}`)).toMatchObject({ givenDate: '2026-06-10' });
  await tap(page, /^Continue the 6-month assessment/);
  // The draft's other answer is about a skill that this age no longer asks.
  const { items: sets } = await people.owner.api.get('/assessment-sets');
  const answered = sets
    .flatMap(({ items }) => items)
    .find(({ skillId }) => skillId === 'locating-an-out-of-sight-sound');
  const question = byTestId(page, 'question').filter({ hasText: answered.text });
  await expect(question.getByRole('radio', { name: 'Not yet' })).toBeChecked();
});
