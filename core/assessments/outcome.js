// The next-step table of docs/assessments.md. A reason is `{ kind, id? }`.
import { daysBetween } from '../calendar.js';
import { RuleError } from '../RuleError.js';
import { lostSkills } from './history.js';
import { evidenceOfDelay, LANGUAGE_BEHIND, WELL_BEHIND } from './pattern.js';
import { answeredItems, areasToPractise, scoreAnswers } from './scoring.js';
import { missingKeySkills, tickedSigns } from './signs.js';
import { daysOld, monthsOld, stageFit, wasOwnStage, wasTriedEarly } from './stages.js';

const VERY_LOW_SCORE = 20;
const DAYS_TO_PRACTISE = 21;

const reason = (kind) => (id) => ({ kind, id });

/** Each of these returns the reasons that it finds for the `doctor` row and for the `practise` row. */
function fromKeySkills({ set, baby, skills, months, longAgo }) {
  const missing = missingKeySkills(set.keySkills ?? [], skills, months);
  const wasMissing = (key) =>
    longAgo.some((result) => missingKeySkills([key], result.skills, monthsOld(baby, result.localDate)).length);
  const reasons = (keys) => keys.map(({ skillId }) => reason('keySkill')(skillId));
  return {
    doctor: reasons(missing.filter((key) => key.action === 'doctor' || wasMissing(key))),
    practise: reasons(missing),
  };
}

function fromPattern({ set, items, ageDays }) {
  // A stage asks only what three children in four do at its start, which stands in where a set has no figures.
  const skills = items.map((item) => ({ earliestStageMonths: set.ageFromMonths, ...item }));
  const language = skills.filter(({ area }) => area === 'language');
  return {
    doctor: evidenceOfDelay(skills, ageDays) > WELL_BEHIND ? [{ kind: 'pattern' }] : [],
    practise: evidenceOfDelay(language, ageDays) > LANGUAGE_BEHIND ? [reason('pattern')('language')] : [],
  };
}

function fromScores({ baby, scores, longAgo }) {
  const low = areasToPractise(scores);
  // A high score on a stage below tells little, so it does not clear a low one from before.
  const counted = longAgo.filter((result) => !wasTriedEarly(baby, result));
  const previous = [counted[0], counted.find((result) => wasOwnStage(baby, result))];
  const lowBefore = previous.flatMap((result) => (result ? areasToPractise(result.scores) : []));
  return {
    doctor: low.filter((area) => scores[area] <= VERY_LOW_SCORE || lowBefore.includes(area)).map(reason('area')),
    practise: low.map(reason('area')),
  };
}

function chooseNextStep({ signs, lost, fit, ...taken }) {
  const findings = [fromKeySkills(taken), ...(fit === 'above' ? [] : [fromPattern(taken), fromScores(taken)])];
  const forDoctor = [
    ...signs.map(({ id }) => reason('sign')(id)),
    ...lost.map(({ skillId }) => reason('lostSkill')(skillId)),
    ...findings.flatMap(({ doctor }) => doctor),
  ];
  if (signs.some(({ sameDay }) => sameDay)) return { nextStep: 'careToday', reasons: forDoctor };
  if (forDoctor.length) return { nextStep: 'doctor', reasons: forDoctor };
  if (fit !== 'own') return { nextStep: 'ownStage', reasons: [] };
  const reasons = findings.flatMap(({ practise }) => practise);
  return { nextStep: reasons.length ? 'practise' : 'keepPlaying', reasons };
}

function requireCompleteAnswers({ set, baby, answers, warningSigns, localDate }) {
  if (answers.length !== set.items.length) {
    throw new RuleError(
      `This assessment has ${set.items.length} questions, so it needs ${set.items.length} answers, not ${answers.length}.`,
      'answers',
    );
  }
  if (tickedSigns(set, warningSigns).length !== new Set(warningSigns).size) {
    throw new RuleError('A warning sign must be the id of one in this question set.', 'warningSigns');
  }
  if (localDate < baby.birthDate) throw new RuleError('An assessment can’t be dated before the birth.', 'takenAt');
}

/**
 * Everything that is worked out from the answers, on the phone and on the server.
 * `earlier` are the results taken before, newest first, from `withSkills`.
 */
export function outcomeOf({ set, baby, localDate, answers, warningSigns = [], followUps = [], slips, earlier = [] }) {
  requireCompleteAnswers({ set, baby, answers, warningSigns, localDate });
  const [months, ageDays] = [monthsOld(baby, localDate), daysOld(baby, localDate)];
  const [items, scores, fit] = [answeredItems(set, answers), scoreAnswers(set, answers), stageFit(set, months)];
  const skills = [...items, ...followUps];
  const [signs, lost] = [tickedSigns(set, warningSigns), lostSkills({ skills, slips }, earlier)];
  // Leaving out newer results means that a quick retake neither brings on the advice nor clears it.
  const longAgo = earlier.filter((result) => daysBetween(result.localDate, localDate) >= DAYS_TO_PRACTISE);
  const step = chooseNextStep({ set, baby, months, ageDays, fit, items, skills, scores, signs, lost, longAgo });
  return { ageFromMonths: set.ageFromMonths, ageToMonths: set.ageToMonths, ageDays, scores, fit, ...step };
}
