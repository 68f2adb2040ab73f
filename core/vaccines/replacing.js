// Vaccines that take the place of others. A step is a dose as the catalogue describes it; `doses` are a baby's.

export const isSameDose = (one, other) => one.vaccineId === other.vaccineId && one.doseIndex === other.doseIndex;

/** Whether a vaccine, or one of its steps, lists the dose under `replaces`. */
export const replacesDose = ({ replaces = {} }, { vaccineId, doseIndex }) =>
  Object.entries(replaces).some(([id, indexes]) => id === vaccineId && indexes.includes(doseIndex));

export const statusOfStep = ({ id }, { index }, doses) =>
  doses.find((dose) => isSameDose(dose, { vaccineId: id, doseIndex: index }))?.status;

/** The third 5-in-1 is not needed after the third DTaP. What else it held is then given separately. */
export const isAlreadyCovered = (step, doses) =>
  doses.some((dose) => dose.status === 'given' && replacesDose(step, dose));

/** The steps that name the dose, or else the one at the same place in the course. */
function stepsReplacing(vaccine, dose) {
  const named = vaccine.doses.filter((step) => replacesDose(step, dose));
  const place = vaccine.replaces[dose.vaccineId].indexOf(dose.doseIndex);
  return named.length ? named : [vaccine.doses[place] ?? vaccine.doses.at(-1)];
}

export const standsFor = (vaccine, doseIndex, dose) =>
  replacesDose(vaccine, dose) && stepsReplacing(vaccine, dose).some(({ index }) => index === doseIndex);

/** Two 5-in-1 doses are two of DTaP, even if the family then gives the 5-in-1 up. */
export function wasGivenWithin(vaccine, dose, doses) {
  const steps = vaccine.doses.filter((step) => replacesDose(step, dose));
  return steps.length > 0 && steps.every((step) => statusOfStep(vaccine, step, doses) === 'given');
}

/** A dose stays out of the schedule only while all that takes its place is given, or still to be given. */
export function isReplacedBy(vaccine, dose, doses) {
  function counts(step) {
    const status = statusOfStep(vaccine, step, doses);
    return status === 'given' || (status !== 'skipped' && !isAlreadyCovered(step, doses));
  }
  return replacesDose(vaccine, dose) && stepsReplacing(vaccine, dose).every(counts);
}
