import { addPhoto, answerWith, loseSignal } from '../support/mishaps.js';
import { field, openTab, tap } from '../support/screen.js';

export default async function tour({ page, visit, look, owner, member, measurement }) {
  const left = await member.api.post('/families', { name: 'The Montgomery-Situ 司徒 family' });
  await owner.api.post('/families/join', { code: left.inviteCode });

  await visit('MeasurementEditor', { measurementId: measurement.id }, 'Weight (kg)', 'edit-before-conflict');
  await field(page, 'Weight (kg)').fill('7.9');
  const reconnect = await loseSignal(page);
  await tap(page, 'Save');
  await look('offline', '1 change will be sent');
  await owner.api.patch(`/measurements/${measurement.id}`, { weightKg: 8 });
  await member.api.delete(`/families/${left.id}/members/${owner.id}`);
  await reconnect();

  await answerWith(page, 400);
  await answerWith(page, 507, ({ text }) => text === 'Rolled over');
  for (const [words, finish] of [
    ['Splashed in the bath 洗澡', /^Save/],
    ['Rolled over', /^Save/],
    ['Half written', 'Back'],
  ]) {
    await tap(page, 'Note');
    await field(page, 'What happened?').fill(words);
    if (words.includes('bath')) await addPhoto(page);
    await tap(page, finish);
  }
  await look('stuck-on-home', 'You’re no longer in');
  await visit('NotSent', {}, 'Retry all', 'not-sent-all');
  await openTab(page, 'Me');
  await tap(page, 'Sign out');
  await look('sign-out-warning', '3 changes and 1 draft');
}
