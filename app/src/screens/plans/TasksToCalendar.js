import { deviceClock, wallTime } from '#core/localTime.js';
import { stillRepeats } from '#core/plans/repeats.js';
import { AddToCalendar } from '../../components/AddToCalendar';

export function TasksToCalendar({ plan: { title, tasks } }) {
  const idBefore = new Map(tasks.map(({ id, successorId }) => [successorId, id]));

  function eventOf(task) {
    // A repeat goes by its first instance, so that a calendar given it again does not ring twice.
    let { id } = task;
    while (idBefore.has(id)) id = idBefore.get(id);
    const [date, time] = wallTime(Date.parse(task.dueAt), deviceClock).split('T');
    return { id, title: task.title, notes: title, date, time, repeat: stillRepeats(task) && task.repeat };
  }
  return <AddToCalendar name={title} events={tasks.filter(({ doneAt }) => !doneAt).map(eventOf)} />;
}
