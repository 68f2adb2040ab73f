// A stored dose has a `scheduleState`: scheduled, replaced (by another vaccine's, or by a shorter course) or removed
// (with its vaccine or programme). Only scheduled ones are shown. The others are kept, so that they come back with
// their notes, dates and reminders, and so that a dose recorded as given on an offline phone is never lost.
import { isFinished, isOptional } from './choices.js';
import { isAddedByName } from './names.js';
import { isAlreadyCovered, isReplacedBy, isSameDose, wasGivenWithin } from './replacing.js';
import { limitsOfPlanned } from './spacing.js';
import { dueDateOf } from './timing.js';

export const isScheduled = ({ scheduleState }) => scheduleState === 'scheduled';

function isWanted(vaccine, baby, stored) {
  const own = stored.filter(({ vaccineId }) => vaccineId === vaccine.id);
  const isTaken = own.length > 0 && own.every(({ scheduleState }) => scheduleState !== 'removed');
  if (isOptional(vaccine) || vaccine.retired) return isTaken;
  return vaccine.schedule === 'everyone' || baby.sex === 'f';
}

/** Every dose of the wanted vaccines, as it would be made today. */
function freshDoses(vaccines, { catalogue, baby: { birthDate }, stored }) {
  return vaccines.flatMap(({ id: vaccineId, name: vaccineName, doses }) =>
    doses.map((step) => {
      const dose = { vaccineId, vaccineName, doseIndex: step.index, ageMonths: step.ageMonths };
      const isReplaced =
        isAlreadyCovered(step, stored) ||
        catalogue.some((other) => wasGivenWithin(other, dose, stored)) ||
        vaccines.some((other) => isReplacedBy(other, dose, stored));
      return { ...dose, dueDate: dueDateOf(step, birthDate), scheduleState: isReplaced ? 'replaced' : 'scheduled' };
    }),
  );
}

/**
 * What must change for the stored doses to fit the baby: `{ created, updated: [{ dose, fields }] }`.
 * `choices` maps an optional vaccine's id to true to add it, or false to remove it. Given doses never change.
 */
export function reviseSchedule({ catalogue, baby, stored, choices = new Map() }) {
  // A finished course can't be removed: the doses that it replaced are no longer needed.
  const wanted = catalogue.filter(
    (vaccine) => isFinished(vaccine, stored) || (choices.get(vaccine.id) ?? isWanted(vaccine, baby, stored)),
  );
  const fresh = freshDoses(wanted, { catalogue, baby, stored });

  function revise(dose) {
    if (dose.status === 'given' || isAddedByName(dose)) return dose;
    const isOfWanted = wanted.some(({ id }) => id === dose.vaccineId);
    const target = fresh.find((each) => isSameDose(each, dose)) ?? {
      scheduleState: isOfWanted ? 'replaced' : 'removed',
    };
    // A date set by hand is an appointment, which a corrected birth date does not move.
    const keepsDate = dose.isDateChosen && dose.dueDate >= baby.birthDate;
    return { ...dose, ...target, ...(keepsDate && { dueDate: dose.dueDate }) };
  }

  const revised = stored.map(revise);
  const created = fresh
    .filter((dose) => !stored.some((each) => isSameDose(each, dose)))
    .map((dose) => ({ ...dose, status: 'planned', remind: false, isDateChosen: false }));
  const limits = limitsOfPlanned([...revised, ...created].filter(isScheduled), {
    catalogue,
    birthDate: baby.birthDate,
  });
  const limited = (dose) => ({ ...dose, notBefore: limits.get(dose)?.notBefore ?? null });

  return {
    created: created.map(limited),
    updated: stored.flatMap((dose, at) => {
      const fields = Object.entries(limited(revised[at])).filter(([name, value]) => value !== dose[name]);
      return fields.length ? { dose, fields: Object.fromEntries(fields) } : [];
    }),
  };
}
