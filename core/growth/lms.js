// The LMS method. A `table` is one sex's and one measure's part of who.json; a row is `[L, M, S]`.
import { MONTH_DAYS } from '../calendar.js';

export const LAST_MONTH = 60;
/** The tables end at month 60, and their last step is carried on to the end of that month. */
export const LAST_DAY = Math.ceil((LAST_MONTH + 1) * MONTH_DAYS);
export const CURVE_Z_SCORES = { P3: -1.880794, P15: -1.036433, P50: 0, P85: 1.036433, P97: 1.880794 };
const LAST_WEEKLY_DAY = 91;
const LAST_LYING_DAY = 730;

function interpolate(rows, position) {
  const index = Math.min(Math.floor(position), rows.length - 2);
  return rows[index].map((from, column) => from + (rows[index + 1][column] - from) * (position - index));
}

/** The row at an exact age, or null outside the tables. */
export function lmsAt({ weekly, monthly, lyingAt24Months }, days) {
  if (days < 0 || days > LAST_DAY) return null;
  if (days <= LAST_WEEKLY_DAY) return interpolate(weekly, days / 7);
  // Under two, children are measured lying down, which reads 0.7 cm more than month 24's standing height.
  const isLying = lyingAt24Months && days <= LAST_LYING_DAY;
  return interpolate(isLying ? [...monthly.slice(0, 24), lyingAt24Months] : monthly, days / MONTH_DAYS);
}

export const zScore = ([L, M, S], value) => (L === 0 ? Math.log(value / M) / S : ((value / M) ** L - 1) / (L * S));

export const valueAtZ = ([L, M, S], z) => M * (L === 0 ? Math.exp(S * z) : (1 + L * S * z) ** (1 / L));

const TAIL_COEFFICIENTS = [0.31938153, -0.356563782, 1.781477937, -1.821255978, 1.330274429];

/** The normal distribution as 0 to 100, by Abramowitz and Stegun's formula 26.2.17. */
export function percentileOfZ(z) {
  const t = 1 / (1 + 0.2316419 * Math.abs(z));
  const density = Math.exp((-z * z) / 2) / Math.sqrt(2 * Math.PI);
  const tail = density * TAIL_COEFFICIENTS.reduceRight((sum, coefficient) => (sum + coefficient) * t, 0);
  return 100 * (z < 0 ? tail : 1 - tail);
}
