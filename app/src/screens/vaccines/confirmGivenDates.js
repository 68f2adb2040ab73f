import { ageOn, describeAge } from '#core/age.js';
import { doseName } from '#core/vaccines/names.js';
import { limitBrokenBy } from '#core/vaccines/spacing.js';
import { confirm } from '../../services/messages';
import { showDate } from '../../utils/when';

/** Resolves to whether to save the `given` doses. It asks first if a date is earlier than its dose allows. */
export async function confirmGivenDates(given, { items, facts }) {
  const doses = [...items.filter(({ id }) => !given.some((dose) => dose.id === id)), ...given];
  for (const dose of given) {
    const limit = limitBrokenBy(dose, doses, facts);
    if (!limit) continue;
    const age = describeAge(ageOn(facts.birthDate, dose.givenDate));
    const why = limit.reason === 'tooYoung' ? `at ${age} old` : 'too soon after another dose';
    const message = `${doseName(dose)} is dated ${showDate(dose.givenDate)}, ${why}. It isn’t usually given before ${showDate(limit.notBefore)}. If the date is right, ask the clinic whether the dose counts.`;
    if (!(await confirm({ title: 'Is this date right?', message, action: 'Save anyway', danger: false }))) return false;
  }
  return true;
}
