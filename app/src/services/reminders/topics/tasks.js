import { taskReminders } from '#core/plans/reminders.js';

export const taskTopic = {
  name: 'plan',
  label: 'Plan reminders',
  when: 'When a task is due in a plan that you take part in.',
  offer: 'Want a reminder when your tasks are due?',
  isOnByDefault: true,
  per: 'family',
  kind: 'plan',
  remindersOf: taskReminders,
  screenFor: (planId) => ({ screen: 'Plan', params: { planId } }),
};
