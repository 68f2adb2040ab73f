import { addDays } from '../calendar.js';
import { instantAt, localDateAt } from '../localTime.js';
import { reviewDoses, upcomingDoses } from './cautions.js';
import { readyDateOf } from './timing.js';

/**
 * At 09:00 on the day before a dose can be given. If that has passed, at once, until the day itself is over.
 * It names the date, since "tomorrow" may be read a day late.
 */
export function doseReminders(doses, { baby, catalogue, now, clock, showDate }) {
  const today = localDateAt(now, clock);
  return upcomingDoses(reviewDoses(doses, { catalogue, birthDate: baby.birthDate, today }), today)
    .filter(({ remind }) => remind)
    .map((dose) => {
      const date = readyDateOf(dose);
      return {
        id: `dose:${dose.id}:${date}`,
        opens: dose.id,
        fireAt: Math.max(now, instantAt(`${addDays(date, -1)}T09:00`, clock)),
        title: 'Vaccine reminder',
        body: `${baby.name}’s ${dose.vaccineName} is due on ${showDate(date)}.`,
      };
    });
}
