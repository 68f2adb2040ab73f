// A note's details in words. `show(kind, metric)` writes an amount in the reader's units.
import { describeDuration } from '../localTime.js';
import { minutesOf } from './timing.js';
import { isBreastfeed, MILKS, noteTitle } from './vocabulary.js';

const phrase = (parts, between = ' ') => parts.filter(Boolean).join(between);
const showSide = (side) => side && (side === 'both' ? 'both sides' : `${side} side`);
const showSeconds = (seconds) =>
  seconds < 60 ? `${Math.round(seconds)} s` : describeDuration(Math.round(seconds / 60));
const showMilk = ({ amountMl, milk }, show) =>
  phrase([amountMl && show('volume', amountMl), MILKS[milk]?.toLowerCase()]);

/** "08:05" or "1:08:05" */
export function describeStopwatch(seconds) {
  const [hours, ...rest] = [seconds / 3600, (seconds / 60) % 60, seconds % 60].map(Math.floor);
  return [...(hours ? [hours] : []), ...rest.map((part) => String(part).padStart(2, '0'))].join(':');
}

export const showDose = ({ details }) => phrase([details.medicine, details.dose]);

/** "left side", "120 ml formula", "Calpol 2.5 ml", or an empty string. */
export function mainFact(note, show) {
  const { details } = note;
  if (!details) return '';
  const temperature = details.temperatureC && show('temperature', details.temperatureC);
  return phrase(
    [!isBreastfeed(note) && showMilk(details, show), showSide(details.side), showDose(note), temperature],
    ', ',
  );
}

/** How long it lasted: the time on its sides, where known. */
export function showLength(note) {
  const { leftSec = 0, rightSec = 0 } = note.details ?? {};
  return leftSec + rightSec ? showSeconds(leftSec + rightSec) : note.endedAt && describeDuration(minutesOf(note));
}

/** "Breastfeed · left side · 12 min" */
export const noteHeadline = (note, show) => phrase([noteTitle(note), mainFact(note, show), showLength(note)], ' · ');

/** The right side takes the left's rounding, so that the two add up to the length shown. */
const restOf = (leftSec, rightSec) =>
  Math.min(leftSec, rightSec) < 90 ? rightSec : leftSec + rightSec - Math.round(leftSec / 60) * 60;

/** Each side's time, if both were used, and a breastfeed's top-up. */
export function sideFacts(note, show) {
  const { leftSec, rightSec, amountMl } = note.details ?? {};
  return [
    ...(leftSec && rightSec ? [`Left ${showSeconds(leftSec)}`, `Right ${showSeconds(restOf(leftSec, rightSec))}`] : []),
    ...(isBreastfeed(note) && amountMl ? [`Top-up ${showMilk(note.details, show)}`] : []),
  ];
}
