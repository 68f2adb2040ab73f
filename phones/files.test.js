import assert from 'node:assert/strict';
import { readdirSync, readFileSync } from 'node:fs';
import { DAY_MS } from '#core/localTime.js';
import { sample, unzipped, zipped } from '../server/features/imports/testing/files.js';
import { aPhoto, SHORT_VIDEO } from '../server/features/media/testing/files.js';
import { firstOnServer, newFamily, onEachPhone, server, signIn } from './support/fixtures.js';
import { hear, open, screenText, see, tap, until } from './support/screen.js';
import { opened } from './support/system.js';

onEachPhone('a photo and a video picked offline outlast an emptied cache, and are sent', async (phone) => {
  const { owner, baby } = await newFamily();
  await signIn(phone, owner);
  await tap(phone, 'Album');
  await see(phone, 'No photos yet');
  phone.app.setSignal(false);
  await tap(phone, 'Library');
  (await opened(phone, 'picker')).choose([
    { type: 'image', uri: phone.cacheFile('a.jpg', await aPhoto({ taken: '2024:06:01 09:30:00' })) },
    { type: 'video', uri: phone.cacheFile('b.mp4', SHORT_VIDEO), duration: 2000 },
  ]);
  await until(phone, () => screenText(phone).split('when you’re back online').length === 3);

  phone.emptyCache();
  phone.hasSignal = true;
  phone.start();
  const sent = (type) => firstOnServer(phone, owner, `/media?babyId=${baby.id}&type=${type}`);
  assert.equal((await sent('photo')).takenAt, '2024-06-01T09:30:00.000Z');
  assert.ok((await sent('video')).thumbKey);
});

onEachPhone('a picked file is imported, and an export is saved in the chosen folder', async (phone) => {
  const { owner } = await newFamily({ birthDate: '2025-03-01' });
  await signIn(phone, owner);
  await open(phone, 'Import');
  await tap(phone, 'Choose files');
  const zip = await zipped(sample('glow'));
  (await opened(phone, 'picker')).choose([
    { name: 'glow.zip', uri: phone.cacheFile('copy.zip', zip), size: zip.length },
  ]);
  await tap(phone, 'UTC');
  await tap(phone, 'Import 30 records');
  await see(phone, 'Added for Mia');

  await open(phone, 'Export');
  const folder = new URL(phone.folder('downloads'));
  await tap(phone, 'Download ZIP');
  await hear(phone, 'Saved in the folder that you chose.');
  const saved = await unzipped(readFileSync(new URL(readdirSync(folder)[0], folder)));
  assert.match(Object.values(saved).join(), /Parsnip,Plum/);
});

onEachPhone('the share sheet is given the doctor’s PDF, a calendar and the invitation', async (phone) => {
  const { owner, family } = await newFamily({ name: '宝宝 <Mia>' });
  async function sharedBy(button) {
    await tap(phone, button);
    return until(phone, () => phone.shared.pop());
  }
  const tasks = [{ title: 'Buy vitamins', dueAt: new Date(Date.now() + DAY_MS).toISOString() }];
  const plan = await owner.api.post('/plans', {
    familyId: family.id,
    title: 'Errands',
    participantIds: [owner.id],
    tasks,
  });
  await signIn(phone, owner);

  await open(phone, 'ForTheDoctor');
  const pdf = await sharedBy('Make the PDF');
  assert.deepEqual([pdf.name, pdf.mimeType], ['For the doctor.pdf', 'application/pdf']);
  assert.match(pdf.text, /宝宝 &#60;Mia&#62;/);

  await open(phone, 'Plan', { planId: plan.id });
  const calendar = await sharedBy('Add to calendar');
  assert.match(calendar.name, /\.ics$/);
  assert.match(calendar.text, /SUMMARY:.*Buy vitamins/);

  await tap(phone, 'Me');
  assert.equal(
    (await sharedBy('Share link')).text,
    `Join The Lins on Parenting: ${server.url}/app/join/${family.inviteCode}`,
  );

  const holdsCalendar = () => /\.ics/.test(readdirSync(new URL(phone.folder('cache')), { recursive: true }));
  assert.ok(holdsCalendar());
  await tap(phone, 'Sign out');
  await until(phone, () => !holdsCalendar());
});
