import { fromMetric, toMetric } from '../units.js';
import { AMOUNT_RANGE } from './vocabulary.js';

const STEPS = { ml: 10, oz: 0.5 };
// Ounces are stored as rounded millilitres, and so come back slightly off their mark.
const SLACK = 0.02;

/** The amount at the next mark of a bottle, up (`direction` 1) or down (-1), or at the nearest (0). */
export function stepAmount(ml, direction, unit) {
  const marksIn = (amount) => fromMetric('volume', amount, unit) / STEPS[unit];
  const mark = Math.round(marksIn(ml) + direction * (0.5 + SLACK));
  return toMetric('volume', Math.min(Math.max(mark, 1), Math.floor(marksIn(AMOUNT_RANGE.max))) * STEPS[unit], unit);
}

/** The amount of the latest feeding of a method that has one. */
export const lastAmount = (newestFirst, method) =>
  newestFirst.find(({ details }) => details?.method === method && details.amountMl)?.details.amountMl;
