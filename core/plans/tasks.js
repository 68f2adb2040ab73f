// Edits to a plan's list of tasks. Besides the API's fields, a stored task has `timeZone` and `timeOfDay`, by which it
// repeats, and `untouched`, while it is as a tick made it.
import { localDateAt, wallTime } from '../localTime.js';
import { RuleError } from '../RuleError.js';
import { zoneClock } from '../zones.js';
import { countDone } from './progress.js';
import { nextDueAt } from './repeats.js';
import { PLAN_LIMITS } from './schema.js';

const NEW_TASK = { repeat: 'none', remind: true, doneBy: null, doneAt: null };

/** A done instance of a repeat is history. It stands for the instance now open, if there is one. */
const isPastInstance = (task) => Boolean(task?.doneAt && task.successorId);

function followRepeat(task, byId) {
  let lastDone = task;
  while (isPastInstance(byId.get(lastDone.successorId))) lastDone = byId.get(lastDone.successorId);
  const next = byId.get(lastDone.successorId);
  return { lastDone, open: next?.doneAt ? undefined : next };
}

function savedTask(before, fields, timeZone = before?.timeZone ?? 'UTC') {
  const timing = before?.dueAt !== fields.dueAt && {
    timeZone,
    timeOfDay: wallTime(Date.parse(fields.dueAt), zoneClock(timeZone)).slice(11),
  };
  return { ...NEW_TASK, ...before, ...fields, ...timing, untouched: false };
}

/** For a task that was ticked while it was being edited: leaves the open instance as if the edit had come first. */
function carryForward(past, edited, byId) {
  const { lastDone, open } = followRepeat(past, byId);
  if (!open) return;
  const { title, repeat, remind, timeZone, timeOfDay } = edited;
  const carried = { ...open, title, repeat, remind, untouched: false };
  const clock = zoneClock(timeZone);
  const isPostponed = localDateAt(Date.parse(edited.dueAt), clock) > localDateAt(Date.parse(past.dueAt), clock);

  if (edited.dueAt === past.dueAt && repeat === past.repeat) byId.set(open.id, carried);
  else if (repeat === 'none' && !isPostponed) byId.delete(open.id);
  else {
    const dueAt = isPostponed ? edited.dueAt : nextDueAt(edited, lastDone.doneAt, clock);
    byId.set(open.id, { ...carried, dueAt, timeZone, timeOfDay });
  }
}

/** All the instances of a repeat may be sent back at once. A changed one has the last word, or else the latest. */
function inOrderOfEffect(saved, tasks) {
  const places = new Map(tasks.map(({ id }, place) => [id, place]));
  function rankOf(fields) {
    const place = places.get(fields.id) ?? tasks.length;
    const isChanged = Object.entries(fields).some(([name, value]) => value !== tasks[place]?.[name]);
    return isChanged ? tasks.length + place : place;
  }
  return [...saved].sort((a, b) => rankOf(a) - rankOf(b));
}

/** Adds or changes the `saved` tasks by id. Others stay, so an edit never undoes someone's tick. */
export function editTasks(tasks, { saved = [], removedIds = [], timeZone }) {
  const byId = new Map(tasks.map((task) => [task.id, task]));
  for (const fields of inOrderOfEffect(saved, tasks)) {
    const before = byId.get(fields.id);
    const edited = savedTask(before, fields, timeZone);
    if (isPastInstance(before)) carryForward(before, edited, byId);
    else byId.set(fields.id, edited);
  }
  const removed = removedIds.map((id) =>
    isPastInstance(byId.get(id)) ? followRepeat(byId.get(id), byId).open?.id : id,
  );
  for (const id of removed) byId.delete(id);
  return withinLimits([...byId.values()], tasks);
}

/** Returns `tasks`, unless they have grown past a limit since `before`. */
export function withinLimits(tasks, before) {
  const openIn = (list) => list.length - countDone(list);
  if (tasks.length <= before.length) return tasks;
  if (openIn(tasks) > Math.max(PLAN_LIMITS.openTasks, openIn(before)))
    throw new RuleError(`A plan can have at most ${PLAN_LIMITS.openTasks} tasks still to do.`);
  if (tasks.length > PLAN_LIMITS.tasks)
    throw new RuleError(`This plan is full, at ${PLAN_LIMITS.tasks} tasks. Archive it and start a new one.`);
  return tasks;
}
