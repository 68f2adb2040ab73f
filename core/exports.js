// The names of an export and of the files in it.
import { fixedClock, wallTime } from './localTime.js';

/** Letters and digits of any script, which every system accepts in a file's name. */
export const asFileName = (name) => name.replace(/[^\p{L}\p{M}\p{N}]+/gu, '-').replace(/^-|-$/g, '');

const stamp = (instant, clock) => wallTime(instant, clock).replace('T', '_').replace(':', '');

/** "The-Lins_2027-01-09_0824.zip" */
export const exportName = (family, now, clock) => `${asFileName(family.name) || 'Family'}_${stamp(now, clock)}.zip`;

/** "photos/2026-03-21_1405_<its key>", which sorts by the time that it was taken. */
export const exportedPathOf = ({ takenAt, utcOffsetMinutes, key }) =>
  `photos/${stamp(Date.parse(takenAt), fixedClock(utcOffsetMinutes))}_${key}`;
