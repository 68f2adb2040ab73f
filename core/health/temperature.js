// The thresholds of the NHS and the American Academy of Pediatrics, by the child's actual age.
import { ageOn } from '../age.js';
import { DAY_MS, HOUR_MS } from '../localTime.js';
import { startOf } from '../notes/vocabulary.js';

export const THRESHOLDS_C = { low: 36, high: 38, higher: 39, highest: 40 };
const [LEAST_USUAL_C, MOST_USUAL_C] = [35, 41];
// High readings further apart than this are separate spells. Once a day, at any hour, is close enough.
const SPELL_BREAK_MS = 36 * HOUR_MS;

/** Most urgent first. `watch` asks for no call. */
const URGENCIES = ['emergency', 'now', 'today', 'soon', 'watch'];

const degreesOf = (note) => note.details?.temperatureC;

/** Possible, but more often a slip of the finger or of the thermometer. */
export const isUnusualReading = (celsius) => celsius < LEAST_USUAL_C || celsius > MOST_USUAL_C;

/** When the spell of high readings that leads up to this one began. */
const spellStart = (reading, earlier) =>
  earlier
    .filter((note) => degreesOf(note) >= THRESHOLDS_C.high)
    .map(startOf)
    .sort((a, b) => b - a)
    .reduce((first, instant) => (first - instant <= SPELL_BREAK_MS ? instant : first), startOf(reading));

/** `{ urgency, reason }` for a reading among the baby's `notes`, or null if it calls for nothing. */
export function temperatureAdvice(reading, notes, baby) {
  const { low, high, higher, highest } = THRESHOLDS_C;
  const celsius = degreesOf(reading);
  const months = ageOn(baby.birthDate, reading.localDate)?.months ?? 0;
  const earlier = notes.filter((note) => note.id !== reading.id && startOf(note) <= startOf(reading));
  const start = spellStart(reading, earlier);
  const hours = celsius >= high ? (startOf(reading) - start) / HOUR_MS : 0;
  const wasHighest = earlier.some((note) => degreesOf(note) > highest && startOf(note) >= start);
  const [, urgency, reason] =
    [
      [months < 3 && celsius >= high, 'emergency', 'youngAndHigh'],
      [months < 3 && celsius < low, 'emergency', 'youngAndLow'],
      [celsius > highest && wasHighest, 'now', 'highestAgain'],
      [months <= 6 && celsius >= higher, 'today', 'infantAndHigher'],
      [hours >= 5 * 24, 'today', 'fiveDays'],
      [months < 24 && hours > 24, 'soon', 'overADay'],
      [hours > 72, 'soon', 'overThreeDays'],
      [celsius > highest, 'watch', 'highest'],
      [celsius >= high, 'watch', 'high'],
    ].find(([applies]) => applies) ?? [];
  return urgency ? { urgency, reason } : null;
}

/** The readings of the last 24 hours. */
export const readingsOfLastDay = (notes, now) =>
  notes.filter((note) => degreesOf(note) && now - startOf(note) < DAY_MS);

/** The last day's most urgent call, with its `reading`. A later, lower reading does not take it back. */
export function temperatureAlert(newestFirst, baby, now) {
  const rank = ({ urgency }) => URGENCIES.indexOf(urgency);
  return readingsOfLastDay(newestFirst, now)
    .filter((reading) => !reading.details.imported)
    .map((reading) => ({ reading, ...temperatureAdvice(reading, newestFirst, baby) }))
    .filter(({ urgency }) => urgency && urgency !== 'watch')
    .sort((a, b) => rank(a) - rank(b))[0];
}
