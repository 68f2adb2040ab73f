export const taskBox = (page, title) => page.getByRole('checkbox', { name: title });

export const reminder = (page, words) => page.getByRole('alert').filter({ hasText: words });

/** The words of a topic's reminders that are waiting to be shown. */
export async function pendingBodies(page, topic = 'plan') {
  const pending = await page.evaluate(() => JSON.parse(localStorage.getItem('parenting.notifications') ?? '[]'));
  return pending.filter(({ data }) => data.topic === topic).map(({ body }) => body);
}

export const makePlan = ({ owner, family }, participant, tasks) =>
  owner.api.post('/plans', { familyId: family.id, title: 'Daily care', participantIds: [participant.id], tasks });
