import { daysBetween } from './calendar.js';
import { blankable, calendarDate, object, oneOf, requiredText, text } from './fields.js';
import { LIMITS } from './limits.js';
import { RuleError } from './RuleError.js';
import { PROGRAMMES } from './vaccines/programmes.js';

// Births are survived from about 21 to 45 weeks; outside that, a due date is a typing mistake.
const MOST_WEEKS_EARLY = 20;
const MOST_WEEKS_LATE = 6;

export const babyFields = object({
  name: requiredText('Name', LIMITS.nameLength),
  sex: oneOf('Sex', ['m', 'f']),
  birthDate: calendarDate('Birth date'),
  dueDate: blankable(calendarDate('Due date')),
  programme: oneOf('The vaccine programme', PROGRAMMES).optional(),
  photoKey: blankable(text('Photo', 100)),
});

export function checkBaby({ birthDate, dueDate }, today) {
  if (birthDate > today) throw new RuleError('The birth date can’t be in the future.', 'birthDate');
  if (birthDate < `${LIMITS.earliestBirthYear}-01-01`)
    throw new RuleError(`Check the year: a birth date can’t be before ${LIMITS.earliestBirthYear}.`, 'birthDate');
  const weeksEarly = dueDate ? daysBetween(birthDate, dueDate) / 7 : 0;
  if (weeksEarly > MOST_WEEKS_EARLY || weeksEarly < -MOST_WEEKS_LATE) {
    throw new RuleError(
      `The due date must be between ${MOST_WEEKS_LATE} weeks before and ${MOST_WEEKS_EARLY} weeks after the birth date.`,
      'dueDate',
    );
  }
}
