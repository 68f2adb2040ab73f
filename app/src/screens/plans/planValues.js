import { changedFields } from '#core/edits.js';
import { deviceClock, HOUR_MS, instantAt, toIso, wallTime } from '#core/localTime.js';
import { newId } from '../../services/records';
import { deviceZone } from '../../utils/when';

const nextFullHour = () =>
  toIso(instantAt(`${wallTime(Date.now() + HOUR_MS, deviceClock).slice(0, 13)}:00`, deviceClock));

export const blankTask = (dueAt = nextFullHour()) => ({ id: newId(), title: '', dueAt, repeat: 'none', remind: true });

const taskValues = ({ id, title, dueAt, repeat, remind }) => ({ id, title, dueAt, repeat, remind });

/** Tasks that are done are history, and stay out of the editor. */
export const valuesOf = ({ title, participantIds, tasks }) => ({
  title,
  participantIds,
  tasks: tasks.filter(({ doneAt }) => !doneAt).map(taskValues),
});

/** Tasks change by id, so that what others did to the rest meanwhile stands. */
export function changesOf(earlier, { tasks, ...plan }) {
  const versionsOf = (task) => earlier.map((version) => version.tasks.find(({ id }) => id === task.id) ?? {});
  const changed = tasks.filter((task) => Object.keys(changedFields(versionsOf(task), task)).length);
  const earlierIds = new Set(earlier.flatMap((version) => version.tasks.map(({ id }) => id)));
  const removedTaskIds = [...earlierIds].filter((id) => !tasks.some((task) => task.id === id));
  return {
    ...changedFields(earlier, plan),
    ...(changed.length > 0 && { tasks: changed, timeZone: deviceZone() }),
    ...(removedTaskIds.length > 0 && { removedTaskIds }),
  };
}
