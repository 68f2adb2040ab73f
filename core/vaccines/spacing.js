// The least ages and gaps. A due date is the birth date plus an age, so it knows nothing of a late start.
// `facts` are `{ catalogue, birthDate }`.
import { addDays } from '../calendar.js';
import { isSameDose, replacesDose } from './replacing.js';
import { dueDateAt, dueDateOf, readyDateOf } from './timing.js';

const USUAL_GAP_DAYS = 28;
const LIVE_INJECTION_GAP_DAYS = 28;

const vaccineOf = ({ vaccineId }, catalogue) => catalogue.find(({ id }) => id === vaccineId);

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

/** `{ notBefore, reason }`: the first day that its age and the `earlier` doses allow, and which of them decides. */
function firstAllowed(dose, earlier, { catalogue, birthDate }) {
  const [vaccine, step] = [vaccineOf(dose, catalogue), stepOf(dose, catalogue)];
  if (!step) return null;
  const limits = [{ reason: 'tooYoung', notBefore: oldEnoughOn(step, birthDate) }];

  for (const { gapMonths, gapDays, ...named } of gapsBefore(vaccine, step)) {
    const followed = { vaccineId: named.vaccine, doseIndex: named.dose };
    const standsIn = (one, other) => replacesDose(stepOf(one, catalogue) ?? {}, other);
    for (const other of earlier) {
      if (!isSameDose(other, followed) && !standsIn(other, followed) && !standsIn(followed, other)) continue;
      const date = other.givenDate ?? readyDateOf(other);
      limits.push({ reason: 'tooSoon', notBefore: gapMonths ? dueDateAt(date, gapMonths) : addDays(date, gapDays) });
    }
  }

  for (const other of vaccine.liveInjection ? earlier : []) {
    if (other.givenDate && other.givenDate !== dose.givenDate && vaccineOf(other, catalogue)?.liveInjection)
      limits.push({ reason: 'afterLive', notBefore: addDays(other.givenDate, LIVE_INJECTION_GAP_DAYS) });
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
