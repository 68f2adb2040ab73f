import { doseReminders } from '#core/reminders.js';

export const doseTopic = {
  name: 'dose',
  label: 'Vaccine reminders',
  when: 'At 09:00 the day before each dose whose reminder is on.',
  isOnByDefault: true,
  per: 'baby',
  kind: 'dose',
  remindersOf: (doses, { baby, now, clock }) => doseReminders(baby, doses, now, clock),
  screenFor: (doseId, { isOwner }) => (isOwner ? { screen: 'Dose', params: { doseId } } : { screen: 'Vaccines' }),
};
