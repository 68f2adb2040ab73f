// An item's date, and its `dateSource`: `file` (or the uploading app's word for it), `upload`, `note` or `person`.
import { captureTime } from '#core/captureTime.js';
import { object, timestamp } from '#core/fields.js';
import { fixedClock, placeInstant } from '#core/localTime.js';
import { checkTakenAt } from '#core/media.js';
import { timeZone, zoneClock } from '#core/zones.js';
import { editRecord } from '../../platform/records/edits.js';
import { requireAuthorOrOwner } from '../../platform/records/writes.js';

const correction = object({ takenAt: timestamp('The time'), timeZone: timeZone.optional() });

function dateColumns(dateSource, { takenAt, utcOffsetMinutes, timeZone }) {
  const clock = utcOffsetMinutes == null ? zoneClock(timeZone) : fixedClock(utcOffsetMinutes);
  return { dateSource, takenAt, timeZone, ...placeInstant(takenAt, clock) };
}

export function dateOfUpload(fields, stamps, now) {
  const { takenAt, timeZone, undated } = fields;
  if (takenAt) return dateColumns('file', fields);
  const found = undated !== 'true' && captureTime(stamps, zoneClock(timeZone), Date.parse(now));
  return dateColumns(found ? 'file' : 'upload', { takenAt: now, ...found, timeZone });
}

/** A note's file with no date of its own has its note's. */
export const dateFromNote = ({ purpose, dateSource }, { occurredAt, timeZone }) =>
  purpose === 'note' &&
  ['upload', 'note'].includes(dateSource) &&
  dateColumns('note', { takenAt: occurredAt, timeZone });

/** Without a zone, the new time is read on the clock that the item has. */
export const correctDate = (request, kind) =>
  editRecord(request, kind, correction, (write, row, changes) => {
    requireAuthorOrOwner(write, kind, row);
    const corrected = { ...row, ...changes, ...(changes.timeZone && { utcOffsetMinutes: null }) };
    checkTakenAt(corrected.takenAt, Date.now());
    return dateColumns('person', corrected);
  });
