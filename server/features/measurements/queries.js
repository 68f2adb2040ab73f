import { createRequire } from 'node:module';
import { percentilesOf } from '#core/growth/percentiles.js';
import { prepared } from '../../platform/database/prepared.js';
import { shownIn } from '../../platform/records/hidden.js';

const standards = createRequire(import.meta.url)('#core/growth/who.json');

const find = prepared((db, { ids, ...filter }) => {
  const query = shownIn(db, 'measurements').join('babies', 'babies.id', 'measurements.babyId');
  if (ids) query.whereIn('measurements.id', ids);
  return query
    .where(filter)
    .orderBy('date', 'desc')
    .orderBy('measurements.createdAt', 'desc')
    .orderBy('measurements.id', 'desc')
    .select('measurements.*', 'sex', 'birthDate', 'dueDate');
});

// Percentiles are never stored, so correcting a birth date corrects them too.
const withPercentiles = ({ sex, birthDate, dueDate, ...measurement }) => ({
  ...measurement,
  percentiles: percentilesOf(standards, { sex, birthDate, dueDate }, measurement),
});

export const measurementsById = async (db, ids) => (await find(db, { ids })).map(withPercentiles);

export const measurementsOfBaby = async (db, babyId) => (await find(db, { babyId })).map(withPercentiles);

export const measurementsOnDay = async (db, babyId, date) =>
  (await find(db, { babyId, date })).map(withPercentiles).reverse();
