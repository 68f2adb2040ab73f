import { blankable, calendarDate, object, quantity } from '../fields.js';
import { RuleError } from '../RuleError.js';
import { MEASURES, measuresIn } from './measures.js';

function amountOf({ label, kind, min, max }) {
  // Birth weights are often written in grams.
  const isGrams = (value) => kind === 'weight' && value >= min * 1000 && value <= max * 1000;
  const hint = (value) => (isGrams(value) ? ` Did you mean ${Math.round(value) / 1000} kg?` : '');
  return blankable(quantity(label, kind, { min, max }, hint));
}

export const measurementFields = object({
  date: calendarDate('Date'),
  ...Object.fromEntries(MEASURES.map((measure) => [measure.field, amountOf(measure)])),
});

export function checkMeasurement(measurement, baby, today) {
  if (measurement.date < baby.birthDate) throw new RuleError('The date can’t be before the birth date.', 'date');
  if (measurement.date > today) throw new RuleError('The date can’t be in the future.', 'date');
  if (!measuresIn(measurement).length) throw new RuleError('Enter at least one of weight, height and head.');
}
