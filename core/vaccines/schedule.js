// A stored dose has a `standing`: scheduled, replaced (by another vaccine's, or by a shorter course) or
// removed (with its vaccine). Only scheduled ones are shown. The others are kept, so that they come back with
// their notes, dates and reminders, and so that a dose recorded as given on an offline phone is never lost.
import { isFinished, isOptional, replacesDose } from './choices.js';
import { dueDateAt } from './timing.js';

export const isScheduled = ({ standing }) => standing === 'scheduled';

function isWanted(vaccine, baby, stored) {
  const own = stored.filter(({ vaccineId }) => vaccineId === vaccine.id);
  const isTaken = own.length > 0 && own.every(({ standing }) => standing !== 'removed');
  if (isOptional(vaccine) || vaccine.retired) return isTaken;
  return vaccine.schedule === 'everyone' || baby.sex === 'f';
}

/** Every dose of the wanted vaccines, as it would be made today. */
function freshDoses(vaccines, { birthDate }) {
  return vaccines.flatMap(({ id: vaccineId, name: vaccineName, doses }) =>
    doses.map(({ index: doseIndex, ageMonths }) => ({
      vaccineId,
      vaccineName,
      doseIndex,
      ageMonths,
      dueDate: dueDateAt(birthDate, ageMonths),
      standing: vaccines.some((other) => replacesDose(other, { vaccineId, doseIndex })) ? 'replaced' : 'scheduled',
    })),
  );
}

const isSameDose = (one) => (other) => one.vaccineId === other.vaccineId && one.doseIndex === other.doseIndex;

/**
 * What must change for the stored doses to fit the baby: `{ created, updated: [{ dose, fields }] }`.
 * `choices` maps an optional vaccine's id to true to add it, or false to remove it. Given doses never change.
 */
export function reviseSchedule({ catalogue, baby, stored, choices = new Map() }) {
  // A finished course can't be removed: the doses that it replaced are no longer needed.
  const wanted = catalogue.filter(
    (vaccine) => isFinished(vaccine, stored) || (choices.get(vaccine.id) ?? isWanted(vaccine, baby, stored)),
  );
  const fresh = freshDoses(wanted, baby);

  function revise(dose) {
    const isOfWanted = wanted.some(({ id }) => id === dose.vaccineId);
    const target = fresh.find(isSameDose(dose)) ?? { standing: isOfWanted ? 'replaced' : 'removed' };
    // A date set by hand is an appointment, which a corrected birth date does not move.
    const keepsDate = dose.isDateChosen && dose.dueDate >= baby.birthDate;
    const fields = Object.entries(target).filter(
      ([name, value]) => value !== dose[name] && !(name === 'dueDate' && keepsDate),
    );
    return fields.length ? { dose, fields: Object.fromEntries(fields) } : [];
  }

  return {
    created: fresh
      .filter((dose) => !stored.some(isSameDose(dose)))
      .map((dose) => ({ ...dose, status: 'planned', remind: false, isDateChosen: false })),
    updated: stored.filter(({ status }) => status !== 'given').flatMap(revise),
  };
}
