import { deviceDate } from '#core/calendar.js';
import { isSameValue, valueAt } from '#core/edits.js';
import { doseConcerns, isDose } from '#core/health/medicines.js';
import { isUnusualReading } from '#core/health/temperature.js';
import { useFamily } from '../../context/FamilyContext';
import { confirm } from '../../services/messages';
import { heldRecentNotes } from '../../services/recentNotes';
import { useAccount } from '../../services/session';
import { useUnits } from '../../services/units';
import { doseQuestion } from './wording';

/** Gives a function that asks about what is doubtful and new in a note's `fields`, and resolves to whether to save. */
export function useHealthCheck(stored) {
  const [account, { nameOf }, { show }] = [useAccount(), useFamily(), useUnits()];

  return async function agreesToSave(fields, babies) {
    const isChanged = (name) => !isSameValue(valueAt(fields, name), valueAt(stored, name));
    const dose = { ...fields, id: stored?.id, localDate: deviceDate(Date.parse(fields.occurredAt)) };
    const concerns =
      isDose(dose) && ['details.medicine', 'occurredAt', 'babyId'].some(isChanged)
        ? babies.flatMap((baby) => doseConcerns(dose, heldRecentNotes(account, baby.id, 'health'), baby))
        : [];
    if (concerns.length && !(await confirm(doseQuestion(concerns, nameOf)))) return false;

    const { temperatureC } = fields.details;
    if (!temperatureC || !isChanged('details.temperatureC') || !isUnusualReading(temperatureC)) return true;
    return confirm({
      title: `Is ${show('temperature', temperatureC)} right?`,
      message: 'That is an unusual reading. Measure again if you can. If it is right, call a doctor now.',
      action: 'Save it',
      danger: false,
    });
  };
}
