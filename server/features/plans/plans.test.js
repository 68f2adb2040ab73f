import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { test } from 'node:test';
import { assertRefused, startTestServer } from '../../testing/server.js';

const { newFamily } = await startTestServer();

const aTask = (fields) => ({ title: 'Bath', dueAt: '2026-03-28T17:00:00Z', ...fields });
const aPlan = ({ family, owner, member }, fields) => ({
  familyId: family.id,
  title: 'Evenings',
  participantIds: [owner.id, member.id],
  tasks: [aTask()],
  ...fields,
});
const taskPath = ({ planId, id }) => `/plans/${planId}/tasks/${id}`;

async function familyWithPlan(fields) {
  const people = await newFamily();
  return { ...people, plan: await people.owner.post('/plans', aPlan(people, fields)) };
}

test('one of four done is 25%, for every member', async () => {
  const { owner, member, family, plan } = await familyWithPlan({ tasks: [aTask(), aTask(), aTask(), aTask()] });
  await member.patch(taskPath(plan.tasks[0]), { done: true });
  const [listed] = (await owner.get(`/plans?familyId=${family.id}`)).items;
  assert.deepEqual([listed.progress, listed.tasks[0].doneBy, listed.archived], [25, member.id, false]);
});

test('two people ticking a repeating task make one successor, at the same local time', async () => {
  const { owner, member, plan } = await familyWithPlan({
    tasks: [aTask({ repeat: 'daily' })],
    timeZone: 'Europe/Berlin',
  });
  await Promise.all(
    [owner, member].map((person) =>
      person.patch(taskPath(plan.tasks[0]), { done: true, editedAt: '2026-03-28T17:05:00Z' }),
    ),
  );
  const { tasks } = await owner.get(`/plans/${plan.id}`);
  assert.deepEqual(
    tasks.map(({ dueAt }) => dueAt),
    ['2026-03-28T17:00:00.000Z', '2026-03-29T16:00:00.000Z'],
  );
  assert.deepEqual((await member.patch(taskPath(tasks[0]), { done: false })).tasks, plan.tasks);
});

test('an edit changes the tasks that it names, and keeps a tick made meanwhile', async () => {
  const { owner, member, plan } = await familyWithPlan({ tasks: [aTask(), aTask(), aTask({ title: 'Story' })] });
  const [ticked, removed] = plan.tasks;
  await member.patch(taskPath(ticked), { done: true });
  const { tasks } = await owner.patch(`/plans/${plan.id}`, {
    tasks: [{ ...ticked, title: 'Long bath' }, aTask({ title: 'Song' })],
    removedTaskIds: [removed.id],
  });
  assert.deepEqual(
    tasks.map(({ title }) => title),
    ['Long bath', 'Story', 'Song'],
  );
  assert.equal(tasks[0].doneBy, member.id);
});

const dailySyrup = { tasks: [aTask({ title: 'Syrup 5 ml', repeat: 'daily' })] };
const listed = ({ tasks }) =>
  tasks.map(({ title, dueAt, doneAt }) => `${dueAt.slice(5, 10)} ${title}${doneAt ? ' ✓' : ''}`);
const tickAt = (person, task, time) => person.patch(taskPath(task), { done: true, editedAt: `2026-${time}:00Z` });

test('a repeat that is ticked late is next due in the future', async () => {
  const { member, plan } = await familyWithPlan(dailySyrup);
  const [done, next] = (await member.patch(taskPath(plan.tasks[0]), { done: true })).tasks;
  assert.ok(next.dueAt > done.doneAt);
});

test('an edit or removal made while someone ticks a repeat reaches the open instance, and not the done one', async () => {
  const { owner, member, plan } = await familyWithPlan(dailySyrup);
  const [task] = plan.tasks;
  await tickAt(member, task, '03-28T17:05');
  const edited = await owner.patch(`/plans/${plan.id}`, { tasks: [{ ...task, title: 'Syrup 2 ml' }] });
  assert.deepEqual(listed(edited), ['03-28 Syrup 5 ml ✓', '03-29 Syrup 2 ml']);
  const remove = async () => listed(await owner.patch(`/plans/${plan.id}`, { removedTaskIds: [task.id] }));
  assert.deepEqual([await remove(), await remove()], [['03-28 Syrup 5 ml ✓'], ['03-28 Syrup 5 ml ✓']]);
});

test('a tick from a phone that missed yesterday’s counts for today, once', async () => {
  const { owner, member, plan } = await familyWithPlan(dailySyrup);
  await tickAt(owner, plan.tasks[0], '03-28T17:05');
  await tickAt(member, plan.tasks[0], '03-29T17:10');
  const repeated = await tickAt(member, plan.tasks[0], '03-29T17:10');
  assert.deepEqual(listed(repeated), ['03-28 Syrup 5 ml ✓', '03-29 Syrup 5 ml ✓', '03-30 Syrup 5 ml']);
  assert.equal(repeated.tasks[1].doneAt, '2026-03-29T17:10:00.000Z');
});

test('taking back one’s own tick leaves someone else’s standing', async () => {
  const { owner, member, plan } = await familyWithPlan();
  await tickAt(owner, plan.tasks[0], '03-28T17:05');
  await tickAt(member, plan.tasks[0], '03-28T17:10');
  const { tasks } = await member.patch(taskPath(plan.tasks[0]), { done: false, doneBy: member.id });
  assert.equal(tasks[0].doneBy, owner.id);
});

test('only participants tick, and not in an archived or deleted plan', async () => {
  const { owner, member, plan } = await familyWithPlan();
  const tickAs = (person, task = plan.tasks[0]) => person.call('PATCH', taskPath(task), { done: true });
  assertRefused(await tickAs(owner, { planId: plan.id, id: randomUUID() }), 404, /task was not found/);
  await owner.patch(`/plans/${plan.id}`, { participantIds: [owner.id], archived: true });
  assertRefused(await tickAs(member), 403, /participants/);
  assertRefused(await tickAs(owner), 409, /archived/);
  await owner.delete(`/plans/${plan.id}`);
  assertRefused(await tickAs(owner), 410, /deleted/);
});

test('someone who leaves the family leaves its plans', async () => {
  const { owner, member, family, plan } = await familyWithPlan();
  await owner.delete(`/families/${family.id}/members/${member.id}`);
  assert.deepEqual((await owner.get(`/plans/${plan.id}`)).participantIds, [owner.id]);
});

test('bad input is refused with the cause', async () => {
  const people = await familyWithPlan();
  const { owner, plan } = people;
  for (const [fields, message] of [
    [{ title: 'x'.repeat(61) }, /at most 60 characters/],
    [{ participantIds: [] }, /at least one participant/],
    [{ participantIds: [randomUUID()] }, /member of this family/],
    [{ tasks: [aTask({ title: 'x'.repeat(81) })] }, /at most 80 characters/],
    [{ tasks: [aTask({ dueAt: 'soon' })] }, /due time/],
    [{ tasks: [aTask({ repeat: 'hourly' })] }, /none, daily, weekly/],
    [{ timeZone: 'Mars' }, /Time zone/],
  ])
    assertRefused(await owner.call('POST', '/plans', aPlan(people, fields)), 400, message);
  assertRefused(await owner.call('PATCH', taskPath(plan.tasks[0]), {}), 400, /Done is required/);
  const tooMany = { tasks: Array.from({ length: 50 }, () => aTask()) };
  assertRefused(await owner.call('PATCH', `/plans/${plan.id}`, tooMany), 400, /at most 50 tasks/);
});
