import { randomUUID } from 'node:crypto';
import { flag, list, object, parse, timestamp, uuid } from '#core/fields.js';
import { LIMITS } from '#core/limits.js';
import { mayTick } from '#core/plans/progress.js';
import { PLAN_LIMITS, planFields } from '#core/plans/schema.js';
import { editTasks, withinLimits } from '#core/plans/tasks.js';
import { applyTick, instanceMeantAt } from '#core/plans/ticks.js';
import { RuleError } from '#core/RuleError.js';
import { timeZone, zoneClock } from '#core/zones.js';
import { membersOf, ownerOf } from '../../platform/http/access.js';
import { conflict, forbidden, notFound } from '../../platform/http/errors.js';
import { wholeList } from '../../platform/http/paging.js';
import { editRecord } from '../../platform/records/edits.js';
import { defineKind, familyKind } from '../../platform/records/kinds.js';
import {
  createRecord,
  deleteRecord,
  insertRow,
  loadRecord,
  readRecord,
  updateRow,
  withRow,
} from '../../platform/records/writes.js';
import { presentPlan } from './rows.js';

const newPlan = planFields.extend({ archived: flag('Archived').optional(), timeZone: timeZone.optional() });
const planEdit = newPlan
  .extend({ removedTaskIds: list('Removed tasks', uuid('A task’s id'), PLAN_LIMITS.tasks) })
  .partial();
const tick = object({
  done: flag('Done'),
  doneBy: uuid('Who did it').nullish(),
  editedAt: timestamp('The edit time').nullish(),
});

const planKind = defineKind({
  name: 'plan',
  plural: 'plans',
  table: 'plans',
  present: presentPlan,
  actions: ['tasks', 'removedTaskIds', 'timeZone'],
  limit: { most: LIMITS.familyPlans, per: 'family' },
  author: { column: 'createdBy', onAccountDeletion: 'unattribute' },
});

async function requireMembers({ db, familyId }, userIds) {
  const memberIds = await db('members').where({ familyId }).pluck('userId');
  if (!userIds.every((id) => memberIds.includes(id)))
    throw new RuleError('Every participant must be a member of this family.', 'participantIds');
}

async function planColumns(write, storedTasks, { participantIds, tasks, removedTaskIds, timeZone, ...plain }) {
  if (participantIds) await requireMembers(write, participantIds);
  const saved = tasks?.map((task) => ({ ...task, id: task.id ?? randomUUID() }));
  return {
    ...plain,
    ...(participantIds && { participantIds: JSON.stringify(participantIds) }),
    tasks: JSON.stringify(editTasks(storedTasks, { saved, removedIds: removedTaskIds, timeZone })),
  };
}

async function setTaskDone(write, row, taskId, { done, doneBy, editedAt }) {
  if (!mayTick(write.viewer, presentPlan(row))) throw forbidden('Only this plan’s participants can tick its tasks.');
  if (row.archived) throw conflict('archived', 'This plan is archived, so its tasks can’t be ticked.');
  const before = JSON.parse(row.tasks);
  const named = before.find(({ id }) => id === taskId.toLowerCase());
  if (!named) throw notFound('task', 'taskId');
  const at = editedAt && editedAt < write.now ? editedAt : write.now;
  const task = done && editedAt ? instanceMeantAt(at, named, before) : named;
  const clock = zoneClock(task.timeZone);
  const tasks = withinLimits(applyTick(before, task, { done, doneBy, userId: write.viewer.userId, at, clock }), before);
  await updateRow(write, planKind, row, { tasks: JSON.stringify(tasks) });
  return loadRecord(write, planKind, row.id);
}

async function routes(app) {
  app.get('/plans', membersOf(familyKind, 'familyId'), async ({ access: { familyId } }) => {
    const rows = await app.db('plans').where({ familyId }).orderBy('createdAt', 'desc').orderBy('id', 'desc');
    return wholeList(rows.map(presentPlan));
  });
  app.get('/plans/:id', membersOf(planKind), (request) => readRecord(request, planKind));

  app.post('/plans', ownerOf(familyKind, 'familyId'), (request, reply) =>
    createRecord(request, reply, planKind, async (write, id) => {
      const columns = await planColumns(write, [], parse(newPlan, request.body));
      await insertRow(write, planKind, { id, createdBy: request.userId, archived: false, ...columns });
    }),
  );
  app.patch('/plans/:id', ownerOf(planKind), (request) =>
    editRecord(request, planKind, planEdit, (write, row, edit) => planColumns(write, JSON.parse(row.tasks), edit)),
  );
  app.delete('/plans/:id', ownerOf(planKind), (request, reply) => deleteRecord(request, reply, planKind));

  app.patch('/plans/:id/tasks/:taskId', membersOf(planKind), (request) =>
    withRow(request, planKind, (write, row) =>
      setTaskDone(write, row, request.params.taskId, parse(tick, request.body)),
    ),
  );
}

async function memberLeft(write, userId) {
  for (const row of await write.db('plans').where({ familyId: write.familyId }).select('id', 'participantIds')) {
    const participantIds = JSON.stringify(JSON.parse(row.participantIds).filter((id) => id !== userId));
    if (participantIds !== row.participantIds) await updateRow(write, planKind, row, { participantIds });
  }
}

export default { routes, kinds: [planKind], hooks: { memberLeft } };
