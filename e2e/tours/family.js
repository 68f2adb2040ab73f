import { PASSWORD } from '../support/people.js';
import { answerDialog, field, tap } from '../support/screen.js';

export default async function tour({ page, visit, look, baby }) {
  await visit('Me', {}, 'Grandmother');
  await tap(page, /Grandmother.*Member/);
  await look('member-menu', 'Make owner');
  await tap(page, 'Close');
  await tap(page, 'Password and security');
  await look('security-menu', 'Change password');
  await visit('BabyProfile', { babyId: baby.id }, 'Delete baby');
  await field(page, 'Birth date').fill(new Date().toISOString().slice(0, 10));
  await field(page, 'Due date').fill('');
  await tap(page, 'Save');
  await look('later-birth-date', 'dated before the birth');
  await answerDialog(page, 'Cancel');
  await visit('Invitation', {}, 'point their phone’s camera');
  await visit('Password', {}, 'New password');
  await visit('RecoveryCode', {}, 'Current password');
  await field(page, 'Current password').fill(PASSWORD);
  await tap(page, 'Get a new code');
  await look('new-recovery-code', 'Keep this recovery code');
  await visit('Names', {}, 'Family name');
  await visit('AnotherFamily', {}, 'Invite code');
  await visit('NotificationSettings', {}, 'Vaccine');
}
