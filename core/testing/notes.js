import { fixedClock, toIso } from '../localTime.js';
import { settleNote } from '../notes/timing.js';

let count = 0;

/** A note as it is stored, logged in UTC from the instant `start`, and until `end` if given. */
export const noteAt = (start, category, details, end) =>
  settleNote(
    { id: `note-${(count += 1)}`, category, details, occurredAt: toIso(start), endedAt: end && toIso(end) },
    fixedClock(0),
  );
