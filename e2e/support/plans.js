export const taskBox = (page, title) => page.getByRole('checkbox', { name: title });

export const reminder = (page, words) => page.getByRole('alert').filter({ hasText: words });

export const pendingBodies = (page) =>
  page.evaluate(() => JSON.parse(localStorage.getItem('parenting.notifications') ?? '[]').map(({ body }) => body));

export const makePlan = ({ owner, family }, participant, tasks) =>
  owner.api.post('/plans', { familyId: family.id, title: 'Daily care', participantIds: [participant.id], tasks });
