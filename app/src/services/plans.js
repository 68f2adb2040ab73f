import { useRecords } from './records';
import { useAccount } from './session';

export const usePlans = (familyId) => useRecords('plan', { familyId });

/** `setDone(plan, task, done)` goes through the outbox, and resolves once the tick is on disk. */
export function useTaskTicking() {
  const { outbox } = useAccount();
  return (plan, task, done) =>
    outbox.add({
      kind: 'plan',
      action: 'tick',
      recordId: plan.id,
      fields: { taskId: task.id, done, doneBy: task.doneBy },
      // A long-running plan's other tasks would fill the phone's storage.
      base: { ...plan, tasks: [task] },
    });
}
