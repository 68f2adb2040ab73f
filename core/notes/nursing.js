// A timed breastfeed keeps its steps in `details.turns`, each `{ at, side }`, with no side for a pause. Steps are
// only ever added, and all else is worked out from them, so those of two phones merge in any order.
import { MINUTE_MS, toIso } from '../localTime.js';
import { sum } from '../numbers.js';
import { isForgotten, liveTimers } from './routine.js';
import { isBreastfeed, isFeed, isRunning } from './vocabulary.js';

export const MOST_TURNS = 100;
export const SIDE_DETAILS = ['side', 'leftSec', 'rightSec'];
const TOP_UP_MS = 30 * MINUTE_MS;
const OTHER_SIDE = { left: 'right', right: 'left' };

const keyOf = ({ at, side }) => `${at} ${side}`;

/** The first step, then each other one once, by time. */
function inOrder([first, ...later]) {
  const turns = new Map(later.map((turn) => [keyOf(turn), turn]));
  turns.delete(keyOf(first));
  return [first, ...[...turns.keys()].sort().map((key) => turns.get(key))];
}

/** A timer that was started without steps has been on one side from its start. */
const turnsOf = ({ occurredAt, details }) =>
  details?.turns?.length
    ? inOrder(details.turns)
    : [{ at: occurredAt, side: details?.side === 'right' ? 'right' : 'left' }];

export function withTurn(note, { at, side }) {
  const turns = inOrder([...turnsOf(note), { at, side: side ?? null }]).slice(0, MOST_TURNS);
  return { ...note, details: { ...note.details, turns } };
}

/** When a step taken now is recorded: after the others, even if they came from a phone whose clock runs ahead. */
export const nextTurnAt = (note, now) => Math.max(now, Date.parse(turnsOf(note).at(-1).at) + 1);

/** The side in use, or the one that a pause would resume on. */
export const currentSide = (note) => turnsOf(note).findLast(({ side }) => side)?.side ?? 'left';
export const isPaused = (note) => !turnsOf(note).at(-1).side;

/** Whole seconds on each side, up to the instant `end`. The first side runs from the note's start. */
export function sideSeconds(note, end) {
  const [start, turns] = [Date.parse(note.occurredAt), turnsOf(note)];
  const marks = [start, ...turns.slice(1).map(({ at }) => Date.parse(at)), end].map((instant) =>
    Math.floor(Math.max(0, Math.min(instant, end) - start) / 1000),
  );
  const on = (side) => sum(turns.map((turn, index) => (turn.side === side ? marks[index + 1] - marks[index] : 0)));
  return { leftSec: on('left'), rightSec: on('right') };
}

/** The details that follow from a note's steps. */
export function sidesFromTurns(note) {
  if (!note.endedAt) return { side: currentSide(note), leftSec: null, rightSec: null };
  const taken = turnsOf(note).filter(({ at, side }, index) => side && (index === 0 || at <= note.endedAt));
  const sides = [...new Set(taken.map(({ side }) => side))];
  return { side: sides.length > 1 ? 'both' : sides[0], ...sideSeconds(note, Date.parse(note.endedAt)) };
}

/** After an edit: sides set by hand replace the steps, and a breastfeed moved as a whole takes its steps along. */
export function withTurnsKept(before, edited) {
  const { turns } = edited.details ?? {};
  if (!turns || !before.details?.turns) return edited;
  const isSetByHand = SIDE_DETAILS.some((name) => (edited.details[name] ?? null) !== (before.details[name] ?? null));
  const isEndMoved = Boolean(before.endedAt && edited.endedAt) && before.endedAt !== edited.endedAt;
  const shift = isEndMoved ? Date.parse(edited.occurredAt) - Date.parse(before.occurredAt) : 0;
  const shifted = turns.map(({ at, side }) => ({ at: toIso(Date.parse(at) + shift), side }));
  return { ...edited, details: { ...edited.details, turns: isSetByHand ? null : shifted } };
}

/**
 * The side that the last breastfeed did not start on.
 * If that is unknown, or one side was barely used, the one that had less.
 */
export function suggestedSide(newestFirst) {
  const last = newestFirst.find((note) => isBreastfeed(note) && !isRunning(note));
  const { turns, side, leftSec = 0, rightSec = 0 } = last?.details ?? {};
  const isOneSided = Math.min(leftSec, rightSec) < 60 && Math.max(leftSec, rightSec) >= 60;
  return (!isOneSided && OTHER_SIDE[turns?.[0]?.side ?? side]) || (rightSec < leftSec ? 'right' : 'left');
}

/** The breastfeed that a bottle given `now` would belong to, if any. */
export function feedToTopUp(newestFirst, now) {
  const last = newestFirst.find(isFeed);
  if (!last || !isBreastfeed(last) || isForgotten(last, now)) return null;
  return isRunning(last) || now - Date.parse(last.endedAt ?? last.occurredAt) <= TOP_UP_MS ? last : null;
}

/** Two phones' timers are one breastfeed, the one that began first, while both run and once one tap has ended them. */
export function withoutSecondTimers(feeds, now) {
  const ours = feeds.filter((note) => isBreastfeed(note) && !note.details.imported);
  const timed = [
    ...ours.filter(({ endedAt, details }) => endedAt && details.leftSec != null),
    ...liveTimers(ours, now),
  ];
  const endTogether = (one, other) => (isRunning(one) ? isRunning(other) : one.endedAt === other.endedAt);
  const isSecond = (note) => timed.some((other) => endTogether(note, other) && other.occurredAt < note.occurredAt);
  return feeds.filter((note) => !timed.includes(note) || !isSecond(note));
}
