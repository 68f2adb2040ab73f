import { programmeOf } from '#core/vaccines/programmes.js';
import { doseReminders } from '#core/vaccines/reminders.js';
import { showDate } from '../../../utils/when';
import { cataloguePath } from '../../vaccines';

export const doseTopic = {
  name: 'dose',
  label: 'Vaccine reminders',
  when: 'At 09:00 the day before each dose whose reminder is on.',
  offer: 'Want a reminder the day before a dose?',
  isOnByDefault: true,
  per: 'baby',
  kind: 'dose',
  reference: (baby) => cataloguePath(programmeOf(baby)),
  remindersOf: (doses, { reference, ...context }) =>
    doseReminders(doses, { ...context, catalogue: reference, showDate }),
  screenFor: (doseId, { isOwner }) => (isOwner ? { screen: 'Dose', params: { doseId } } : { screen: 'Vaccines' }),
};
