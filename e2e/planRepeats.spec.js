import { downloadEvents } from './support/calendar.js';
import { expect, test } from './support/fixtures.js';
import { makePlan, pendingBodies, reminder, taskBox } from './support/plans.js';
import { field, tap, text } from './support/screen.js';

const syrup = { title: 'Syrup 5 ml', dueAt: '2026-07-12T09:30:00Z', repeat: 'daily' };
const pathOf = ({ id }) => `/app/tools/plan?planId=${id}`;

test('a daily task left unticked reminds again the next day, and goes into a calendar', async ({
  newFamily,
  openPhone,
}) => {
  const people = await newFamily();
  const plan = await makePlan(people, people.member, [syrup]);
  const ben = await openPhone(people.member, { path: pathOf(plan), time: '2026-07-13T09:00:00Z' });
  expect(await downloadEvents(ben)).toEqual([
    { title: 'Syrup 5 ml', start: '2026-07-12T09:30:00', repeat: 'FREQ=DAILY', alarm: 'PT0S' },
  ]);
  await expect.poll(() => pendingBodies(ben)).toHaveLength(30);
  await ben.clock.fastForward('30:00');
  await expect(reminder(ben, 'Time for: Syrup 5 ml')).toBeVisible();
});

test('a double tap with no signal ticks once, and reaches the family later', async ({ newFamily, openPhone }) => {
  const people = await newFamily();
  const path = pathOf(await makePlan(people, people.member, [syrup]));
  const [ana, ben] = [await openPhone(people.owner, { path }), await openPhone(people.member, { path })];
  await expect(taskBox(ben, 'Syrup')).toBeVisible();
  await ben.context().setOffline(true);
  await taskBox(ben, 'Syrup').dblclick({ delay: 60 });
  await expect(taskBox(ben, 'Syrup')).toHaveText([/Done by Ben.*Pending/, /Daily$/]);
  await ben.context().setOffline(false);
  await expect(taskBox(ana, 'Syrup')).toHaveText([/Done by Ben/, /Daily$/]);
  await expect(text(ben, 'Pending')).toHaveCount(0);
});

test('an edit is saved after a participant ticks the task and leaves', async ({ newFamily, openPhone }) => {
  const people = await newFamily();
  const { owner, member, family } = people;
  const plan = await makePlan(people, member, [syrup]);
  const ana = await openPhone(owner, { path: pathOf(plan) });
  await tap(ana, 'Edit plan');
  await field(ana, 'What to do').fill('Syrup 2 ml');
  await ana.getByRole('checkbox', { name: 'Ana' }).click();
  await member.api.patch(`/plans/${plan.id}/tasks/${plan.tasks[0].id}`, { done: true });
  await owner.api.delete(`/families/${family.id}/members/${member.id}`);
  await expect(ana.getByRole('checkbox', { name: 'Ben' })).toHaveCount(0);
  await tap(ana, 'Save');
  await expect(taskBox(ana, 'Syrup 2 ml')).not.toBeChecked();
  await expect(taskBox(ana, 'Syrup 5 ml')).toBeChecked();
});

test('with no signal, a plan that never reached the phone is not called deleted', async ({ newFamily, openPhone }) => {
  const people = await newFamily();
  const ben = await openPhone(people.member, { path: '/app/tools/plans' });
  await expect(text(ben, 'No plans yet')).toBeVisible();
  const stored = () => ben.evaluate(() => Object.values(localStorage).join());
  await expect.poll(stored).toContain('["list","plan"');
  await ben.route(
    ({ pathname }) => /^\/(plans|changes|families)/.test(pathname),
    (route) => route.abort(),
  );
  await ben.goto('/health');
  await ben.goto(pathOf(await makePlan(people, people.member, [syrup])));
  await expect(text(ben, 'This isn’t on your phone yet')).toBeVisible();
});
