// What a growth chart shows, in months across and the reader's unit upwards.
import { usesCorrectedAge } from '../age.js';
import { daysBetween, MONTH_DAYS } from '../calendar.js';
import { byTime } from '../order.js';
import { DECIMAL_STEPS, ticksAround } from '../ticks.js';
import { fromMetric, METRIC } from '../units.js';
import { CURVE_Z_SCORES, LAST_DAY, lmsAt, valueAtZ } from './lms.js';

const CURVE_STEPS = 72;
const FEWEST_MONTHS = 6;
const MOST_INTERVALS = 7;
const MONTH_STEPS = [1, 2, 3, 6, 12];

/** Negative before a preterm baby's due date. */
const monthsOn = (baby, date) =>
  daysBetween(usesCorrectedAge(baby, date) ? baby.dueDate : baby.birthDate, date) / MONTH_DAYS;

function curvesUpTo(table, lastMonth, inUnit) {
  const lastDay = Math.min(lastMonth * MONTH_DAYS, LAST_DAY);
  const days = Array.from({ length: CURVE_STEPS + 1 }, (_, step) => lastDay * (step / CURVE_STEPS));
  return Object.entries(CURVE_Z_SCORES).map(([name, z]) => ({
    name,
    points: days.map((day) => ({ months: day / MONTH_DAYS, value: inUnit(valueAtZ(lmsAt(table, day), z)) })),
  }));
}

/** `{ points, curves, monthTicks, valueTicks }`, from birth to just past the latest measurement. */
export function growthChart(standards, baby, { name, field, kind }, measurements, unit = METRIC[kind]) {
  const inUnit = (metric) => fromMetric(kind, metric, unit);
  const points = measurements
    .filter((measurement) => measurement[field] != null)
    .sort(byTime('date', 'createdAt'))
    .map((measurement) => ({
      id: measurement.id,
      months: monthsOn(baby, measurement.date),
      value: inUnit(measurement[field]),
    }));
  const monthTicks = ticksAround(
    [0, FEWEST_MONTHS, ...points.flatMap(({ months }) => [months, months + 1])],
    MONTH_STEPS,
    MOST_INTERVALS,
  );
  const curves = curvesUpTo(standards[baby.sex][name], monthTicks.at(-1), inUnit);
  const values = [...points, ...curves.flatMap((curve) => curve.points)].map(({ value }) => value);
  return { points, curves, monthTicks, valueTicks: ticksAround(values, DECIMAL_STEPS, MOST_INTERVALS) };
}
