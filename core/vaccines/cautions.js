import { addDays, addMonths } from '../calendar.js';
import { areAlternatives } from './choices.js';
import { isAddedByName } from './names.js';
import { limitsOfPlanned, stepOf, vaccineOf } from './spacing.js';
import { isOverdue, readyDateOf } from './timing.js';

function isTooOld({ beforeMonths, beforeWeeks, untilWeeks }, birthDate, date) {
  if (beforeMonths && date >= addMonths(birthDate, beforeMonths)) return true;
  if (beforeWeeks && date >= addDays(birthDate, beforeWeeks * 7)) return true;
  return Boolean(untilWeeks) && date > addDays(birthDate, untilWeeks * 7);
}

/** Rotavirus vaccine can't be started after its first dose's age limit, whichever dose would come first. */
function isTooLateToStart(dose, doses, dateOf, { catalogue, birthDate }) {
  const vaccine = vaccineOf(dose, catalogue);
  const isOfCourse = (other) => other === vaccine || areAlternatives(vaccine, other);
  if (doses.some((other) => other.status === 'given' && isOfCourse(vaccineOf(other, catalogue) ?? {}))) return false;
  return doses
    .filter(({ vaccineId, status }) => vaccineId === vaccine.id && status === 'planned')
    .every((planned) => isTooOld(vaccine.doses[0], birthDate, dateOf(planned)));
}

/**
 * A baby's doses as they stand on this phone, unsent changes included. Each planned one has its `notBefore`, and as
 * `caution` any reason to ask the doctor (`withdrawn`, `tooOld`, `tooLateToStart`) or to wait (`tooYoung`, `tooSoon`,
 * `afterLive`, `afterUnknown`).
 */
export function reviewDoses(doses, facts) {
  const { catalogue, birthDate, today } = facts;
  if (!catalogue.length) return doses;
  const limits = limitsOfPlanned(doses, facts);
  const dateOf = (dose) => [today, dose.dueDate, limits.get(dose)?.notBefore ?? today].sort().at(-1);

  function cautionFor(dose, { notBefore, reason }) {
    if (isTooOld(stepOf(dose, catalogue), birthDate, dateOf(dose))) return 'tooOld';
    if (isTooLateToStart(dose, doses, dateOf, facts)) return 'tooLateToStart';
    return notBefore > today && notBefore > dose.dueDate ? reason : null;
  }

  return doses.map((dose) => {
    if (dose.status !== 'planned' || isAddedByName(dose)) return dose;
    const limit = limits.get(dose);
    return limit
      ? { ...dose, notBefore: limit.notBefore, caution: cautionFor(dose, limit) }
      : { ...dose, caution: 'withdrawn' };
  });
}

export const isPastLimit = ({ caution }) => caution === 'tooOld' || caution === 'tooLateToStart';

/** Whether a reviewed dose's day is still to come. */
export const isUpcoming = (dose, today) =>
  dose.status === 'planned' && !isPastLimit(dose) && readyDateOf(dose) >= today;

/** Soonest first. */
export const upcomingDoses = (doses, today) =>
  doses
    .filter((dose) => isUpcoming(dose, today))
    .sort((a, b) => Date.parse(readyDateOf(a)) - Date.parse(readyDateOf(b)));

/** The doses that may have been given and not recorded. Last week's MMR says nothing about a BCG at birth. */
export function dosesToCatchUp(doses, facts) {
  const catalogue = facts.catalogue.map((vaccine) => ({ ...vaccine, liveInjection: false }));
  return reviewDoses(doses, { ...facts, catalogue }).filter((dose) => isOverdue(dose, facts.today));
}
