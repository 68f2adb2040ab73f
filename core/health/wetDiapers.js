import { daysBetween } from '../calendar.js';

/** `[up to this day of life, the least wet diapers]`, from the NHS. The day of birth is day 1. */
const LEAST_WET = [
  [2, 1],
  [4, 3],
  [6, 5],
  [28, 6],
];

/** The least number of wet diapers expected on a date, or null outside the first four weeks. */
export function expectedWetDiapers({ birthDate }, date) {
  const day = daysBetween(birthDate, date) + 1;
  return (day >= 1 && LEAST_WET.find(([upTo]) => day <= upTo)?.[1]) || null;
}
