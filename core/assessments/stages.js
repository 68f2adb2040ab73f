// A stage is anything with `ageFromMonths` and `ageToMonths`: a question set, or a result taken on one.
import { CORRECTED_UNTIL_MONTHS, developmentalAge, isPreterm } from '../age.js';
import { addMonths } from '../calendar.js';

export const monthsOld = (baby, date) => developmentalAge(baby, date)?.months ?? 0;
export const daysOld = (baby, date) => developmentalAge(baby, date)?.totalDays ?? 0;

export const coversAge = ({ ageFromMonths, ageToMonths = Infinity }, months) =>
  months >= ageFromMonths && months < ageToMonths;

/** Whether a stage is the child's `own`, or `above` or `below` their age. */
export function stageFit(stage, months) {
  if (coversAge(stage, months)) return 'own';
  return months < stage.ageFromMonths ? 'above' : 'below';
}

export const stageName = ({ ageFromMonths }) => `${ageFromMonths}-month assessment`;
export const stageAges = ({ ageFromMonths, ageToMonths }) => `${ageFromMonths} to ${ageToMonths - 1} months`;

export const CHILD_WORDS = ['baby', 'child'];

/** Stages share skills, so a skill's texts are made to say "your baby" or "your child" as the stage does. */
export const inWordsOf = ({ childWord }, text) =>
  childWord ? text.replace(/\b(your) (?:baby|child)\b/gi, `$1 ${childWord}`) : text;

/** The first day on which the child is old enough. A preterm child's age jumps forward when correction ends. */
export function opensOn(baby, { ageFromMonths }) {
  const fromBirth = addMonths(baby.birthDate, ageFromMonths);
  if (!isPreterm(baby)) return fromBirth;
  const fromDueDate = addMonths(baby.dueDate, Math.min(ageFromMonths, CORRECTED_UNTIL_MONTHS));
  return fromBirth > fromDueDate ? fromBirth : fromDueDate;
}

/** That jump can carry a child born very early right over a stage. */
export const isPassedOver = (baby, stage) => !coversAge(stage, monthsOld(baby, opensOn(baby, stage)));

/** A result's fit by the baby's dates as they are now, which may have been corrected since. */
export const fitByCurrentDates = (baby, result) => stageFit(result, monthsOld(baby, result.localDate));

export const wasOwnStage = (baby, result) => result.fit === 'own' && fitByCurrentDates(baby, result) === 'own';
export const wasTriedEarly = (baby, result) => result.fit === 'above' || fitByCurrentDates(baby, result) === 'above';

export const haveDatesChanged = (baby, result) =>
  result.fit !== fitByCurrentDates(baby, result) ||
  (result.ageDays != null && result.ageDays !== daysOld(baby, result.localDate));
