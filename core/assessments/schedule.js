import { addMonths } from '../calendar.js';
import { coversAge, isPassedOver, monthsOld, opensOn, stageFit, stageName, wasOwnStage } from './stages.js';

/** A month after a result that left something to work on. */
export const recheckDate = ({ nextStep, fit, answers, localDate }) =>
  nextStep === 'practise' || (nextStep !== 'keepPlaying' && fit === 'own' && answers.includes(false))
    ? addMonths(localDate, 1)
    : null;

/**
 * A child's `own` and `next` stage on a date, and when an assessment is due. `results` are newest first.
 * `latest` is the newest that was taken at the right age, and `isDone` says that it was of today's stage.
 */
export function assessmentSchedule(date, baby, sets, results) {
  const months = monthsOld(baby, date);
  const own = sets.find((set) => coversAge(set, months));
  const next = sets.find((set) => stageFit(set, months) === 'above' && !isPassedOver(baby, set));
  const latest = results.find((result) => wasOwnStage(baby, result));
  const isDone = Boolean(own) && latest?.ageFromMonths === own.ageFromMonths;
  const recheckOn = latest ? recheckDate(latest) : null;
  const isRecheckDue = Boolean(recheckOn) && recheckOn <= date;
  return {
    months,
    own,
    next,
    nextOn: next && opensOn(baby, next),
    latest,
    isDone,
    recheckOn,
    isDue: Boolean(own) && (!isDone || isRecheckDue),
  };
}

/** The days from `date` on when a stage opens or a recheck is due: `{ id, title, date }`, at most one for a day. */
export function comingAssessments(date, baby, sets, results) {
  const { own, next, isDone, recheckOn } = assessmentSchedule(date, baby, sets, results);
  const titles = new Map();
  if (recheckOn && sets.some((set) => coversAge(set, monthsOld(baby, recheckOn)))) {
    titles.set(recheckOn, `Time to take ${baby.name}’s assessment again`);
  }
  for (const stage of [!isDone && own, next].filter(Boolean)) {
    titles.set(opensOn(baby, stage), `${baby.name}’s ${stageName(stage)} is open`);
  }
  return [...titles]
    .filter(([day]) => day >= date)
    .map(([day, title]) => ({ id: `assessment:${baby.id}:${day}`, title, date: day }));
}
