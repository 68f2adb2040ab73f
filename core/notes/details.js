import { SIDE_DETAILS, sidesFromTurns } from './nursing.js';
import { canBeTimed } from './vocabulary.js';

const FEED_DETAILS = {
  breast: [...SIDE_DETAILS, 'turns', 'amountMl', 'milk'],
  bottle: ['amountMl', 'milk'],
  pump: [...SIDE_DETAILS, 'amountMl'],
  solids: [],
};
const OTHER_DETAILS = { diaper: ['kind'], health: ['temperatureC', 'medicine', 'dose'], milestone: ['skillId'] };

/** The names of the details that mean something on this note. */
export const detailNames = ({ category, endedAt, details }) => [
  ...(category === 'feeding' ? ['method', ...FEED_DETAILS[details?.method ?? 'breast']] : []),
  ...(OTHER_DETAILS[category] ?? []),
  ...(canBeTimed(category) && !endedAt ? ['running'] : []),
  'imported',
];

export function detailsThatApply(note) {
  const details = { ...note.details, ...(note.details?.turns && sidesFromTurns(note)) };
  const kept = detailNames(note)
    .map((name) => [name, details[name]])
    .filter(([, value]) => value || value === 0);
  return kept.length ? Object.fromEntries(kept) : null;
}
