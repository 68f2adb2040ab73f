// Reads answers against a child's exact age. docs/assessments.md gives the method and how well it does.
import { MONTH_DAYS } from '../calendar.js';
import { sum } from '../numbers.js';

const LATE_PACE = 0.7;
const USUAL_SLOPE = 7;
// No single answer is taken as certain.
const [LEAST_SHARE, MOST_SHARE] = [0.02, 0.98];
const [LOGIT_75, LOGIT_90] = [Math.log(3), Math.log(9)];

export const WELL_BEHIND = 2;
export const LANGUAGE_BEHIND = 0.5;

/** A logistic curve in log age: its slope, and the age by which three children in four have the skill. */
function curveOf({ measuredMonths: { p50, p75, p90 } = {}, earliestStageMonths }) {
  if (p50 && p75) return { dueMonths: p75, slope: LOGIT_75 / Math.log(p75 / p50) };
  if (p75 && p90) return { dueMonths: p75, slope: (LOGIT_90 - LOGIT_75) / Math.log(p90 / p75) };
  return { dueMonths: earliestStageMonths, slope: USUAL_SLOPE };
}

/** The share of children of an age who have a skill. */
export function shareWithSkill(skill, months) {
  const { dueMonths, slope } = curveOf(skill);
  const share = 1 / (1 + Math.exp(-LOGIT_75 - slope * Math.log(months / dueMonths)));
  return Math.min(MOST_SHARE, Math.max(LEAST_SHARE, share));
}

/** The log of how much likelier these answered skills are from a late child than from a typical one of `ageDays`. */
export function evidenceOfDelay(skills, ageDays) {
  const months = ageDays / MONTH_DAYS;
  const chance = (skill, age) => (skill.yes ? shareWithSkill(skill, age) : 1 - shareWithSkill(skill, age));
  return sum(skills.map((skill) => Math.log(chance(skill, months * LATE_PACE) / chance(skill, months))));
}
