// A due date is the birth date plus an age, so it knows nothing of a late start or a date set by hand.
import { addDays, addMonths } from '../calendar.js';
import { dueDateAt } from './timing.js';

const USUAL_GAP_DAYS = 28;

function isTooOld({ beforeMonths, untilWeeks }, birthDate, date) {
  if (beforeMonths && date >= addMonths(birthDate, beforeMonths)) return true;
  return Boolean(untilWeeks) && date > addDays(birthDate, untilWeeks * 7);
}

/** The catalogue's least gap, or else four weeks, unless the course itself puts the two doses closer. */
function earliestAfter(previous, { ageMonths, gapMonths }) {
  const date = previous.givenDate ?? previous.dueDate;
  if (gapMonths) return dueDateAt(date, gapMonths);
  return addDays(date, Math.round(Math.min(1, ageMonths - previous.ageMonths) * USUAL_GAP_DAYS));
}

/**
 * Why the doctor should be asked about a planned dose, judged on the first day that it could be given: nothing, or
 * `{ reason, notBefore? }`. The reason is `withdrawn`, `tooOld`, `tooYoung` or `tooSoon`. `doses` are the baby's.
 */
export function cautionAbout(dose, { catalogue, doses, birthDate, today }) {
  if (dose.status !== 'planned' || !catalogue.length) return null;
  const limits = catalogue.find(({ id }) => id === dose.vaccineId)?.doses[dose.doseIndex - 1];
  if (!limits) return { reason: 'withdrawn' };
  const date = dose.dueDate > today ? dose.dueDate : today;
  if (isTooOld(limits, birthDate, date)) return { reason: 'tooOld' };

  const previous = doses.find(
    ({ vaccineId, doseIndex, status }) =>
      vaccineId === dose.vaccineId && doseIndex === dose.doseIndex - 1 && status !== 'skipped',
  );
  const oldEnough = dueDateAt(birthDate, limits.ageMonths);
  const spaced = previous && earliestAfter(previous, limits);
  const [reason, notBefore] = spaced > oldEnough ? ['tooSoon', spaced] : ['tooYoung', oldEnough];
  return date < notBefore ? { reason, notBefore } : null;
}
