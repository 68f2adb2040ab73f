import { addDays, addMonths } from '../calendar.js';
import { isAddedByName } from './names.js';
import { limitsOfPlanned, stepOf } from './spacing.js';
import { readyDateOf } from './timing.js';

function isTooOld({ beforeMonths, beforeWeeks, untilWeeks }, birthDate, date) {
  if (beforeMonths && date >= addMonths(birthDate, beforeMonths)) return true;
  if (beforeWeeks && date >= addDays(birthDate, beforeWeeks * 7)) return true;
  return Boolean(untilWeeks) && date > addDays(birthDate, untilWeeks * 7);
}

/**
 * A baby's doses as they stand on this phone, unsent changes included. Each planned one has its `notBefore`, and as
 * `caution` any reason to wait or ask the doctor: `withdrawn`, `tooOld`, `tooYoung`, `tooSoon` or `afterLive`.
 */
export function reviewDoses(doses, { catalogue, birthDate, today }) {
  if (!catalogue.length) return doses;
  const limits = limitsOfPlanned(doses, { catalogue, birthDate });
  return doses.map((dose) => {
    if (dose.status !== 'planned' || isAddedByName(dose)) return dose;
    if (!limits.get(dose)) return { ...dose, caution: 'withdrawn' };
    const { notBefore, reason } = limits.get(dose);
    const intended = dose.dueDate > today ? dose.dueDate : today;
    const [caution, date] = intended < notBefore ? [reason, notBefore] : [null, intended];
    return { ...dose, notBefore, caution: isTooOld(stepOf(dose, catalogue), birthDate, date) ? 'tooOld' : caution };
  });
}

/** Of reviewed doses, those whose day is still to come, soonest first. */
export const upcomingDoses = (doses, today) =>
  doses
    .filter((dose) => dose.status === 'planned' && dose.caution !== 'tooOld' && readyDateOf(dose) >= today)
    .sort((a, b) => Date.parse(readyDateOf(a)) - Date.parse(readyDateOf(b)));
