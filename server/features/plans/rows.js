import { percentDone } from '#core/plans/progress.js';

export function presentPlan({ editedAt: _, ...row }) {
  const tasks = JSON.parse(row.tasks).map(({ id, title, dueAt, repeat, remind, doneBy, doneAt }) => ({
    id,
    planId: row.id,
    title,
    dueAt,
    repeat,
    remind,
    doneBy,
    doneAt,
  }));
  return {
    ...row,
    archived: Boolean(row.archived),
    participantIds: JSON.parse(row.participantIds),
    // Tasks due together stay in the order they were written.
    tasks: tasks.sort((a, b) => Date.parse(a.dueAt) - Date.parse(b.dueAt)),
    progress: percentDone(tasks),
  };
}
