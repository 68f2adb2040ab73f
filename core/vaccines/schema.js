import { blankable, calendarDate, flag, object, oneOf, requiredText, text } from '../fields.js';
import { RuleError } from '../RuleError.js';

export const DOSE_LIMITS = { noteLength: 500, nameLength: 100, addedByName: 200 };

export const doseFields = object({
  vaccineName: requiredText('The vaccine’s name', DOSE_LIMITS.nameLength),
  status: oneOf('Status', ['planned', 'given', 'skipped']),
  dueDate: calendarDate('Due date'),
  givenDate: blankable(calendarDate('Date given')),
  note: blankable(text('Note', DOSE_LIMITS.noteLength)),
  remind: flag('Reminder'),
});

function checkGivenDate(date, birthDate, today, field = 'givenDate') {
  if (!date) throw new RuleError('Date given is required.', field);
  if (date > today) throw new RuleError('The date given can’t be in the future.', field);
  if (date < birthDate) throw new RuleError('The date given can’t be before the birth date.', field);
}

/** The list on which many doses are marked as given at once. */
export const catchUpFields = object({
  rows: object({ isGiven: flag('Given'), givenDate: doseFields.shape.givenDate }).array(),
});

export function checkCatchUp({ rows }, birthDate, today) {
  for (const [at, { isGiven, givenDate }] of rows.entries())
    if (isGiven) checkGivenDate(givenDate, birthDate, today, `rows.${at}.givenDate`);
}

/** The dose after an edit. Dates that the edit leaves alone are not judged again: the birth date may have changed. */
export function applyDoseEdit(before, edit, birthDate, today) {
  const dose = { ...before, ...edit };
  if (dose.status !== 'given') dose.givenDate = null;
  else if (!dose.givenDate || dose.givenDate !== before.givenDate) checkGivenDate(dose.givenDate, birthDate, today);

  if (dose.dueDate !== before.dueDate && dose.dueDate < birthDate) {
    throw new RuleError('The due date can’t be before the birth date.', 'dueDate');
  }
  return dose;
}
