import { addDays, daysBetween } from './calendar.js';
import { sideSeconds, withoutSecondTimers } from './notes/nursing.js';
import { dayParts, endOf, minutesBetween, minutesOf, partOn } from './notes/timing.js';
import { isBreastfeed, isDirtyDiaper, isFeed, isPumping, isRunning, isWetDiaper, startOf } from './notes/vocabulary.js';
import { round, sum } from './numbers.js';
import { unbroken } from './sleep/spans.js';

const lengthOf = ({ start, end }) => minutesBetween(start, end);

/** A night is one sleep, so it counts whole, on the day it begins. */
function longestSleep(sleeps, date, now) {
  const beginnings = sleeps.filter((note) => note.localDate === date).map(startOf);
  const stretches = unbroken(sleeps.map((note) => ({ start: startOf(note), end: endOf(note, now) })));
  return Math.max(0, ...stretches.filter(({ start }) => beginnings.includes(start)).map(lengthOf));
}

function nursingMinutes(note, now) {
  const { leftSec, rightSec } = isRunning(note) ? sideSeconds(note, endOf(note, now)) : note.details;
  if (leftSec == null && rightSec == null) return minutesOf(note, now);
  return Math.round(((leftSec ?? 0) + (rightSec ?? 0)) / 60);
}

const volumeOf = (notes) => round(sum(notes.map((note) => note.details?.amountMl ?? 0)), 1);

/** `notes` are those on the day's page. A running timer counts up to `now`. */
export function dayTotals(notes, date, now) {
  const inCategory = (category) => notes.filter((note) => note.category === category);
  const [feeds, sleeps, diapers] = [notes.filter(isFeed), inCategory('sleep'), inCategory('diaper')];
  const distinctFeeds = withoutSecondTimers(feeds, now);
  return {
    feeds: distinctFeeds.length,
    bottleMl: volumeOf(feeds),
    nursingMinutes: sum(distinctFeeds.filter(isBreastfeed).map((note) => nursingMinutes(note, now))),
    pumpedMl: volumeOf(notes.filter(isPumping)),
    diapers: diapers.length,
    wetDiapers: diapers.filter(isWetDiaper).length,
    dirtyDiapers: diapers.filter(isDirtyDiaper).length,
    sleepMinutes: sum(unbroken(sleeps.flatMap((note) => partOn(note, date, now) ?? [])).map(lengthOf)),
    longestSleepMinutes: longestSleep(sleeps, date, now),
  };
}

/** `{ date, notes, totals }` for each day of a period, oldest first. */
export function daysOf(notes, { from, to }, now) {
  const pages = new Map(Array.from({ length: daysBetween(from, to) + 1 }, (_, day) => [addDays(from, day), []]));
  for (const note of notes) {
    for (const { date } of dayParts(note, now)) pages.get(date)?.push(note);
  }
  return [...pages].map(([date, onPage]) => ({ date, notes: onPage, totals: dayTotals(onPage, date, now) }));
}
