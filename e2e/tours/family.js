export default async function tour({ visit, baby }) {
  await visit('Me', {}, 'Grandmother');
  await visit('BabyProfile', { babyId: baby.id }, 'Delete baby');
  await visit('Names', {}, 'Family name');
  await visit('AnotherFamily', {}, 'Invite code');
  await visit('NotificationSettings', {}, 'Vaccine');
}
