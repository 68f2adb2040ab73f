import { ageOn } from '#core/age.js';
import { countOf } from '#core/text.js';
import { THUMB_COLUMNS } from '../../components/media/Thumbs';

function describeAgeOn({ birthDate }, date) {
  const age = ageOn(birthDate, date);
  if (!age) return 'Before birth';
  if (age.months === 0) return 'First month';
  return age.months < 24 ? countOf(age.months, 'month') : countOf(Math.floor(age.months / 12), 'year');
}

function groupBy(items, nameOf) {
  const groups = new Map();
  for (const item of items) {
    const name = nameOf(item);
    if (!groups.has(name)) groups.set(name, []);
    groups.get(name).push(item);
  }
  return [...groups];
}

const inRows = (key, items) =>
  Array.from({ length: Math.ceil(items.length / THUMB_COLUMNS) }, (_, row) => ({
    key: `${key}:${row}`,
    items: items.slice(row * THUMB_COLUMNS, (row + 1) * THUMB_COLUMNS),
  }));

/**
 * Items grouped by month, and within it by the baby's age. Each group is a heading `{ month?, age }`
 * and then rows of `{ items }`, so that a long album draws only what is on show.
 */
export function albumRows(baby, items) {
  const ages = {};
  const ageAt = ({ localDate }) => (ages[localDate] ??= describeAgeOn(baby, localDate));
  return groupBy(items, ({ localDate }) => localDate.slice(0, 7)).flatMap(([month, ofMonth]) =>
    groupBy(ofMonth, ageAt).flatMap(([age, ofAge], index) => {
      const key = `${month}:${age}`;
      return [{ key, age, month: index === 0 ? month : null }, ...inRows(key, ofAge)];
    }),
  );
}
