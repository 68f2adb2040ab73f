// Saves a backup of a made-up family, and what the API said about it, for server/testing/releases.test.js.
import { mkdirSync, readFileSync, rmSync, writeFileSync } from 'node:fs';
import path from 'node:path';
import { buildServer } from '../server/app.js';
import { backup } from '../server/platform/backup/commands.js';
import { importForm, longHistory } from '../server/features/imports/testing/files.js';
import { aPhoto, formOf } from '../server/features/media/testing/files.js';
import { readSettings } from '../server/settings.js';
import { apiAs } from '../server/testing/api.js';
import { foundFamily, newAccount } from '../server/testing/family.js';
import { scratchInstallation } from '../server/testing/installation.js';
import { ROOT } from './shell.js';

const { version } = JSON.parse(readFileSync(path.join(ROOT, 'package.json')));
const folder = path.join(ROOT, 'server/testing/fixtures', version);
const installation = await scratchInstallation('');
const settings = readSettings(installation.environment);
const app = await buildServer(settings);

async function addRecords(ana, userId) {
  const timeZone = 'Asia/Shanghai';
  const { id: babyId, familyId } = (await foundFamily([ana])).baby;
  const takenAt = '2024-06-01T02:00:00Z';
  const { key } = await ana.post('/media/upload', formOf({ babyId, takenAt, timeZone, file: await aPhoto() }));
  const note = { babyId, occurredAt: takenAt, timeZone };
  await ana.post('/notes', { ...note, category: 'other', text: '第一次翻身 🎉', mediaKeys: [key] });
  await ana.post('/notes', { ...note, category: 'feeding', text: '', details: { method: 'bottle', amountMl: 120 } });
  const nursing = { method: 'breast', leftSec: 420, rightSec: 300, amountMl: 30, milk: 'formula' };
  const breastfeed = await ana.post('/notes', { ...note, category: 'feeding', details: nursing });
  await ana.patch(`/notes/${breastfeed.id}`, { text: 'Sleepy' });
  const details = { temperatureC: 38.2, medicine: 'Paracetamol', dose: 'As on the label' };
  await ana.post('/notes', { ...note, category: 'health', details });
  await ana.post('/measurements', { babyId, date: '2024-06-01', weightKg: 6.85, heightCm: 63.5 });
  const [dose] = (await ana.get(`/doses?babyId=${babyId}`)).items;
  await ana.patch(`/doses/${dose.id}`, { status: 'given', givenDate: dose.dueDate });
  const set = (await ana.get('/assessment-sets')).items.findLast(({ ageFromMonths }) => ageFromMonths <= 4);
  const answers = set.items.map((_, index) => index % 4 > 0);
  await ana.post('/assessment-results', { babyId, setId: set.id, answers, takenAt, timeZone });
  await ana.post('/notes', { ...note, category: 'milestone', details: { skillId: set.items[0].skillId } });
  await ana.post('/imports', importForm({ babyId, timeZone }, { 'huckleberry.csv': longHistory(3, 60) }));
  const tasks = [{ title: 'Bath', dueAt: takenAt }];
  await ana.post('/plans', { familyId, title: 'Evenings', participantIds: [userId], tasks });
  const recipe = { title: 'Pear mash', minAgeMonths: 6, ingredients: ['1 pear'], steps: ['Steam.', 'Mash.'] };
  await ana.post('/recipes', { familyId, visibility: 'family', ...recipe });
  return [
    `/babies/${babyId}`,
    `/doses/${dose.id}`,
    ...['notes', 'media', 'measurements', 'assessment-results', 'imports'].map((list) => `/${list}?babyId=${babyId}`),
    ...['plans', 'recipes'].map((list) => `/${list}?familyId=${familyId}`),
  ];
}

try {
  const { id: userId, token } = await newAccount(app.db, { username: 'ana' });
  const ana = apiAs(await app.listen({ host: settings.host, port: 0 }), token);
  const answers = {};
  for (const address of await addRecords(ana, userId)) answers[address] = await ana.get(address);

  // The bundled content is large, and a server puts it back when it starts.
  await app.db('content').delete();
  await app.db('state').where('name', 'like', 'contentOrigin.%').delete();
  for (const name of ['library', 'recipe-pictures']) rmSync(path.join(settings.mediaDir, name), { recursive: true });

  mkdirSync(folder, { recursive: true });
  console.log(await backup(app, path.join(folder, 'backup.tar.gz')));
  writeFileSync(path.join(folder, 'answers.json'), `${JSON.stringify(answers, null, 2)}\n`);
} finally {
  await app.close();
  await installation.remove();
}
