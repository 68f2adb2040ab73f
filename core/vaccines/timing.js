// Vaccines go by the age since birth, even for a baby born early.
import { describeAge } from '../age.js';
import { addDays, addMonths } from '../calendar.js';

/** A quarter of a month stands for a week: 8.25 is 8 months and 7 days. */
const splitAge = (ageMonths) => ({ months: Math.floor(ageMonths), days: Math.round((ageMonths % 1) * 28) });

export function dueDateAt(birthDate, ageMonths) {
  const { months, days } = splitAge(ageMonths);
  return addDays(addMonths(birthDate, months), days);
}

export const describeDoseAge = (ageMonths) => (ageMonths ? describeAge(splitAge(ageMonths)) : 'At birth');

export const isOverdue = ({ status, dueDate }, today) => status === 'planned' && dueDate < today;
