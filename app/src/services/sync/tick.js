import { deviceClock } from '#core/localTime.js';
import { inDueOrder } from '#core/plans/progress.js';
import { applyTick } from '#core/plans/ticks.js';

/** The write that sets one task of a plan done or not done. */
export const tick = {
  request: ({ recordId, fields: { taskId, ...fields }, editedAt }) => [
    'PATCH',
    `/${recordId}/tasks/${taskId}`,
    { ...fields, editedAt },
  ],
  preview(plan, { fields: { taskId, ...fields }, userId, editedAt }) {
    const task = plan.tasks.find(({ id }) => id === taskId);
    if (!task) return plan;
    const made = { ...fields, userId, at: editedAt, clock: deviceClock };
    const tasks = applyTick(plan.tasks, task, made).map((each) =>
      each.id === taskId ? { ...each, pending: true } : each,
    );
    return { ...plan, tasks: inDueOrder(tasks) };
  },
};
