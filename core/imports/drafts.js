// What a format makes of a row: drafts of notes and measurements, with times as instants.
import { LIMITS } from '../limits.js';
import { noteDetails } from '../notes/schema.js';
import { readDecimal, round, sum } from '../numbers.js';
import { countCharacters } from '../text.js';
import { withoutExponent } from './cells.js';

export const MILK_WORDS = { formula: 'formula', breastmilk: 'breast' };
export const SIDE_WORDS = { left: 'left', right: 'right', both: 'both' };
export const NOON = '12:00';

/** The other details are the state of a timer, and the mark that an import adds. */
export const LASTING_DETAILS = Object.keys(noteDetails.shape).filter(
  (name) => !['running', 'turns', 'imported'].includes(name),
);

/** The sum of those that are known, or nothing. */
export function sumOf(...numbers) {
  const known = numbers.filter((number) => number !== undefined);
  return known.length ? round(sum(known), 4) : undefined;
}

export const note = (category, start, ...words) => ({ category, start, words });

export const sleep = (start, end) => ({ category: 'sleep', start, end });

export const diaper = (start, kind) => ({ category: 'diaper', start, details: { kind } });

export const feeding = (method, start, end, details, ...words) => ({
  category: 'feeding',
  start,
  // Trackers that need an end give the start again.
  end: end === start ? undefined : end,
  details: { method, ...details },
  words,
});

/** `side` is used where no side has a time. */
export function sides(leftSec, rightSec, side) {
  const timed = [leftSec && 'left', rightSec && 'right'].filter(Boolean);
  return { side: timed.length > 1 ? 'both' : (timed[0] ?? side), leftSec, rightSec };
}

/** Only feedings and sleeps have an end, so an activity says how long it took. */
export const activity = (title, start, end, ...words) =>
  note('other', start, end > start ? `${title}, ${Math.ceil((end - start) / 60_000)} min` : title, ...words);

export const temperature = (start, temperatureC) => ({
  ...note('health', start, !temperatureC && 'Temperature'),
  details: { temperatureC },
});

export function medicine(start, name, ...doseParts) {
  const dose = doseParts
    .filter(Boolean)
    .map(withoutExponent)
    .join(' ')
    .replace(/^\d+[.,]\d\d?\b/, readDecimal);
  const [nameFits, doseFits] = [
    countCharacters(name) <= LIMITS.medicineLength,
    countCharacters(dose) <= LIMITS.doseLength,
  ];
  return {
    ...note('health', start, !nameFits && name, !doseFits && dose),
    details: { medicine: (nameFits && name) || 'Medicine', dose: doseFits ? dose : undefined },
  };
}

export const measurement = (start, measures) => ({ start, measures });
