// An outline is as much of a note as totals and the doctor's page need. At a third of the size, a month fits on a phone.
import { ROUTINE_CATEGORIES } from './vocabulary.js';

export const hasOutline = ({ category }) => category === 'health' || ROUTINE_CATEGORIES.includes(category);

export function outlineOf({ id, category, details, occurredAt, localDate, utcOffsetMinutes, ...note }) {
  const { text, endedAt, endUtcOffsetMinutes, midnights } = note;
  return {
    id,
    category,
    occurredAt,
    localDate,
    utcOffsetMinutes,
    // A finished breastfeed's steps are summed up in its sides' times.
    ...(details && { details: endedAt ? { ...details, turns: undefined } : details }),
    ...(endedAt && { endedAt }),
    ...(endedAt && endUtcOffsetMinutes !== utcOffsetMinutes && { endUtcOffsetMinutes }),
    ...(midnights.length > 0 && { midnights }),
    ...(category === 'health' && { text }),
  };
}

/** Puts back what an outline leaves unsaid, so that the rules for notes can read it. */
export const noteFromOutline = (outline, babyId) => ({ babyId, midnights: [], mediaKeys: [], ...outline });
