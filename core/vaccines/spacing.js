// The least ages and gaps. A due date is the birth date plus an age, so it knows nothing of a late start.
// `facts` are `{ catalogue, birthDate }`.
import { addDays } from '../calendar.js';
import { isAddedByName } from './names.js';
import { isSameDose, standsFor } from './replacing.js';
import { dueDateAt, dueDateOf, readyDateOf } from './timing.js';

const USUAL_GAP_DAYS = 28;
const LIVE_INJECTION_GAP_DAYS = 28;

export const vaccineOf = ({ vaccineId }, catalogue) => catalogue.find(({ id }) => id === vaccineId);

/** The dose as the catalogue describes it. */
export const stepOf = (dose, catalogue) =>
  vaccineOf(dose, catalogue)?.doses.find(({ index }) => index === dose.doseIndex);

function oldEnoughOn(step, birthDate) {
  if (step.fromWeeks) return addDays(birthDate, step.fromWeeks * 7);
  return step.fromMonths === undefined ? dueDateOf(step, birthDate) : dueDateAt(birthDate, step.fromMonths);
}

/** Each `{ vaccine, dose }` that a step follows, with its `gapMonths` or `gapDays`. */
function gapsBefore(vaccine, { index, ageMonths, gapMonths, gapDays, after = [] }) {
  const inCourse = vaccine.doses
    .filter((step) => step.index < index)
    .map((step) => {
      // Where an editor states none: four weeks, unless the course itself puts the two doses closer.
      const usualDays = Math.round(Math.min(1, ageMonths - step.ageMonths) * USUAL_GAP_DAYS);
      return { vaccine: vaccine.id, dose: step.index, gapMonths, gapDays: gapDays ?? usualDays };
    });
  return [...inCourse, ...after];
}

/** Whether two doses are the same, or one takes the other's place. */
function areEquivalent(one, other, catalogue) {
  const standsIn = (dose, replaced) => standsFor(vaccineOf(dose, catalogue) ?? {}, dose.doseIndex, replaced);
  return isSameDose(one, other) || standsIn(one, other) || standsIn(other, one);
}

const endOfGap = (date, { gapMonths, gapDays = USUAL_GAP_DAYS }) => ({
  reason: 'tooSoon',
  notBefore: gapMonths ? dueDateAt(date, gapMonths) : addDays(date, gapDays),
});

/** `{ notBefore, reason }`: the first day that its age and the `earlier` doses allow, and which of them decides. */
function firstAllowed(dose, earlier, { catalogue, birthDate }) {
  const [vaccine, step] = [vaccineOf(dose, catalogue), stepOf(dose, catalogue)];
  if (!step) return null;
  const limits = [{ reason: 'tooYoung', notBefore: oldEnoughOn(step, birthDate) }];
  const dosesFor = (vaccineId, doseIndex) =>
    earlier.filter((other) => areEquivalent(other, { vaccineId, doseIndex }, catalogue));

  for (const gap of gapsBefore(vaccine, step)) {
    for (const other of dosesFor(gap.vaccine, gap.dose))
      limits.push(endOfGap(other.givenDate ?? readyDateOf(other), gap));
  }

  // A missed dose that is made up after a higher-numbered one is in truth the later of the two.
  for (const later of vaccine.doses.filter(({ index }) => index >= step.index)) {
    for (const { givenDate } of dosesFor(vaccine.id, later.index))
      if (givenDate && givenDate <= (dose.givenDate ?? dose.dueDate)) limits.push(endOfGap(givenDate, later));
  }

  for (const other of vaccine.liveInjection ? earlier : []) {
    // This catalogue can't say whether another programme's dose was live.
    const known = vaccineOf(other, catalogue);
    const reason = known ? known.liveInjection && 'afterLive' : !isAddedByName(other) && 'afterUnknown';
    if (reason && other.givenDate && other.givenDate !== dose.givenDate)
      limits.push({ reason, notBefore: addDays(other.givenDate, LIVE_INJECTION_GAP_DAYS) });
  }
  return limits.reduce((latest, limit) => (limit.notBefore > latest.notBefore ? limit : latest));
}

/** Maps each planned dose to its `firstAllowed`, supposing that those before it are given as soon as they are ready. */
export function limitsOfPlanned(doses, facts) {
  const earlier = doses.filter(({ status }) => status === 'given');
  const planned = doses
    .filter(({ status }) => status === 'planned')
    .sort((a, b) => a.ageMonths - b.ageMonths || a.doseIndex - b.doseIndex);
  const limits = new Map();
  for (const dose of planned) {
    const notGiven = { ...dose, givenDate: null };
    const limit = firstAllowed(notGiven, earlier, facts);
    limits.set(dose, limit);
    earlier.push({ ...notGiven, notBefore: limit?.notBefore });
  }
  return limits;
}

/** The `firstAllowed` that a dose's given date falls short of, or null. `doses` are the baby's. */
export function limitBrokenBy(given, doses, facts) {
  const earlier = doses.filter((other) => other.status === 'given' && !isSameDose(other, given));
  // An earlier dose of the course counts even when dated later, as one of the two dates must be wrong.
  const counts = (other) =>
    other.givenDate <= given.givenDate || (other.vaccineId === given.vaccineId && other.doseIndex < given.doseIndex);
  const limit = firstAllowed(given, earlier.filter(counts), facts);
  return limit && given.givenDate < limit.notBefore ? limit : null;
}
