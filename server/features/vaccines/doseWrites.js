import { parse } from '#core/fields.js';
import { latestDateAt } from '#core/localTime.js';
import { RuleError } from '#core/RuleError.js';
import { isAddedByName } from '#core/vaccines/names.js';
import { applyDoseEdit, DOSE_LIMITS, doseFields } from '#core/vaccines/schema.js';
import { conflict } from '../../platform/http/errors.js';
import { babyKind } from '../../platform/records/kinds.js';
import { insertRow, loadRecord, updateRow } from '../../platform/records/writes.js';
import { doseKind, scheduleOf, updateSchedule } from './doses.js';

const namedDose = doseFields.partial({ status: true, remind: true });

export async function editDose(write, row, edit) {
  const baby = await loadRecord(write, babyKind, row.babyId);
  const dose = applyDoseEdit(row, edit, baby.birthDate, latestDateAt(Date.now()));
  await updateRow(write, doseKind, row, {
    ...dose,
    vaccineName: (isAddedByName(row) ? dose : row).vaccineName,
    isDateChosen: Boolean(row.isDateChosen) || dose.dueDate !== row.dueDate,
    scheduleState: dose.status === 'given' ? 'scheduled' : row.scheduleState,
  });
  // Its status and dates decide which other doses are needed, and from when.
  await updateSchedule(write, baby);
}

export async function addByName(write, id, babyId, body) {
  const baby = await loadRecord(write, babyKind, babyId);
  const fields = parse(namedDose, { ...body, dueDate: body.dueDate ?? body.givenDate });
  const defaults = { status: fields.givenDate ? 'given' : 'planned', remind: false };
  const dose = applyDoseEdit({}, { ...defaults, ...fields }, baby.birthDate, latestDateAt(Date.now()));
  if ((await scheduleOf(write.db, babyId)).filter(isAddedByName).length >= DOSE_LIMITS.addedByName)
    throw conflict('too_many_doses', `A baby can have at most ${DOSE_LIMITS.addedByName} doses added by name.`);
  await insertRow(write, doseKind, { ...dose, id, babyId, scheduleState: 'scheduled', isDateChosen: true });
}

export function requireAddedByName(write, kind, row) {
  if (!isAddedByName(row)) throw new RuleError('Only a dose added by name can be deleted. Mark this one as skipped.');
}
