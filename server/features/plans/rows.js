import { inDueOrder, percentDone } from '#core/plans/progress.js';

export function presentPlan({ editedAt: _, ...row }) {
  const tasks = JSON.parse(row.tasks).map(
    ({ id, title, dueAt, repeat, remind, doneBy, doneAt, successorId = null }) => ({
      id,
      planId: row.id,
      title,
      dueAt,
      repeat,
      remind,
      doneBy,
      doneAt,
      successorId,
    }),
  );
  return {
    ...row,
    archived: Boolean(row.archived),
    participantIds: JSON.parse(row.participantIds),
    tasks: inDueOrder(tasks),
    progress: percentDone(tasks),
  };
}
