import { blankable, decimal, flag, list, object, oneOf, quantity, text, timestamp } from '../fields.js';
import { LIMITS } from '../limits.js';
import { DAY_MS, isInFuture, localDateAt } from '../localTime.js';
import { RuleError } from '../RuleError.js';
import { MOST_TURNS } from './nursing.js';
import {
  AMOUNT_RANGE,
  canBeTimed,
  CATEGORIES,
  DIAPER_KINDS,
  FEED_METHODS,
  MILKS,
  SIDES,
  TEMPERATURE_RANGE,
} from './vocabulary.js';

function sideTime(label) {
  const range = `${label} must be between 0 and ${LIMITS.sideHours} hours.`;
  return blankable(decimal(label, (seconds) => seconds.min(0, range).max(LIMITS.sideHours * 3600, range)));
}

export const nursingTurn = object({ at: timestamp('Time'), side: blankable(oneOf('Side', ['left', 'right'])) });

export const noteDetails = object({
  method: blankable(oneOf('Feeding method', Object.keys(FEED_METHODS))),
  side: blankable(oneOf('Side', Object.keys(SIDES))),
  leftSec: sideTime('Time on the left'),
  rightSec: sideTime('Time on the right'),
  turns: list('A breastfeed’s steps', nursingTurn, MOST_TURNS).nullish(),
  amountMl: blankable(quantity('Amount', 'volume', AMOUNT_RANGE)),
  milk: blankable(oneOf('Milk', Object.keys(MILKS))),
  kind: blankable(oneOf('Diaper kind', Object.keys(DIAPER_KINDS))),
  temperatureC: blankable(quantity('Temperature', 'temperature', TEMPERATURE_RANGE)),
  medicine: blankable(text('The medicine’s name', LIMITS.medicineLength)),
  dose: blankable(text('The dose', LIMITS.doseLength)),
  skillId: blankable(text('The skill', 100)),
  running: flag('Running').nullish(),
  imported: flag('Imported').nullish(),
});

export const noteFields = object({
  text: text('A note', LIMITS.noteLength).optional(),
  category: oneOf('Category', Object.keys(CATEGORIES)),
  occurredAt: timestamp('Time'),
  endedAt: blankable(timestamp('End time')),
  details: noteDetails.nullish(),
  mediaKeys: list('A note’s photos and videos', text('A media key', 100), LIMITS.noteMedia).optional(),
});

export function checkNote({ category, occurredAt, endedAt }, now) {
  if (isInFuture(occurredAt, now)) throw new RuleError('The time can’t be in the future.', 'occurredAt');
  if (!endedAt) return;
  if (!canBeTimed(category)) throw new RuleError('Only a feeding or a sleep has an end time.', 'endedAt');
  if (endedAt < occurredAt) throw new RuleError('The end can’t be before the start.', 'endedAt');
  if (isInFuture(endedAt, now)) throw new RuleError('The end can’t be in the future.', 'endedAt');
  if (Date.parse(endedAt) - Date.parse(occurredAt) > LIMITS.noteSpanDays * DAY_MS) {
    throw new RuleError(`The end can be at most ${LIMITS.noteSpanDays} days after the start.`, 'endedAt');
  }
}

/** Today is always accepted, since it may already be the birth date where the baby is. */
export function checkAfterBirth({ occurredAt }, baby, clock, now) {
  const date = localDateAt(Date.parse(occurredAt), clock);
  if (date < baby.birthDate && date < localDateAt(now, clock)) {
    throw new RuleError(`The time can’t be before ${baby.name} was born.`, 'occurredAt');
  }
}
