// When a measurement is worth checking again, and when it is worth showing to a doctor.
import { developmentalAge } from '../age.js';
import { addMonths } from '../calendar.js';
import { amountIn, CUSTOMARY, METRIC, toMetric } from '../units.js';
import { CURVE_Z_SCORES, LAST_DAY, lmsAt, zScore } from './lms.js';
import { zScoreOf } from './percentiles.js';

const MOST_WEIGHT_LOST = 0.1;
const MONTHS_LOOKED_BACK = 6;

/** `low` or `high` for a value that WHO's Anthro software would flag as a likely mistake, or else null. */
export function implausibility(standards, baby, { name, field, plausibleZ: [lowest, highest] }, measurement) {
  if (measurement[field] == null) return null;
  // Outside the tables, their nearest end is still a bound on one side.
  const days = developmentalAge(baby, measurement.date)?.totalDays ?? -1;
  const z = zScore(lmsAt(standards[baby.sex][name], Math.min(Math.max(days, 0), LAST_DAY)), measurement[field]);
  if (z < lowest && days >= 0) return 'low';
  return z > highest && days <= LAST_DAY ? 'high' : null;
}

/** The plausible `{ value, unit }` that one typed in `unit` may stand for: with a lost point, or in the other unit. */
export function likelyMeanings(standards, baby, measure, measurement, unit = METRIC[measure.kind]) {
  const [value, { kind }] = [measurement[measure.field], measure];
  const other = (unit === METRIC[kind] ? CUSTOMARY : METRIC)[kind];
  return [
    { value: value / 10, unit },
    { value: toMetric(kind, amountIn(kind, value, unit), other), unit: other },
  ].filter((meaning) => !implausibility(standards, baby, measure, { ...measurement, [measure.field]: meaning.value }));
}

const bandOf = (z) => Object.values(CURVE_Z_SCORES).filter((curve) => z >= curve).length;

/**
 * Why to ask the doctor about a measure's latest value, or null. `measurements` are newest first.
 * It is `{ reason }`: `below` P3 or `above` P97; or with `since`, `lost` over a tenth, `fell` or `rose` across two curves.
 */
export function growthConcern(standards, baby, measure, measurements) {
  const { name, field } = measure;
  const [latest, ...older] = measurements
    .filter((measurement) => measurement[field] != null)
    // Measuring again on the same day corrects the earlier value.
    .filter(({ date }, index, all) => date !== all[index - 1]?.date);
  if (!latest) return null;
  const earlier = older.filter(({ date }, index) => index === 0 || date >= addMonths(latest.date, -MONTHS_LOOKED_BACK));

  const grams = (kg) => Math.round(kg * 1000);
  const heavier =
    name === 'weight' && earlier.find((before) => grams(latest[field]) < grams(before[field] * (1 - MOST_WEIGHT_LOST)));
  if (heavier) return { reason: 'lost', since: heavier.date };

  const z = zScoreOf(standards, baby, measure, latest);
  if (z === null) return null;
  for (const before of earlier) {
    const crossed = bandOf(z) - bandOf(zScoreOf(standards, baby, measure, before) ?? z);
    if (Math.abs(crossed) >= 2) return { reason: crossed < 0 ? 'fell' : 'rose', since: before.date };
  }
  if (z < CURVE_Z_SCORES.P3) return { reason: 'below' };
  return z > CURVE_Z_SCORES.P97 ? { reason: 'above' } : null;
}
