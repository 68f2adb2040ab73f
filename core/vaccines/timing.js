// Vaccines go by the age since birth, even for a baby born early.
import { describeAge } from '../age.js';
import { addDays, addMonths } from '../calendar.js';
import { countOf } from '../text.js';

/** A quarter of a month stands for a week: 8.25 is 8 months and 7 days. */
const splitAge = (ageMonths) => ({ months: Math.floor(ageMonths), days: Math.round((ageMonths % 1) * 28) });

export function dueDateAt(birthDate, ageMonths) {
  const { months, days } = splitAge(ageMonths);
  return addDays(addMonths(birthDate, months), days);
}

/** For a dose in the catalogue, whose age may be stated in weeks. */
export const dueDateOf = ({ ageMonths, ageWeeks }, birthDate) =>
  ageWeeks ? addDays(birthDate, ageWeeks * 7) : dueDateAt(birthDate, ageMonths);

export function describeDoseAge({ ageMonths, ageWeeks }) {
  if (ageWeeks) return countOf(ageWeeks, 'week');
  return ageMonths ? describeAge(splitAge(ageMonths)) : 'birth';
}

/** The day on which a planned dose is both due and allowed. */
export const readyDateOf = ({ dueDate, notBefore }) => (notBefore && notBefore > dueDate ? notBefore : dueDate);

const RECENT_DAYS = 7;

/** Today, unless the dose was due long ago: then it is being copied from a record, and a guess would be saved unread. */
export function likelyGivenDate(dose, today) {
  const dueOn = readyDateOf(dose) > today ? dose.dueDate : readyDateOf(dose);
  return dueOn >= addDays(today, -RECENT_DAYS) ? today : null;
}

/** A dose that must still wait is not late. */
export const isOverdue = (dose, today) => dose.status === 'planned' && readyDateOf(dose) < today;
