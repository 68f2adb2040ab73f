import { addDays } from '#core/calendar.js';
import { searchTextOf } from '#core/notes/search.js';
import { settleNote } from '#core/notes/timing.js';
import { isRunning } from '#core/notes/vocabulary.js';
import { zoneClock } from '#core/zones.js';

export const presentNote = (row) => ({
  id: row.id,
  familyId: row.familyId,
  babyId: row.babyId,
  authorId: row.authorId,
  text: row.text,
  category: row.category,
  details: JSON.parse(row.details),
  mediaKeys: JSON.parse(row.mediaKeys),
  occurredAt: row.occurredAt,
  endedAt: row.endedAt,
  stoppedBy: row.stoppedBy,
  timeZone: row.timeZone,
  localDate: row.localDate,
  utcOffsetMinutes: row.utcOffsetMinutes,
  endUtcOffsetMinutes: row.endUtcOffsetMinutes,
  midnights: JSON.parse(row.midnights),
  createdAt: row.createdAt,
  updatedAt: row.updatedAt,
  editedAt: row.editedAt,
});

export function noteColumns(fields) {
  const note = settleNote(fields, zoneClock(fields.timeZone));
  return Object.assign(note, {
    searchText: searchTextOf(note),
    details: note.details && JSON.stringify(note.details),
    mediaKeys: JSON.stringify([...new Set(note.mediaKeys)]),
    midnights: JSON.stringify(note.midnights),
    runningSince: isRunning(note) ? note.occurredAt : null,
    lastDate: note.midnights.length ? addDays(note.localDate, note.midnights.length) : null,
  });
}
