// `standards` is the content of who.json, which each side loads in its own way.
import { ageOn, developmentalAge, usesCorrectedAge } from '../age.js';
import { countOf } from '../text.js';
import { LAST_MONTH, lmsAt, percentileOfZ, zScore } from './lms.js';
import { MEASURES } from './measures.js';

/** Null if it was not measured, or the tables do not cover the age. */
export function zScoreOf(standards, baby, { name, field }, measurement) {
  const age = measurement[field] != null && developmentalAge(baby, measurement.date);
  if (!age || age.months > LAST_MONTH) return null;
  return zScore(lmsAt(standards[baby.sex][name], age.totalDays), measurement[field]);
}

/** `{ height, weight, head }`, each 0 to 100, or null where there is no z-score. */
export function percentilesOf(standards, baby, measurement) {
  function percentileOf(measure) {
    const z = zScoreOf(standards, baby, measure, measurement);
    return z === null ? null : percentileOfZ(z);
  }
  return Object.fromEntries(MEASURES.map((measure) => [measure.name, percentileOf(measure)]));
}

function ordinal(number) {
  const isTeen = number > 10 && number < 20;
  return `${number}${(!isTeen && { 1: 'st', 2: 'nd', 3: 'rd' }[number % 10]) || 'th'}`;
}

/** "59th", "Below 1st" or "Above 99th" */
export function describeRank(percentile) {
  if (percentile < 1) return 'Below 1st';
  return percentile > 99 ? 'Above 99th' : ordinal(Math.round(percentile));
}

// Before this, a month is too coarse a step.
const MONTHS_FROM = 3;

function inWholeUnits({ months, totalDays }) {
  if (months >= MONTHS_FROM) return countOf(months, 'month');
  return months ? countOf(Math.floor(totalDays / 7), 'week') : countOf(totalDays, 'day');
}

/** "25 days", "6 weeks", "6 months" or "4 months (corrected 7 weeks)" */
export function describeGrowthAge(baby, date) {
  const age = ageOn(baby.birthDate, date);
  if (!age) return 'Before birth';
  if (!usesCorrectedAge(baby, date)) return inWholeUnits(age);
  const corrected = developmentalAge(baby, date);
  if (!corrected) return `${inWholeUnits(age)} (before the due date)`;
  return `${inWholeUnits(age)} (corrected ${corrected.months < MONTHS_FROM ? inWholeUnits(corrected) : corrected.months})`;
}
