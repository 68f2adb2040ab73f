import { expect, test } from './support/fixtures.js';
import { makePlan, pendingBodies, reminder, taskBox } from './support/plans.js';
import { answerDialog, button, field, openTab, tap, text } from './support/screen.js';

const MORNING = '2026-07-12T08:00:00Z';

test('check 5: one of four tasks done shows 25%', async ({ newFamily, openPhone }) => {
  const page = await openPhone((await newFamily()).owner, { time: MORNING });
  await openTab(page, 'Tools');
  await tap(page, 'Plans');
  await tap(page, 'Make a plan');
  await tap(page, 'Save');
  await expect(text(page, 'The title is required.')).toBeVisible();
  await expect(text(page, 'The task is required.')).toBeVisible();
  await field(page, 'Title').fill('Settling in');
  await page.getByRole('checkbox', { name: 'Ben' }).click();
  for (const [index, title] of ['Bath', 'Vitamin D', 'Tummy time', 'Book check-up'].entries()) {
    if (index) await tap(page, 'Add task');
    await field(page, 'What to do').nth(index).fill(title);
  }
  await tap(page, 'Save');
  await expect(text(page, '0%', { exact: true })).toBeVisible();
  await taskBox(page, 'Bath').click();
  await expect(text(page, '25%')).toBeVisible();

  await tap(page, 'Edit plan');
  await tap(page, 'Remove Task 3');
  await field(page, 'What to do').first().fill('Vitamin drops');
  await tap(page, 'Save');
  await expect(taskBox(page, 'Vitamin drops')).toBeVisible();
  await tap(page, 'Back');
  await expect(button(page, /Settling in/)).toContainText('33%');

  await tap(page, /Settling in/);
  await tap(page, 'Archive plan');
  await expect(button(page, 'Restore plan')).toBeVisible();
  await expect.poll(() => pendingBodies(page)).toEqual([]);
  await tap(page, 'Delete plan');
  await answerDialog(page, 'Delete');
  await expect(text(page, 'No plans yet')).toBeVisible();
});

test('a task reminds its participants at its time, unless it is done', async ({ newFamily, openPhone }) => {
  const people = await newFamily();
  await makePlan(people, people.member, [
    { title: 'Bath', dueAt: '2026-07-12T09:30:00Z', repeat: 'daily' },
    { title: 'Vitamin D', dueAt: '2026-07-12T10:00:00Z' },
  ]);
  const [ana, ben] = [
    await openPhone(people.owner, { time: MORNING }),
    await openPhone(people.member, { time: MORNING }),
  ];
  const laterBaths = Array(31).fill('Time for: Bath');
  await taskBox(ben, 'Bath').click();
  await expect(taskBox(ana, 'Bath')).toContainText('Done by Ben');
  await expect.poll(() => pendingBodies(ben)).toEqual(['Time for: Vitamin D', ...laterBaths]);
  expect(await pendingBodies(ana)).toEqual([]);

  await ben.reload();
  await expect(taskBox(ben, 'Bath')).toBeChecked();
  await ben.clock.fastForward('02:00:00');
  await expect(reminder(ben, 'Time for: Vitamin D')).not.toContainText('Bath');
  expect(await pendingBodies(ben)).toEqual(laterBaths);
});

test('a reminder opens its plan, even from another family', async ({ newFamily, openPhone }) => {
  const [people, others] = [await newFamily(), await newFamily({ name: 'Leo' })];
  await people.member.api.post('/families/join', { code: others.family.inviteCode });
  await makePlan(others, people.member, [{ title: 'Bath', dueAt: '2026-07-12T09:30:00Z' }]);
  const ben = await openPhone(people.member, { time: MORNING });
  await expect(text(ben, 'Mia', { exact: true })).toBeVisible();
  await expect.poll(() => pendingBodies(ben)).toEqual(['Time for: Bath']);
  await ben.clock.fastForward('02:00:00');
  await tap(ben, 'Open');
  await expect(text(ben, '0 of 1 task done')).toBeVisible();
  await tap(ben, 'Back');
  await expect(text(ben, 'Leo', { exact: true })).toBeVisible();
});

test('reminders can be switched off, warn when denied, and go on removal', async ({ newFamily, openPhone }) => {
  const people = await newFamily();
  await makePlan(people, people.member, [{ title: 'Bath', dueAt: '2026-07-12T18:00:00Z' }]);
  const ben = await openPhone(people.member, { time: MORNING, permissions: [] });
  await openTab(ben, 'Me');
  await tap(ben, /Notification/);
  await expect(text(ben, 'Notifications off')).toBeVisible();
  for (const expected of [['Time for: Bath'], []]) {
    await expect.poll(() => pendingBodies(ben)).toEqual(expected);
    await ben.getByRole('switch', { name: 'Plan reminders' }).click();
  }
  await expect.poll(() => pendingBodies(ben)).toHaveLength(1);
  await people.owner.api.delete(`/families/${people.family.id}/members/${people.member.id}`);
  await expect.poll(() => pendingBodies(ben)).toEqual([]);
});
