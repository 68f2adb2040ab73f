// Optional vaccines. `doses` are those in a baby's schedule.
import { isAlreadyCovered, replacesDose, statusOfStep } from './replacing.js';

export const isOptional = (vaccine) => vaccine.schedule === 'optional';

export const areAlternatives = (one, other) =>
  one.id !== other.id && Boolean(one.alternativeGroup) && one.alternativeGroup === other.alternativeGroup;

const dosesOf = (vaccine, doses) => doses.filter(({ vaccineId }) => vaccineId === vaccine.id);
const isGiven = ({ status }) => status === 'given';

const needsNoMore = (vaccine, doses) =>
  vaccine.doses.every((step) => statusOfStep(vaccine, step, doses) === 'given' || isAlreadyCovered(step, doses));

export const isFinished = (vaccine, doses) => dosesOf(vaccine, doses).some(isGiven) && needsNoMore(vaccine, doses);

/** Given doses stay behind when a vaccine is removed, so they count only once the course is finished. */
export const isAdded = (vaccine, doses) =>
  isFinished(vaccine, doses) || dosesOf(vaccine, doses).some((dose) => !isGiven(dose));

/** Why a vaccine can't be added, or null if it can. */
export function obstacleToAdding(vaccine, catalogue, doses) {
  const rival = catalogue.find(
    (other) =>
      isOptional(other) &&
      areAlternatives(vaccine, other) &&
      !Object.hasOwn(vaccine.replaces, other.id) &&
      isAdded(other, doses),
  );
  const isNeedless = needsNoMore(vaccine, doses) && !isFinished(vaccine, doses);
  if (!rival) return isNeedless ? 'The doses that it would replace have already been given.' : null;
  return isFinished(rival, doses)
    ? `${rival.name} does the same job and has already been given.`
    : `${rival.name} does the same job and is in the schedule. Remove it first.`;
}

/** Whether adding the vaccine means changing product partway through a course. */
export const addingMixesCourses = (vaccine, catalogue, doses) =>
  doses.filter(isGiven).some((dose) => replacesDose(vaccine, dose)) ||
  catalogue.some((other) => areAlternatives(vaccine, other) && dosesOf(other, doses).some(isGiven));

export const isPartlyGiven = (vaccine, doses) => dosesOf(vaccine, doses).some(isGiven) && !isFinished(vaccine, doses);
