// The server applies a tick, and a phone shows it in the same way while it waits in the outbox.
import { nextDueAt, stillRepeats } from './repeats.js';

// Any odd step visits every value before it repeats; a large one keeps clear of ids that were numbered in a row.
const ID_STEP = 0x9e3779b1;

/** Every phone works out the same id, so that one with no signal can tick the next day's instance too. */
const idAfter = (id) => ((parseInt(id.slice(0, 8), 16) + ID_STEP) >>> 0).toString(16).padStart(8, '0') + id.slice(8);

const replacing = (tasks, task) => tasks.map((other) => (other.id === task.id ? task : other));

const successorOf = (task, tasks) => tasks.find(({ id }) => id === task.successorId);

/** A repeating task makes one successor, however many people tick it. */
function markDone(tasks, task, { userId, at, clock }) {
  if (task.doneAt) return tasks;
  const done = { ...task, doneBy: userId, doneAt: at };
  if (!stillRepeats(task)) return replacing(tasks, done);
  const successor = { ...task, id: idAfter(task.id), dueAt: nextDueAt(task, at, clock), untouched: true };
  return [...replacing(tasks, { ...done, successorId: successor.id }), successor];
}

/** Takes the successor back too, unless someone has edited or done it. */
function markNotDone(tasks, task) {
  const { successorId, ...reopened } = { ...task, doneBy: null, doneAt: null };
  const successor = successorOf(task, tasks);
  if (successor && (successor.untouched === false || successor.doneAt || successor.successorId))
    return replacing(tasks, { ...reopened, successorId });
  return replacing(tasks, reopened).filter((other) => other !== successor);
}

/**
 * The tasks after `userId` sets one `done` or not, `at` a time. An untick may name the `doneBy` that it saw, and then
 * leaves anyone else's tick standing.
 */
export function applyTick(tasks, task, { done, doneBy, ...tick }) {
  if (done) return markDone(tasks, task, tick);
  return task.doneAt && (!doneBy || doneBy === task.doneBy) ? markNotDone(tasks, task) : tasks;
}

/** A phone that missed Monday's tick still shows Monday's instance on Tuesday. Its tick then means Tuesday's. */
export function instanceMeantAt(at, task, tasks) {
  const successor = task.doneAt && successorOf(task, tasks);
  return successor && successor.dueAt <= at ? instanceMeantAt(at, successor, tasks) : task;
}
